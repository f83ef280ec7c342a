import type { Noise, Samples } from "@/lib/raw/types";

import type { Sensor } from "./sensor";

export const PATCH_SIDE = 16;

export interface NoiseReading {
  level: number;
  variance: number;
  /** Whether it varies no more along rows and columns than diagonally, as noise does and texture does not. */
  isEven: boolean;
}

/** Read noise equals the shot noise of about this level on phone sensors. */
const TYPICAL_READ_LEVEL = 0.002;
/** Clipping flattens a patch's noise from about here. */
const MAX_LEVEL = 0.8;
/** Texture only ever adds variance, so the quietest patches are believed. */
const QUIET_SHARE = 0.2;
/** What that share of patches of pure noise stays under, against its true variance. */
const QUIET_BIAS = 0.64;
/** With fewer even patches than this share, even the quiet ones are partly texture. */
const EVEN_SHARE = 0.3;
const MAX_UNEVENNESS = 1.3;
const MIN_READINGS = 8;

/** The mean and noise of the green samples in a square at the top of a strip, `left` pixels in. */
export function measurePatch(sensor: Sensor, { data, width }: Samples, left: number): NoiseReading {
  const count = PATCH_SIDE / 2;
  const greens = Array.from({ length: count * count }, (_, index) => {
    const pixel = 2 * Math.floor(index / count) * width + left + 2 * (index % count);
    return sensor.levelOf(data[pixel * sensor.channels + 1], 1);
  });
  // The second difference both ways is blind to gradients and to upright and level edges.
  const bend = (at: number) => greens[at - 1] - 2 * greens[at] + greens[at + 1];
  let [both, single] = [0, 0];
  for (let row = 1; row < count - 1; row++) {
    for (let at = row * count + 1; at < (row + 1) * count - 1; at++) {
      both += (bend(at - count) - 2 * bend(at) + bend(at + count)) ** 2 / 36;
      single +=
        (bend(at) ** 2 + (greens[at - count] - 2 * greens[at] + greens[at + count]) ** 2) / 12;
    }
  }
  const level = greens.reduce((a, b) => a + b) / greens.length;
  return { level, variance: both / (count - 2) ** 2, isEven: single <= MAX_UNEVENNESS * both };
}

function quiet(values: number[]): number {
  return values.sort((a, b) => a - b)[Math.floor(QUIET_SHARE * values.length)] / QUIET_BIAS;
}

/** For files with no NoiseProfile. Too few readings count as no noise. */
export function estimateNoise(all: NoiseReading[]): Noise {
  const readings = all.filter(({ level }) => level < MAX_LEVEL);
  if (readings.length < MIN_READINGS) return { shot: 0, read: 0 };
  const evenShare = readings.filter(({ isEven }) => isEven).length / readings.length;
  const shot =
    Math.min(evenShare / EVEN_SHARE, 1) ** 2 *
    quiet(
      readings.map(({ level, variance }) => variance / (Math.max(level, 0) + TYPICAL_READ_LEVEL)),
    );
  // Only patches that are nearly black can show that read noise is higher than is typical.
  const blacks = readings.filter(({ level }) => level < 2 * TYPICAL_READ_LEVEL);
  const unexplained = blacks.map(
    ({ level, variance }) => variance - QUIET_BIAS * shot * Math.max(level, 0),
  );
  const read = blacks.length < MIN_READINGS ? 0 : quiet(unexplained);
  return { shot, read: Math.max(read, shot * TYPICAL_READ_LEVEL) };
}
