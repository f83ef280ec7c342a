import { intersect, type Rect } from "@/lib/model/geometry";
import type { BadPixels, Samples } from "@/lib/raw/types";

/** Across, down and diagonally, in steps between samples of one colour. */
const DIRECTIONS = [
  [-1, 0],
  [1, 0],
  [0, -1],
  [0, 1],
  [-1, -1],
  [1, 1],
  [-1, 1],
  [1, -1],
];
/** A marker that is commoner than this is an ordinary value, such as black. */
const MAX_MARKED_SHARE = 0.02;

function findBad(samples: Samples, part: Rect, { rects, markers }: BadPixels): Set<number> {
  const { data, width } = samples;
  const bad = new Set<number>();
  for (const rect of rects) {
    const hit = intersect(rect, part);
    for (let y = hit.y; hit.width > 0 && y < hit.y + hit.height; y++) {
      for (let x = hit.x; x < hit.x + hit.width; x++)
        bad.add((y - samples.y) * width + x - samples.x);
    }
  }
  for (const marker of markers) {
    const marked: number[] = [];
    const limit = 4 + MAX_MARKED_SHARE * part.width * part.height;
    for (let y = part.y; y < part.y + part.height && marked.length <= limit; y++) {
      const start = (y - samples.y) * width + part.x - samples.x;
      const row = data.subarray(start, start + part.width);
      for (let at = row.indexOf(marker); at >= 0; at = row.indexOf(marker, at + 1))
        marked.push(start + at);
    }
    if (marked.length <= limit) for (const at of marked) bad.add(at);
  }
  return bad;
}

/** Gives each sample in `part` of a mosaic that the file calls bad the mean of its good neighbours. */
export function repairSamples(samples: Samples, part: Rect, badPixels: BadPixels): void {
  const { data, width } = samples;
  const bad = findBad(samples, part, badPixels);
  for (const at of bad) {
    const x = samples.x + (at % width) - part.x;
    const y = samples.y + Math.floor(at / width) - part.y;
    const good = DIRECTIONS.map(([dx, dy]) => [x + 2 * dx, y + 2 * dy, at + 2 * (dy * width + dx)])
      .filter(
        ([column, row, index]) =>
          column >= 0 && column < part.width && row >= 0 && row < part.height && !bad.has(index),
      )
      .slice(0, 4);
    if (good.length > 0)
      data[at] = 0.5 + good.reduce((sum, [, , index]) => sum + data[index], 0) / good.length;
  }
}
