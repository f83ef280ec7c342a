import type { SkImage, SkShader } from "@shopify/react-native-skia";

import { PACKED_LIGHT_SKSL, UNPACK_SKSL } from "@/lib/develop/scene/packed-light";
import { sizeOf } from "@/lib/gpu/raster";
import { exactly, type MakeShader } from "@/lib/gpu/shaders";
import { clamped } from "@/lib/gpu/skia-tools";
import { type Size, stretch } from "@/lib/model/geometry";

/** A loop costs time on every pixel, and writing it out costs time to compile. */
const MAX_UNROLLED = 5;
/** A wider filter skips pixels, since hundreds of taps a side can bring down the GPU's driver. */
const MAX_TAPS = 32;
/**
 * Light above this was blown, and its brightness is a guess. It counts for less in an average, or a
 * white sky would swallow every twig in a small picture and none in the full-size one.
 */
const BLOWN_LIGHT = 1.5;

/**
 * Averages packed light in linear light, to shrink it by `ratio`. The filter is a box as wide as the
 * new pixel, with sloping sides: a detail keeps its energy wherever it falls, and the slopes hold
 * down moiré. The shader's coordinates are those of its source.
 */
export function resampleFilter(ratio: number, blownLight = BLOWN_LIGHT) {
  const box = Math.max(1, ratio);
  const slope = Math.max(1, box / 2);
  const reach = (box + slope) / 2;
  const span = Math.ceil(2 * reach - 0.02);
  const pitch = Math.ceil(span / MAX_TAPS);
  const sksl = resampleSksl(Math.ceil(span / pitch), pitch);
  return { reach, sksl, uniforms: { reach, slope, blownLight } };
}

function resampleSksl(taps: number, pitch: number): string {
  const steps = Array.from({ length: taps }, (_, step) => step * pitch);
  const addRow = (row: number | string) => `{
    float y = first.y + float(${row});
    float down = weight(y - at.y);
    ${steps.map((x) => `add(float2(first.x + ${x}.0, y), across${x} * down, sum, total);`).join("\n")}
  }`;
  return `
uniform shader stored;
uniform float reach;
uniform float slope;
uniform float blownLight;
${PACKED_LIGHT_SKSL}

float weight(float away) { return clamp(reach - abs(away), 0.0, slope); }

void add(float2 at, float share, inout float4 sum, inout float total) {
  float4 texel = stored.eval(at);
  float level = brightness(texel);
  float counted = min(level, blownLight);
  sum += share * counted * texel;
  total += share * (counted / level);
}

float4 main(float2 at) {
  float2 first = floor(at - reach + 0.51) + 0.5;
  ${steps.map((x) => `float across${x} = weight(first.x + ${x}.0 - at.x);`).join("\n")}
  float4 sum = float4(0.0);
  float total = 0.0;
  ${taps > MAX_UNROLLED ? `for (int row = 0; row < ${taps * pitch}; row += ${pitch}) ${addRow("row")}` : steps.map(addRow).join("")}
  // Alpha stays 0 if the source was never drawn, so that the failure is noticed.
  return float4(sum.rgb / total, sign(sum.a));
}`;
}

/** An image of packed light, shrunk to fill a frame that will be looked at. */
export function shrink(
  makeShader: MakeShader,
  image: SkImage,
  frame: Size,
  blownLight?: number,
): SkShader {
  const place = stretch(sizeOf(image), frame);
  const ratio = 1 / Math.min(place[0], place[4]);
  if (ratio === 1) return makeShader(UNPACK_SKSL, { children: [exactly(image)] });
  const { sksl, uniforms } = resampleFilter(ratio, blownLight);
  return makeShader(sksl, { uniforms, children: [exactly(image)], place });
}

/** The same for a frame that will be blurred: lamps keep all their light, and one tap may do. */
export function shrinkForGlow(makeShader: MakeShader, image: SkImage, frame: Size): SkShader {
  if (image.width() > 1.5 * frame.width) return shrink(makeShader, image, frame, 1e6);
  const place = stretch(sizeOf(image), frame);
  return makeShader(UNPACK_SKSL, { children: [clamped(image)], place });
}
