import type { Point, Size } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

import { type Metering, tonesOf } from "./metering";

/** In pixels of a metering, which makes it about 4% of the frame. */
const MAX_SHIFT = 4;
/** Slopes are judged by direction from about this many stops a pixel, so no one edge decides. */
const CLEAR_SLOPE = 0.1;

const AGREEMENT_REACH = 3;
/** Squared directions, summed over that square, that noise alone may give. */
const PLAIN_ENERGY = 3;

/** The slope across, then down, at each pixel. Zero along the frame's border. */
export function slopesOf({ width, height }: Size, tones: Float32Array): Float32Array {
  const slopes = new Float32Array(2 * tones.length);
  for (let y = 1; y < height - 1; y++) {
    for (let at = y * width + 1; at < (y + 1) * width - 1; at++) {
      slopes[2 * at] = (tones[at + 1] - tones[at - 1]) / 2;
      slopes[2 * at + 1] = (tones[at + width] - tones[at - width]) / 2;
    }
  }
  return slopes;
}

const directionsOf = (metering: Metering) =>
  slopesOf(metering, tonesOf(metering)).map((slope) => slope / (Math.abs(slope) + CLEAR_SLOPE));

/** From −1 to 1, over every other pixel of every other row. */
function correlation({ width, height }: Size, a: Float32Array, b: Float32Array, { x, y }: Point) {
  let [both, first, second] = [0, 1e-9, 1e-9];
  const apart = 2 * (y * width + x);
  for (let row = Math.max(0, -y); row < Math.min(height, height - y); row += 2) {
    const end = 2 * (row * width + Math.min(width, width - x));
    for (let at = 2 * (row * width + Math.max(0, -x)); at < end; at += 4) {
      const ax = a[at],
        ay = a[at + 1],
        bx = b[at + apart],
        by = b[at + apart + 1];
      both += ax * bx + ay * by;
      first += ax * ax + ay * ay;
      second += bx * bx + by * by;
    }
  }
  return both / Math.sqrt(first * second);
}

/** Reads `source` at an offset, between its pixels. Its border repeats. */
function shifted(source: Metering, offset: Point): Metering {
  const { width, height, light } = source;
  const moved = new Float32Array(light.length);
  for (let y = 0, to = 0; y < height; y++) {
    const row = clamp(y + offset.y, 0, height - 1);
    const [above, below, down] = [Math.floor(row) * width, Math.ceil(row) * width, row % 1];
    for (let x = 0; x < width; x++) {
      const column = clamp(x + offset.x, 0, width - 1);
      const left = Math.floor(column),
        right = Math.ceil(column),
        across = column % 1;
      for (let channel = 0; channel < 3; channel++) {
        const top =
          light[3 * (above + left) + channel] * (1 - across) +
          light[3 * (above + right) + channel] * across;
        const bottom =
          light[3 * (below + left) + channel] * (1 - across) +
          light[3 * (below + right) + channel] * across;
        moved[to++] = top + (bottom - top) * down;
      }
    }
  }
  return { width, height, light: moved };
}

/** Sums over a square that reaches `reach` pixels from each. */
function sumsAround({ width, height }: Size, values: Float32Array, reach: number): Float32Array {
  const along = (source: Float32Array, stride: number, count: number) =>
    source.map((_, at) => {
      const place = Math.floor(at / stride) % count;
      let sum = 0;
      for (let step = -Math.min(reach, place); step <= reach && place + step < count; step++)
        sum += source[at + step * stride];
      return sum;
    });
  return along(along(values, 1, width), width, height);
}

/**
 * For each pixel of two aligned pictures: near 1 where they show the same shapes, near −1 where they
 * show different ones, and 0 where both are too plain to tell.
 */
export function agreementOf(picture: Metering, frame: Metering): Float32Array {
  const [own, seen] = [picture, frame].map(directionsOf);
  const perPixel = (term: (at: number) => number) =>
    sumsAround(
      picture,
      new Float32Array(own.length / 2).map((_, pixel) => term(2 * pixel) + term(2 * pixel + 1)),
      AGREEMENT_REACH,
    );
  const shared = perPixel((at) => own[at] * seen[at]);
  return perPixel((at) => (own[at] ** 2 + seen[at] ** 2) / 2).map((all, pixel) =>
    clamp((4 * (shared[pixel] - 0.6 * all)) / (all + PLAIN_ENERGY), -1, 1),
  );
}

/**
 * Moves `frame` onto `picture`, which is the same size, to undo the hand's movement between them.
 * `likeness` is near 1 for two views of one scene and near 0 for unrelated ones.
 */
export function align(picture: Metering, frame: Metering): { frame: Metering; likeness: number } {
  const [own, seen] = [picture, frame].map(directionsOf);
  const score = (x: number, y: number) => correlation(picture, own, seen, { x, y });
  let best = { x: 0, y: 0, likeness: score(0, 0) };
  for (let y = -MAX_SHIFT; y <= MAX_SHIFT; y++) {
    for (let x = -MAX_SHIFT; x <= MAX_SHIFT; x++) {
      const likeness = score(x, y);
      if (likeness > best.likeness + 0.002) best = { x, y, likeness };
    }
  }
  const { x, y, likeness } = best;
  // The top of the parabola through the best score and its two neighbours.
  const between = (before: number, after: number) =>
    clamp((after - before) / (2 * (2 * likeness - before - after) + 0.01), -0.5, 0.5);
  const offset = {
    x: x + between(score(x - 1, y), score(x + 1, y)),
    y: y + between(score(x, y - 1), score(x, y + 1)),
  };
  return { frame: shifted(frame, offset), likeness };
}
