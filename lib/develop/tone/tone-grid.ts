import type { Size } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

/** A grid's nodes: across the frame, down it, and a stop apart in tone. */
export const GRID = { columns: 17, rows: 17, slices: 16, darkestTone: -9 };

const { columns: COLUMNS, rows: ROWS, slices: SLICES } = GRID;
const SLICE = COLUMNS * ROWS;
const NODES = SLICE * SLICES;
/** From a cell's first node to each of its eight. */
const CORNERS = [0, 1, COLUMNS, COLUMNS + 1].flatMap((offset) => [offset, offset + SLICE]);
/** The weight that an estimate from nearby nodes needs to count as much as its fallback. */
const FALLBACK_WEIGHT = 0.02;

/** One value for each node, slice by slice and row by row. */
export type GridValues = Float32Array;

export const eachNode = (valueAt: (tone: number, node: number) => number): GridValues =>
  new Float32Array(NODES).map((_, node) =>
    valueAt(GRID.darkestTone + Math.floor(node / SLICE), node),
  );

/** Along one axis, with a tail that falls by `fade` a node: one pass forwards and one back. */
function blur(values: GridValues, stride: number, count: number, fade: number) {
  for (let block = 0; fade > 0 && block < NODES; block += stride * count) {
    const [end, last] = [block + stride * count, block + stride * (count - 1)];
    for (let at = block + stride; at < end; at++) values[at] += fade * values[at - stride];
    for (let at = last; at < end; at++) values[at] /= 1 - fade * fade;
    for (let at = last - 1; at >= block; at--) values[at] += fade * values[at + stride];
    for (let at = block; at < end; at++) values[at] *= (1 - fade) ** 2;
  }
}

/** Any faster fall of gain with tone would draw a dark or bright line along edges. */
const MAX_FALL_PER_STOP = 0.7;
const EASING_ROUNDS = 12;

/** Eases steep falls of gain in place. The node with fewer pixels behind it gives way. */
function ease(gains: GridValues, weights: GridValues) {
  for (let round = 0, moved = true; moved && round < EASING_ROUNDS; round++) {
    moved = false;
    for (let node = 0; node < NODES - SLICE; node++) {
      const excess = gains[node] - gains[node + SLICE] - MAX_FALL_PER_STOP;
      if (excess < 0.01) continue;
      const share =
        (weights[node + SLICE] + FALLBACK_WEIGHT) /
        (weights[node] + weights[node + SLICE] + 2 * FALLBACK_WEIGHT);
      gains[node] -= share * excess;
      gains[node + SLICE] += (1 - share) * excess;
      moved = true;
    }
  }
}

export interface Averaging {
  values: Float32Array;
  weights: Float32Array;
  /** How much of its weight a pixel keeps with each node of distance, across the frame and in tone. */
  reach: readonly [place: number, tone: number];
  /** What nodes take that have no pixels near them. */
  fallback: GridValues;
}

export type ToneGrid = ReturnType<typeof placeInGrid>;

/**
 * Places a small picture's pixels in a grid over place and tone (a bilateral grid). Averages then
 * stay among neighbours that are about as bright, so they stop at edges and make no halos.
 */
export function placeInGrid({ width, height }: Size, tones: Float32Array) {
  const firstNodes = new Uint16Array(tones.length);
  const shares = new Float32Array(8 * tones.length);
  for (let pixel = 0; pixel < tones.length; pixel++) {
    const x = (((pixel % width) + 0.5) / width) * (COLUMNS - 1);
    const y = ((Math.floor(pixel / width) + 0.5) / height) * (ROWS - 1);
    const z = clamp(tones[pixel] - GRID.darkestTone, 0, SLICES - 1.001);
    firstNodes[pixel] = Math.floor(x) + COLUMNS * Math.floor(y) + SLICE * Math.floor(z);
    for (let corner = 0; corner < 8; corner++) {
      shares[8 * pixel + corner] =
        (corner & 2 ? x % 1 : 1 - (x % 1)) *
        (corner & 4 ? y % 1 : 1 - (y % 1)) *
        (corner & 1 ? z % 1 : 1 - (z % 1));
    }
  }

  const population = new Float32Array(NODES);
  shares.forEach((share, at) => (population[firstNodes[at >> 3] + CORNERS[at & 7]] += share));

  return {
    /** Gains under which a brighter tone always stays brighter. */
    withoutReversals(gains: GridValues): GridValues {
      const eased = gains.slice();
      ease(eased, population);
      return eased;
    },

    average({ values, weights, reach: [place, tone], fallback }: Averaging): GridValues {
      const [sums, totals] = [new Float32Array(NODES), new Float32Array(NODES)];
      for (let pixel = 0; pixel < tones.length; pixel++) {
        for (let corner = 0; weights[pixel] > 0 && corner < 8; corner++) {
          const node = firstNodes[pixel] + CORNERS[corner];
          const weight = weights[pixel] * shares[8 * pixel + corner];
          sums[node] += weight * values[pixel];
          totals[node] += weight;
        }
      }
      for (const grid of [sums, totals]) {
        blur(grid, 1, COLUMNS, place);
        blur(grid, COLUMNS, ROWS, place);
        blur(grid, SLICE, SLICES, tone);
      }
      return sums.map(
        (sum, node) => (sum + FALLBACK_WEIGHT * fallback[node]) / (totals[node] + FALLBACK_WEIGHT),
      );
    },

    /** The grid's value at each pixel. */
    read: (grid: GridValues): Float32Array =>
      tones.map((_, pixel) => {
        let value = 0;
        for (let corner = 0; corner < 8; corner++)
          value += shares[8 * pixel + corner] * grid[firstNodes[pixel] + CORNERS[corner]];
        return value;
      }),
  };
}
