import type { Uniforms } from "@/lib/gpu/shaders";
import { clamp } from "@/lib/model/scale";

import type { Sensor } from "./sensor";
import type { Survey } from "./survey";

/** Tolerances are in variances, for brightness and then for colour. */
const ROUNDS = [
  { stride: 1, tolerance: [30, 20], lumaKept: 0.5 },
  { stride: 2, tolerance: [10, 3], lumaKept: 1 },
  { stride: 4, tolerance: [5, 1.3], lumaKept: 1 },
  { stride: 8, tolerance: [6, 0.4], lumaKept: 1 },
];
/** Variance over light in the shadows that shows in no print. Each round is for three times more. */
const UNSEEN_NOISE = 1e-4;
const SHADOW_LEVEL = 0.005;
/** A picture whose median level is under this will be lifted, by its frame or by the user. */
const DARKEST_MEDIAN = 0.04;
const MAX_LIFT = 8;
/** Of white. Interpolating packed light needs black to have some brightness. */
const MIN_PEDESTAL = 0.004;

export interface NoisePlan {
  /** None for a clean file. */
  rounds: Uniforms[];
  /** How far the rounds read, in cells. Always even. */
  reach: number;
  pedestal: number;
  uniforms: Uniforms;
}

/** `gain` takes a level of 1 to the scene's light. */
export function planNoiseRemoval(
  sensor: Sensor,
  { noise, median }: Survey,
  gain: number,
): NoisePlan {
  const likelyLift = clamp(DARKEST_MEDIAN / Math.max(median, 1e-6), 1, MAX_LIFT);
  const inShadows = (noise.shot + noise.read / SHADOW_LEVEL) * Math.max(gain, likelyLift);
  const rounds = ROUNDS.filter((_, index) => inShadows > UNSEEN_NOISE * 3 ** index);
  const { shot, read } = rounds.length > 0 ? noise : { shot: 0, read: 0 };
  const pedestal = MIN_PEDESTAL / gain + 2 * Math.sqrt(read * sensor.maxGain);
  return {
    rounds,
    reach: rounds.length && 2 * rounds.reduce((sum, { stride }) => sum + stride, 1),
    pedestal,
    uniforms: {
      noise: [shot, read],
      pedestal,
      colourNoiseLeft: 0.13 / 1.7 ** rounds.length,
      // Square roots bend noise and so tint it, unless they start from far above it.
      rootPedestal: 0.01 / gain + 300 * shot + 20 * Math.sqrt(read),
    },
  };
}
