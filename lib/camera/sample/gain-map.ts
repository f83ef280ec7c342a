import type { Size } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

import { codeToLight } from "./log-code";

/** RGBA, row by row, in the values of `log-code`. */
export interface SceneCodes extends Size {
  codes: Uint8Array;
}

/** A gain for each pixel, as an index into the rows of `lightTable`. */
export type GainMap = Uint8Array;

const STEPS_PER_STOP = 32;
const NO_GAIN = 128;
/** Gains are worked out at points this many pixels apart, from the light within twice that. */
const PITCH = 50;
const SAMPLE_STRIDE = 10;
const MID_GREY = 0.18;

/** `convert` of the light behind every code at every gain, at `gain * 256 + code`. */
export function lightTable(ev: number, convert = (light: number) => light): Float32Array {
  const lights = Float32Array.from({ length: 256 }, (_, code) => codeToLight(code));
  const table = new Float32Array(256 * 256);
  for (let gain = 0; gain < 256; gain++) {
    const factor = 2 ** (ev + (gain - NO_GAIN) / STEPS_PER_STOP);
    for (let code = 0; code < 256; code++)
      table[gain * 256 + code] = convert(lights[code] * factor);
  }
  return table;
}

/** How many stops above mid-grey the surroundings of a point are. */
function surroundings({ codes, width, height }: SceneCodes, x: number, y: number): number {
  let sum = 0;
  let weights = 0;
  for (let down = -2 * PITCH; down <= 2 * PITCH; down += SAMPLE_STRIDE) {
    for (let across = -2 * PITCH; across <= 2 * PITCH; across += SAMPLE_STRIDE) {
      const at = clamp(y + down, 0, height - 1) * width + clamp(x + across, 0, width - 1);
      const weight = (2 * PITCH - Math.abs(down)) * (2 * PITCH - Math.abs(across));
      sum += weight * codes[4 * at + 1];
      weights += weight;
    }
  }
  return Math.log2(codeToLight(sum / weights) / MID_GREY);
}

/** `stopsAt` is given a point's surroundings, and its distance from the centre where a corner is 1. */
function gainMap(scene: SceneCodes, stopsAt: (around: number, out: number) => number): GainMap {
  const { width, height } = scene;
  const row = (y: number) =>
    Array.from({ length: Math.ceil(width / PITCH) + 1 }, (_, column) => {
      const x = column * PITCH;
      const out = Math.hypot(2 * x - width, 2 * y - height) / Math.hypot(width, height);
      return NO_GAIN + 0.5 + STEPS_PER_STOP * clamp(stopsAt(surroundings(scene, x, y), out), -3, 3);
    });
  const rows = Array.from({ length: Math.ceil(height / PITCH) + 1 }, (_, at) => row(at * PITCH));

  const map = new Uint8Array(width * height);
  for (let y = 0; y < height; y++) {
    const [above, below] = rows.slice(Math.floor(y / PITCH));
    const line = above.map((gain, column) => gain + ((below[column] - gain) * (y % PITCH)) / PITCH);
    for (let left = 0, column = 0; left < width; left += PITCH, column++) {
      const slope = (line[column + 1] - line[column]) / PITCH;
      const count = Math.min(PITCH, width - left);
      for (let x = 0; x < count; x++) map[y * width + left + x] = line[column] + slope * x;
    }
  }
  return map;
}

export const noGain = ({ width, height }: Size): GainMap =>
  new Uint8Array(width * height).fill(NO_GAIN);

/** As a phone's processing does, this lifts dark areas and holds bright ones. The RAW has none of it. */
export const localToneMap = (scene: SceneCodes) => gainMap(scene, (around) => -0.3 * around);

/** The flash lights the middle of the picture evenly, and the shorter exposure darkens the rest. */
export const flashGain = (scene: SceneCodes) =>
  gainMap(scene, (around, out) => Math.log2(0.2 + 2 ** (1.3 - 0.5 * around - 9 * out * out)));
