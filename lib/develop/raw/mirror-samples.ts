import type { Rect } from "@/lib/model/geometry";
import type { Samples } from "@/lib/raw/types";

/** Reflects about the first and last sample, which keeps a mosaic's colours in step. */
function reflect(index: number, start: number, length: number): number {
  const period = Math.max(1, 2 * (length - 1));
  const folded = Math.abs(index - start) % period;
  return folded < length ? folded : period - folded;
}

/** Extends samples to a rectangle that contains them, so that edges need no shader of their own. */
export function mirrorSamples(samples: Samples, rect: Rect, channels: number): Uint16Array {
  if (samples.width === rect.width && samples.height === rect.height) return samples.data;

  const data = new Uint16Array(rect.width * rect.height * channels);
  const rowLength = samples.width * channels;
  const left = samples.x - rect.x;
  const overhang = Array.from({ length: rect.width }, (_, column) => column).filter(
    (column) => column < left || column >= left + samples.width,
  );
  for (let row = 0; row < rect.height; row++) {
    const from = reflect(rect.y + row, samples.y, samples.height) * rowLength;
    const to = row * rect.width * channels;
    data.set(samples.data.subarray(from, from + rowLength), to + left * channels);
    for (const column of overhang) {
      const mirrored = from + reflect(column, left, samples.width) * channels;
      for (let channel = 0; channel < channels; channel++) {
        data[to + column * channels + channel] = samples.data[mirrored + channel];
      }
    }
  }
  return data;
}
