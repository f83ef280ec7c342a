import type { Uniforms } from "@/lib/gpu/shaders";
import type { Size } from "@/lib/model/geometry";

import { seededRandom } from "./seeded-random";

/** The side of the finest grain tile. Each further level is half as wide and averages the last. */
export const GRAIN_TILE = 384;
export const GRAIN_LEVELS = 5;
/** The standard deviation, on a scale of 0 to 1, that every level is stored with. */
export const GRAIN_TILE_DEVIATION = 0.14;

/** Texels of the finest tile along the frame's long edge at ISO 400. */
const TEXELS_AT_400 = 2400;
/** The mid-tones' standard deviation at 100, before any is lost to the output's resolution. */
const FULL_DEVIATION = 0.09;
/** Output pixels this many texels wide average away half of the grain's variance. */
const HALF_VARIANCE_TEXELS = 2.8;
/** Between the clumps lie crystals this much finer and weaker, which only large prints resolve. */
const CRYSTAL_FREQUENCY = 3.1;
const CRYSTAL_STRENGTH = 0.8;
/** How much of colour film's grain differs between its dye layers. */
const DYE_SHARE = 0.3;
/** Texels in one period of the shear. Near a multiple of the tile, repeats would line up. */
const SHEAR_PERIOD = 887;

/*
 * The tile is read at an angle and through a slow shear that differs from one repeat to the next,
 * so no part of the frame is a shifted copy of another. Reading a texture needs no hash, whose
 * precision would differ between GPUs.
 */
export const grainSksl = (withCrystals: boolean) => `
uniform shader grain;
uniform float toShear;
uniform float4 toTile;
uniform float2 grainStrength;
uniform float2 dyeMix;

float3 withGrain(float3 print, float2 pixel) {
  float2 at = pixel * toShear;
  float2 phase = fract(at.yx) - 0.5;
  at += phase * (0.15 - 0.3 * abs(phase));
  at = at.x * toTile.xy + at.y * float2(-toTile.y, toTile.x) + toTile.zw;
  float3 noise = (float3(grain.eval(at).rgb) - 0.5) * grainStrength.x;
  if (${withCrystals}) {
    noise += (float3(grain.eval(at.yx * ${CRYSTAL_FREQUENCY}).rgb) - 0.5) * grainStrength.y;
  }
  noise = noise * dyeMix.x + (noise.r + noise.g + noise.b) * dyeMix.y;
  // Nothing on bare paper or in full black, and most a little below middle grey.
  return print + noise * print * (1.0 - print) * (5.4 - 2.9 * print);
}`;

/** No stock shows its crystals on a frame up to this long. Those of ISO 3200 appear first. */
export const CLUMPS_ONLY_EDGE = TEXELS_AT_400 / Math.sqrt(3200 / 400);

export interface GrainPlan {
  /** The tile whose texels are nearest in size to the output's pixels. */
  level: number;
  uniforms: Uniforms;
}

/** `amount` runs from 0 to 1. */
export function planGrain(
  frame: Size,
  film: { iso: number; mono: boolean; amount: number; seed: number },
): GrainPlan {
  "worklet";
  // Grain area, not width, grows with speed.
  const texels = TEXELS_AT_400 / Math.sqrt(film.iso / 400);
  const texelsPerPixel = texels / Math.max(frame.width, frame.height);
  const level = Math.min(Math.max(Math.round(Math.log2(texelsPerPixel)), 0), GRAIN_LEVELS - 1);

  const random = seededRandom(film.seed);
  // Near a right angle, the tile's grid would beat against the output's.
  const angle = (Math.PI / 2) * (Math.floor(random() * 4) + 0.35 + 0.3 * random());
  const toTile = [
    SHEAR_PERIOD * Math.cos(angle),
    SHEAR_PERIOD * Math.sin(angle),
    GRAIN_TILE * random(),
    GRAIN_TILE * random(),
  ].map((value) => value / 2 ** level);

  const strength = (film.amount * FULL_DEVIATION) / GRAIN_TILE_DEVIATION;
  const clumps = strength / Math.hypot(1, texelsPerPixel / HALF_VARIANCE_TEXELS);
  const crystals = strength * CRYSTAL_STRENGTH * Math.max(1 - texelsPerPixel ** 2, 0);
  const own = film.mono ? 0 : DYE_SHARE;
  const shared = (1 - own) / Math.sqrt(3);
  return {
    level,
    uniforms: {
      toShear: texelsPerPixel / SHEAR_PERIOD,
      toTile,
      grainStrength: [clumps, crystals],
      dyeMix: [own, shared],
    },
  };
}
