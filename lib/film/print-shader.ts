import type { Paper } from "@/constants/print";
import type { Look } from "@/lib/model/look";

import { CODE_TABLE_SKSL } from "./code-table";
import { CLOUD_NOISE_SKSL, GRAIN_SKSL, type GrainKind, WITH_CLOUDS_SKSL } from "./grain";
import { LUT_SKSL } from "./lut-layout";
import { PAPER_SKSL } from "./papers";

/*
 * From the stock's table on, values are sRGB-encoded, and their squares are near enough to linear
 * light for mixing, which saves a power function per channel.
 */

const GLOW_SKSL = `
float3 withGlow(float3 print, float3 glow) {
  print *= print;
  return sqrt(print + (PAPER_WHITE * PAPER_WHITE - print) * glow * glow);
}`;

/** A lens loses light, not paper, so highlights keep more of their brightness than mid-tones. */
const VIGNETTE_SKSL = `
uniform float2 centre;
uniform float falloff;

float3 withVignette(float3 print, float2 pixel) {
  float2 away = pixel - centre;
  float radiusSquared = dot(away, away) * falloff;
  float loss = radiusSquared * (0.35 + radiusSquared);
  return print - (print - PAPER_BLACK) * (1.0 - 0.45 * print * print) * (loss / (1.0 + loss));
}`;

/** The stages that a look uses. A GPU may pay for a branch that it does not take, and for a uniform. */
export interface Stages {
  /** Whether a colour stock is printed in black and white. */
  toMono: boolean;
  paper: Paper;
  /** Null leaves out the glow too. */
  grain: GrainKind | null;
  vignette: boolean;
}

/** Whether a look has any glow or grain. */
export function hasEffects({ halation, haze, lightLeaks, grain }: Look): boolean {
  "worklet";
  return halation + haze + lightLeaks + grain > 0;
}

/** Every stage, in order. */
export function printSksl({ toMono, paper, grain, vignette }: Stages): string {
  "worklet";
  return `
uniform shader scene;
uniform shader glow;
${LUT_SKSL}
${PAPER_SKSL[paper]}
${GLOW_SKSL}
${GRAIN_SKSL[grain ?? "clouds"]}
${VIGNETTE_SKSL}

half4 main(float2 pixel) {
  float3 print = stockResponse(scene.eval(pixel).rgb);
  if (${toMono}) print = float3(sqrt(dot(print * print, float3(0.3, 0.6, 0.1))));
  print = onPaper(print);
  if (${grain !== null}) print = withGrain(withGlow(print, glow.eval(pixel).rgb), pixel);
  if (${vignette}) print = withVignette(print, pixel);
  return half4(withTooth(print, pixel), 1);
}`;
}

const livePrintSksl = (isFull: boolean) => `
uniform shader codes;
uniform shader glow;
uniform shader noise;
const float3 PAPER_WHITE = float3(1);
${CODE_TABLE_SKSL}
${GLOW_SKSL}
${WITH_CLOUDS_SKSL}

half4 main(float2 pixel) {
  float3 print = lookUp(codes.eval(pixel).rgb);
  if (${isFull}) {
    print = withGlow(print, glow.eval(pixel).rgb);
    print = withClouds(print, float3(noise.eval(pixel).rgb) - 128.0 / 255.0);
  }
  return half4(print, 1);
}`;

/** The same stages on glossy paper, with those that do not change between frames drawn beforehand. */
export const LIVE_SKSL = {
  full: livePrintSksl(true),
  lean: livePrintSksl(false),
  noise: `${CLOUD_NOISE_SKSL}
half4 main(float2 pixel) { return half4(cloudsAt(pixel) + 128.0 / 255.0, 1); }`,
};
