import { PACKED_LIGHT_SKSL, UNPACK_SKSL } from "./packed-light";

/** A loop costs time on every pixel, and writing it out costs time to compile. */
const MAX_UNROLLED = 5;
/** A wider filter skips pixels, since hundreds of taps a side can bring down the GPU's driver. */
const MAX_TAPS = 32;
/**
 * Light above this was blown, and its brightness is a guess. It counts for less in an average, or a
 * white sky would swallow every twig in a small picture and none in the full-size one.
 */
const BLOWN_LIGHT = 1.5;

interface Resampling {
  /** In source pixels: the size of a new pixel, or of the finest detail to keep if that is larger. */
  width: number;
  /** Whether every new pixel is centred on a source pixel, which takes fewer taps. */
  aligned?: boolean;
  /** Lamps keep all their light, and the slopes are steep, since a blur will hide any moiré. */
  forGlow?: boolean;
}

/** The most pixels in a line that count in a filter of that reach, wherever it is centred. */
export const pixelsWithin = (reach: number) => Math.ceil(2 * reach - 0.02);

/**
 * Averages packed light in linear light. The filter is a box with sloping sides: a detail keeps its
 * energy wherever it falls, and the slopes hold down moiré. The shader's coordinates are those of
 * its source, which it reads up to `reach` away.
 */
export function resampleFilter({ width, aligned, forGlow }: Resampling) {
  const box = Math.max(1, width);
  const slope = forGlow ? Math.ceil(box + 0.5) - box : Math.max(1, box / 2);
  const reach = (box + slope) / 2;
  const span = aligned ? 2 * Math.ceil(reach - 0.01) - 1 : pixelsWithin(reach);
  const pitch = Math.ceil(span / MAX_TAPS);
  const sksl = span === 1 ? UNPACK_SKSL : resampleSksl(Math.ceil(span / pitch), pitch);
  /** Where it reaches no further than the next pixels, their weight against the middle one's. */
  const side = reach <= 2.01 ? Math.min((reach - 1) / slope, 1) : null;
  return { reach, side, sksl, uniforms: { reach, slope, blownLight: forGlow ? 1e6 : BLOWN_LIGHT } };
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

void add(float2 at, float share, inout float3 sum, inout float total) {
  float4 texel = stored.eval(at);
  float level = brightness(texel);
  float counted = min(level, blownLight);
  sum += share * counted * texel.rgb;
  total += share * (counted / level);
}

float4 main(float2 at) {
  float2 first = floor(at - reach + 0.51) + 0.5;
  ${steps.map((x) => `float across${x} = weight(first.x + ${x}.0 - at.x);`).join("\n")}
  float3 sum = float3(0.0);
  float total = 0.0;
  ${taps > MAX_UNROLLED ? `for (int row = 0; row < ${taps * pitch}; row += ${pitch}) ${addRow("row")}` : steps.map(addRow).join("")}
  return float4(sum / total, 1.0);
}`;
}
