import type { Rect } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";
import type { Dng, Samples } from "@/lib/raw/types";

/** Levelled samples leave room for noise below black and for overshoot above white. */
const LEVELLED_BLACK = 8192;
const LEVELLED_RANGE = 49152;

/** How samples become levels from 0 to 1: (table[sample] − black) × scale. */
export interface Levels {
  /** For the 2×2 cell at the active area's corner in reading order, or for red, green and blue. */
  black: number[];
  scale: number[];
  table: Uint16Array | null;
  /** Work that the shaders cannot do, applied in place to the part of `samples` in the active area. */
  prepare(samples: Samples, part: Rect): void;
}

const highest = (values: readonly number[] | null) =>
  values?.reduce((a, b) => Math.max(a, b), -Infinity) ?? 0;

/** As the DNG specification has it, a channel is scaled by its highest black level. */
function channelRanges({ black, white, channels }: Dng): number[] {
  const deltas = highest(black.columnDeltas) + highest(black.rowDeltas);
  return Array.from({ length: channels }, (_, channel) => {
    const own = black.pattern.filter((_level, index) => index % channels === channel);
    return white[channel] - highest(own) - deltas;
  });
}

function levelInPlace(dng: Dng, samples: Samples, part: Rect) {
  const { activeArea, channels, linearization: table } = dng;
  const { repeat, pattern, columnDeltas, rowDeltas } = dng.black;
  const scales = channelRanges(dng).map((range) => LEVELLED_RANGE / range);
  const { data } = samples;
  const left = part.x - activeArea.x;
  const top = part.y - activeArea.y;

  for (let y = top; y < top + part.height; y++) {
    let at = ((y + activeArea.y - samples.y) * samples.width + part.x - samples.x) * channels;
    const patternRow = (y % repeat.height) * repeat.width;
    for (let x = left; x < left + part.width; x++) {
      const delta = (columnDeltas?.[x] ?? 0) + (rowDeltas?.[y] ?? 0);
      const cell = (patternRow + (x % repeat.width)) * channels;
      for (let channel = 0; channel < channels; channel++, at++) {
        const value = table ? table[Math.min(data[at], table.length - 1)] : data[at];
        const level = (value - pattern[cell + channel] - delta) * scales[channel];
        data[at] = clamp(level + LEVELLED_BLACK + 0.5, 0, 65535);
      }
    }
  }
}

/**
 * The shaders take what phones write: a black level for each site or channel, and a table for
 * LinearRaw. Anything else, such as per-row black levels, is levelled here first.
 */
export function levelsOf(dng: Dng): Levels {
  const { repeat, pattern, columnDeltas, rowDeltas } = dng.black;
  const sites = [0, 1, 2, 3];
  const cell = dng.cfa ? 2 : 1;
  const repeatsByCell = repeat.width <= cell && repeat.height <= cell;

  if (!repeatsByCell || columnDeltas || rowDeltas || (dng.cfa && dng.linearization)) {
    return {
      black: sites.map(() => LEVELLED_BLACK),
      scale: sites.map(() => 1 / LEVELLED_RANGE),
      table: null,
      prepare: (samples, part) => levelInPlace(dng, samples, part),
    };
  }

  const ranges = channelRanges(dng);
  const patternIndex = (site: number) =>
    dng.cfa ? ((site >> 1) % repeat.height) * repeat.width + (site % repeat.width) : site % 3;
  return {
    black: sites.map((site) => pattern[patternIndex(site)]),
    scale: sites.map((site) => 1 / ranges[site % dng.channels]),
    table: dng.linearization,
    prepare: () => {},
  };
}
