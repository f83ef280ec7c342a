import { MAX_LIFT, type Shrinking } from "@/lib/develop/linear-image";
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
/** Of white. Interpolating packed light needs black to have some brightness. */
const MIN_PEDESTAL = 0.004;
/** Luminance noise, as a share of the light, that does not show through the finest grain. */
const HIDDEN_NOISE = 0.04;
/** A filter `width` cells wide leaves this much of their variance, over `width` squared. */
const FILTERED_NOISE = 0.7;

/** How noise is removed at one size. */
export interface Smoothing {
  rounds: Uniforms[];
  /** How far the rounds read, in pixels of that size. */
  reach: number;
  uniforms: Uniforms;
}

export interface NoisePlan {
  isClean: boolean;
  pedestal: number;
  /** For the shaders that read samples. */
  uniforms: Uniforms;
  /** Null if no noise would show. */
  smoothing(shrinking: Shrinking): Smoothing | null;
}

/** `gain` takes a level of 1 to the scene's light. */
export function planNoiseRemoval(
  sensor: Sensor,
  { noise, median }: Survey,
  gain: number,
): NoisePlan {
  const likelyLift = clamp(DARKEST_MEDIAN / Math.max(median, 1e-6), 1, MAX_LIFT);
  const inShadows = (noise.shot + noise.read / SHADOW_LEVEL) * Math.max(gain, likelyLift);
  const isClean = inShadows <= UNSEEN_NOISE;
  const { shot, read } = isClean ? { shot: 0, read: 0 } : noise;
  const pedestal = MIN_PEDESTAL / gain + 2 * Math.sqrt(read * sensor.maxGain);
  const uniformsFor = (share: number) => ({
    noise: [shot * share, read * share],
    pedestal,
    // Grain is averaged away in a smaller picture just as noise is.
    hiddenNoise: HIDDEN_NOISE * Math.sqrt(share),
  });

  return {
    isClean,
    pedestal,
    uniforms: {
      ...uniformsFor(1),
      // Square roots bend noise and so tint it, unless they start from far above it.
      rootPedestal: 0.01 / gain + 300 * shot + 20 * Math.sqrt(read),
    },
    smoothing({ width, lift }) {
      const share = width > 1 ? FILTERED_NOISE / width ** 2 : 1;
      const shown = inShadows * Math.min(share * Math.max(lift, 1), 1);
      const rounds = ROUNDS.filter((_, index) => shown > UNSEEN_NOISE * 3 ** index);
      if (rounds.length === 0) return null;
      return {
        rounds,
        reach: 2 * rounds.reduce((sum, { stride }) => sum + stride, 1) + 1,
        uniforms: { ...uniformsFor(share), colourNoiseLeft: 0.13 / 1.7 ** rounds.length },
      };
    },
  };
}
