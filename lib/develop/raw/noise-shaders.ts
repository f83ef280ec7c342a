import { PACKED_LIGHT_SKSL } from "@/lib/develop/scene/packed-light";

import type { Sensor } from "./sensor";

/** `noise` is a sample's shot and read noise. `pedestal` has been added to all packed light. */
export const NOISE_SKSL = `
uniform float2 noise;
uniform float pedestal;
uniform float hiddenNoise;
const float3 LUMA = float3(0.2, 0.6, 0.2);

// Of one sample, in light that includes the pedestal.
float3 varianceOf(float3 light, float3 gain) {
  return gain * (noise.x * max(light - pedestal, 0.0) + noise.y * gain) + 1e-12;
}

float lumaOf(float3 light) { return max(dot(light, LUMA), 0.2 * pedestal); }

// The part of a rise in brightness that is kept: nearly all of one far beyond \`limit\` variances, and
// of any other as much as leaves noise that the grain will hide.
float riseKept(float rise, float luma, float variance, float limit) {
  float hidden = clamp(hiddenNoise * (luma - pedestal) * inversesqrt(variance), 0.06, 1.0);
  // In a noisy shadow a dip prints as a black speck, so it takes more convincing than a peak.
  float clear = saturate(0.04 * (luma - pedestal) * (luma - pedestal) / variance);
  float doubt = mix(6.0, 1.0, max(clear, step(0.0, rise)));
  return mix(rise * rise / (rise * rise + doubt * limit * variance), 1.0, hidden);
}

float beyond(float value, float limit) { return value * value / (value * value + limit * limit); }

// A difference in colour takes far more convincing than one in brightness.
float tintBelieved(float3 tint, float3 variance) {
  return beyond(dot(tint * tint, 1.0 / variance), 80.0);
}`;

/** A cell's variance against one sample's. LinearRaw's is an average of pixels that share their noise. */
const cellNoise = ({ isBayer }: Sensor) =>
  `const float3 CELL_NOISE = float3(${isBayer ? "1.0, 0.5, 1.0" : "0.3"});`;

const NEIGHBOURS = [-1, 0, 1]
  .flatMap((y) => [-1, 0, 1].map((x) => [x, y]))
  .filter(([x, y]) => x || y);

/**
 * One round of an edge-stopping blur, on the picture halved. A neighbour `stride` away counts as far as its
 * brightness and its colour could be this pixel's, given the noise. Later rounds reach further and
 * are stricter, as the noise falls.
 */
export const smoothSksl = (sensor: Sensor) => `${sensor.sksl}${PACKED_LIGHT_SKSL}${NOISE_SKSL}
uniform shader stored;
${cellNoise(sensor)}
uniform float stride;
uniform float2 tolerance;
uniform float lumaKept;

void add(float2 at, float4 own, float4 strictness, inout float4 sum) {
  float3 light = unpack(stored.eval(at));
  float luma = dot(light, LUMA);
  float4 apart = float4(light - own.rgb * luma, luma - own.a);
  float distance = 1.0 + dot(apart * apart, strictness);
  sum += float4(light, 1.0) / (distance * distance);
}

float4 main(float2 at) {
  float3 light = unpack(stored.eval(at));
  float luma = lumaOf(light);
  float3 variance = 0.25 * CELL_NOISE * varianceOf(light, mergeGreens(${sensor.gainSksl}));
  float4 strictness = 1.0 / float4(variance * tolerance.y, dot(variance, LUMA * LUMA) * tolerance.x);
  float4 own = float4(light / luma, luma);
  float4 sum = float4(light, 1.0);
  ${NEIGHBOURS.map(([x, y]) => `add(at + stride * float2(${x}, ${y}), own, strictness, sum);`).join("\n  ")}
  float3 mean = sum.rgb / sum.a;
  return pack(mean * mix(1.0, luma / lumaOf(mean), lumaKept));
}`;

/** At its own size again, each pixel takes the colour of the smoothed pixels around it that are as bright. */
export const refineSksl = (sensor: Sensor) => `
uniform shader cells;
${sensor.sksl}${PACKED_LIGHT_SKSL}${NOISE_SKSL}
uniform shader smoothed;
uniform float colourNoiseLeft;
${cellNoise(sensor)}

float4 smoothedAt(float x, float y) { return float4(unpack(smoothed.eval(float2(x, y))), 1.0); }

float4 main(float2 at) {
  float3 noisy = unpack(cells.eval(at));
  float2 near = floor(0.5 * at) + 0.5;
  float2 far = near + 2.0 * (at - 2.0 * near);
  float4x4 around = float4x4(smoothedAt(near.x, near.y), smoothedAt(far.x, near.y),
    smoothedAt(near.x, far.y), smoothedAt(far.x, far.y));
  float4 weight = float4(0.5625, 0.1875, 0.1875, 0.0625);
  float3 between = (around * weight).rgb;

  float3 variance = CELL_NOISE * varianceOf(0.5 * (between + noisy), mergeGreens(${sensor.gainSksl}));
  float lumaVariance = dot(variance, LUMA * LUMA);
  float rise = lumaOf(noisy) - lumaOf(between);
  float luma = lumaOf(between) + rise * riseKept(rise, lumaOf(between), lumaVariance, 5.0);
  float4 apart = float4(LUMA, 0.0) * around - luma;
  weight /= 0.5 + apart * apart / lumaVariance;
  float4 sum = around * weight;
  float3 colour = sum.rgb / sum.a;
  // In deep shadow a colour may be no stronger than what is left of the noise, and is then let go.
  float3 faint = colour - lumaOf(colour);
  float deep = saturate(1.3 - 0.1 * (luma - pedestal) * (luma - pedestal) / lumaVariance);
  colour -= faint * deep * (1.0 - beyond(dot(faint * faint, 1.0 / variance), colourNoiseLeft));

  float3 tint = noisy - colour * (lumaOf(noisy) / lumaOf(colour));
  return float4(max(colour * (luma / lumaOf(colour)) + tint * tintBelieved(tint, variance), 0.0), 1.0);
}`;
