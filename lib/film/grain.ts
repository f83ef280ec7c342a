import { STOCKS } from "@/constants/stocks";
import type { Uniforms } from "@/lib/gpu/shaders";
import type { Affine, Size } from "@/lib/model/geometry";
import { type Look, printsMono } from "@/lib/model/look";
import { clamp } from "@/lib/model/scale";

import { seededRandom } from "./seeded-random";

/** The side of the finest grain tile. Each further level is half as wide and averages the last. */
export const GRAIN_TILE = 512;
export const GRAIN_LEVELS = 5;
/** The standard deviation, on a scale of 0 to 1, that every level is stored with. */
export const GRAIN_TILE_DEVIATION = 0.14;

/**
 * `texels` is the number of the finest tile's along the frame's long edge at ISO 400. `deviation`
 * is the mid-tones' at 100, before any is lost to the output's resolution. `own` is the share of the
 * grain that differs between the layers.
 */
const DYE = { texels: 4800, deviation: 0.118, own: 0.3 };
const SILVER = { texels: 7400, deviation: 0.155, own: 0 };
/** Output pixels this many texels wide average away half of the grain's variance. */
const HALF_VARIANCE_TEXELS = 2.7;
/** Silver is drawn as separate grains where an output pixel is less than this many texels wide. */
const GRIT_TEXELS = 2;
/** Texels in one period of the shear. Near a multiple of the tile, repeats would line up. */
const SHEAR_PERIOD = 1183;

/*
 * The tile is read at an angle and through a slow shear that differs from one repeat to the next,
 * so no part of the frame is a shifted copy of another. Reading a texture needs no hash, whose
 * precision would differ between GPUs.
 */
const NOISE_SKSL = `
uniform shader grain;
uniform float toShear;

float3 noiseAt(float2 pixel) {
  float2 at = pixel * toShear;
  float2 phase = fract(at.yx) - 0.5;
  return float3(grain.eval(at + phase * (0.15 - 0.3 * abs(phase))).rgb) - 0.5;
}`;

/** Declares `cloudsAt(pixel)`: zero-mean noise at the look's strength. */
export const CLOUD_NOISE_SKSL = `${NOISE_SKSL}
uniform float2 layerMix;

float3 cloudsAt(float2 pixel) {
  float3 noise = noiseAt(pixel);
  return noise * layerMix.x + (noise.r + noise.g + noise.b) * layerMix.y;
}`;

/** Adds nothing on bare paper or in full black, and most a little below middle grey. */
export const WITH_CLOUDS_SKSL = `
float3 withClouds(float3 print, float3 noise) {
  return print + noise * print * (1.0 - print) * (5.4 - 2.9 * print);
}`;

/** Each declares `withGrain(print, pixel)`, which leaves the mean brightness as it is. */
export const GRAIN_SKSL = {
  /** Dye clouds, or silver grains too small for the output to resolve. */
  clouds: `${CLOUD_NOISE_SKSL}
${WITH_CLOUDS_SKSL}
float3 withGrain(float3 print, float2 pixel) { return withClouds(print, cloudsAt(pixel)); }`,

  /*
   * A crystal develops or does not. The noise is the threshold of each in three layers, so the tone
   * sets how many are clear: light specks in shadows, dark ones in highlights, and a ragged line at
   * an edge. `level` is the value that a share `tone` of the noise lies under, which keeps the mean.
   */
  grit: `${NOISE_SKSL}
uniform float grit;

float3 withGrain(float3 print, float2 pixel) {
  float tone = print.g;
  float spread = sqrt(max(tone * (1.0 - tone), 1e-6));
  float level = 0.207 * (tone - 0.5) / sqrt(spread);
  float3 clear = saturate((noiseAt(pixel) + level) * 6.0 + 0.5);
  return print + (dot(clear, float3(1.0 / 3.0)) - tone) * grit * spread * (2.5 - tone);
}`,
};

export type GrainKind = keyof typeof GRAIN_SKSL;

export interface GrainPlan {
  kind: GrainKind;
  /** The coarsest tile whose texels are no larger than the output's pixels. */
  level: number;
  /** From the tile's texels to the coordinates that the shader reads it at. */
  place: Affine;
  uniforms: Uniforms;
}

export function planGrain(frame: Size, look: Look): GrainPlan {
  "worklet";
  const film = printsMono(look) ? SILVER : DYE;
  // Grain area, not width, grows with speed.
  const texels = film.texels / Math.sqrt(STOCKS[look.stockId].iso / 400);
  const texelsPerPixel = texels / Math.max(frame.width, frame.height);
  const level = clamp(Math.floor(Math.log2(texelsPerPixel)), 0, GRAIN_LEVELS - 1);

  const random = seededRandom(look.leakSeed);
  // Near a right angle, the tile's grid would beat against the output's.
  const angle = (Math.PI / 2) * (Math.floor(random() * 4) + 0.35 + 0.3 * random());
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)].map(
    (value) => (value * 2 ** level) / SHEAR_PERIOD,
  );

  const deviation =
    ((look.grain / 100) * film.deviation) / Math.hypot(1, texelsPerPixel / HALF_VARIANCE_TEXELS);
  const strength = deviation / GRAIN_TILE_DEVIATION;
  return {
    kind: film === SILVER && texelsPerPixel < GRIT_TEXELS ? "grit" : "clouds",
    level,
    place: [cos, -sin, random(), sin, cos, random()],
    uniforms: {
      toShear: texelsPerPixel / SHEAR_PERIOD,
      layerMix: [strength * film.own, (strength * (1 - film.own)) / Math.sqrt(3)],
      grit: deviation * 3.7,
    },
  };
}
