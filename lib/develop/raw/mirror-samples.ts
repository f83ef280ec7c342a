import type { Rect } from "@/lib/model/geometry";
import type { Samples } from "@/lib/raw/types";

/** Reflects about the first and last sample, which keeps a mosaic's colours in step. */
function reflect(index: number, start: number, length: number): number {
  const period = Math.max(1, 2 * (length - 1));
  const folded = Math.abs(index - start) % period;
  return folded < length ? folded : period - folded;
}

/** Fills `samples` outward from `part` of it, so that edges need no shader of their own. */
export function mirrorSamples(
  { x, y, width, height, data }: Samples,
  part: Rect,
  channels: number,
) {
  const [left, top] = [part.x - x, part.y - y];
  const outside = (count: number, start: number, length: number) =>
    Array.from({ length: count - length }, (_, index) => (index < start ? index : index + length));
  const rowLength = width * channels;

  for (const column of outside(width, left, part.width)) {
    const distance = (left + reflect(column, left, part.width) - column) * channels;
    for (let row = top; row < top + part.height; row++) {
      const start = row * rowLength + column * channels;
      for (let at = start; at < start + channels; at++) data[at] = data[at + distance];
    }
  }
  for (const row of outside(height, top, part.height)) {
    const from = (top + reflect(row, top, part.height)) * rowLength;
    data.copyWithin(row * rowLength, from, from + rowLength);
  }
}
