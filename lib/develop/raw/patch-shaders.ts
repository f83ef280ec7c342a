import { pixelsWithin } from "@/lib/develop/scene/resample";

import { linearRawSksl, mosaicSksl } from "./cell-shaders";
import { NEARLY_CLIPPED } from "./highlights";
import type { Sensor } from "./sensor";

const PATCH_SKSL = `
uniform float reach;
uniform float slope;

float2 weights(float2 away) { return clamp(reach - abs(away), 0.0, slope); }

// The highest sample may lie at the patch's edge, and add no light to what the lowest has.
float highestCounts(float3 added, float3 light) {
  return saturate(12.0 * most(added) / max(most(light), 1e-6));
}`;

/*
 * A patch starts on a red row or a blue one, so its rows are summed as "first" and "second" and then
 * put in order. A kind of row has two colours, whose lowest values are negated to share one `max`.
 */
const MOSAIC_PATCH_SKSL = `
float4 inOrder(float2 first, float2 second, bool startsBlue) {
  return startsBlue ? float4(second, first) : float4(first, second);
}

void rank(float2 pair, inout float4 extremes, inout float4 runnersUp) {
  float4 both = float4(pair, -pair);
  runnersUp = max(runnersUp, min(extremes, both));
  extremes = max(extremes, both);
}

// Narrows each colour's range to leave out its oddest sample, if that is hot or dead.
void leaveOutDefects(inout float4 lowest, float4 low, float4 high, inout float4 highest, float4 gain) {
  float4 isHigh = step(low - lowest, highest - high);
  low = mix(low, lowest, isHigh);
  high = mix(highest, high, isHigh);
  float4 bad = defects(levelsOf(mix(lowest, highest, isHigh)), levelsOf(low), levelsOf(high), gain);
  lowest = mix(lowest, low, bad);
  highest = mix(highest, high, bad);
}`;

const upTo = (length: number) => Array.from({ length }, (_, index) => index);
const kindOf = (row: number) => (row % 2 ? "second" : "first");
const pair = (row: number, column: number) => `pair${row}x${column}`;

/** Each colour is averaged by itself, and the four means are then treated as one cell. */
function bayer(sensor: Sensor, reach: number): string {
  const rows = upTo(pixelsWithin(reach));
  const columns = upTo((rows.length >> 1) + 1);
  const eachRow = (line: (row: number) => string) => rows.map(line).join("\n  ");
  const eachColumn = (part: (column: number) => string, join = " ") => columns.map(part).join(join);
  const stepsAcross = rows
    .slice(1, -1)
    .flatMap((row) => columns.slice(1).map((at) => `${pair(row, at)} - ${pair(row, at - 1)}`));
  const stepsDown = rows
    .slice(2)
    .flatMap((row) => columns.slice(1, -1).map((at) => `${pair(row, at)} - ${pair(row - 2, at)}`));
  const meanSize = (steps: string[]) =>
    `dot(abs(${steps.join(") + abs(")}), float2(${0.5 / steps.length}))`;

  return `${mosaicSksl(sensor)}${PATCH_SKSL}${MOSAIC_PATCH_SKSL}

float4 main(float2 at) {
  float2 start = floor(at - reach + 0.51);
  float left = floor(0.5 * start.x);
  bool startsBlue = fract(0.5 * start.y) > 0.25;
  ${eachRow((row) => eachColumn((at) => `float2 ${pair(row, at)} = pairAt(left + ${at}.5, start.y + ${row}.5);`))}
  float4 gain = ${sensor.gainSksl};

  float4 firstExtremes = float4(-1e6), firstRunnersUp = firstExtremes;
  float4 secondExtremes = float4(-1e6), secondRunnersUp = secondExtremes;
  ${eachRow((row) => eachColumn((at) => `rank(${pair(row, at)}, ${kindOf(row)}Extremes, ${kindOf(row)}RunnersUp);`))}
  float4 lowest = -inOrder(firstExtremes.zw, secondExtremes.zw, startsBlue);
  float4 highest = inOrder(firstExtremes.xy, secondExtremes.xy, startsBlue);
  leaveOutDefects(lowest, -inOrder(firstRunnersUp.zw, secondRunnersUp.zw, startsBlue),
    inOrder(firstRunnersUp.xy, secondRunnersUp.xy, startsBlue), highest, gain);
  float4 firstRange = startsBlue ? float4(lowest.zw, highest.zw) : float4(lowest.xy, highest.xy);
  float4 secondRange = startsBlue ? float4(lowest.xy, highest.xy) : float4(lowest.zw, highest.zw);

  ${eachColumn((at) => `float2 across${at} = weights(2.0 * left - at.x + float2(${2 * at}.5, ${2 * at + 1}.5));`)}
  float2 across = ${eachColumn((at) => `across${at}`, " + ")};
  float3 firstSum = float3(0.0), secondSum = firstSum;
  ${eachRow((row) => {
    const kind = kindOf(row);
    const term = (at: number) =>
      `across${at} * clamp(${pair(row, at)}, ${kind}Range.xy, ${kind}Range.zw)`;
    return `${kind}Sum += weights(start - at + ${row}.5).y * float3(${eachColumn(term, " + ")}, 1.0);`;
  })}
  float4 cell = levelsOf(inOrder(firstSum.xy / firstSum.z, secondSum.xy / secondSum.z, startsBlue) / across.xyxy);

  float4 roots = root(cell * gain);
  float2 rough = float2(${meanSize(stepsAcross)}, ${meanSize(stepsDown)});
  rough *= 12.0 * (scales * gain).y / (roots.y + roots.z + 1e-6);
  float3 light = colourOf(mergeGreens(cell * gain).g, roots.xxww - roots.yzzy, rough);

  float4 bottom = levelsOf(lowest);
  float4 top = mix(cell, levelsOf(highest), highestCounts(peakOf((cell - bottom) * gain), light));
  // The highest sample may owe that to noise.
  float3 peak = peakOf(max(cell, top - 1.5 * deviationOf(cell)));
  if (most(peak) > ${NEARLY_CLIPPED}) light = recover(light, peak, mergeGreens(gain), surroundings.eval(at));
  return pack(withoutFringe(light, peakOf(top).g, bottom, top, gain) + pedestal);
}`;
}

/** Each texel's column is taken by itself, so that its values are sorted into pixels only once. */
function linearRaw(sensor: Sensor, reach: number): string {
  const pixels = upTo(pixelsWithin(reach));
  const columns = upTo(((3 * pixels.length) >> 1) + 1);
  const eachPixel = (part: (pixel: number) => string, join = "\n  ") => pixels.map(part).join(join);
  const column = (
    at: number,
  ) => `Column column${at} = Column(float2(0.0), float2(1e6), float2(0.0));
  ${eachPixel((row) => `add(pairAt(left + ${at}.5, start.y + ${row}.5), weights${row}.y, column${at});`)}`;
  const three = (field: string, first: number) =>
    `float3(${[first, first + 1, first + 2].map((at) => `column${at >> 1}.${field}[${at & 1}]`)})`;
  const pixel = (field: string, at: number) =>
    `(startsOdd ? ${three(field, 3 * at + 1)} : ${three(field, 3 * at)})`;

  return `${linearRawSksl(sensor)}${PATCH_SKSL}

struct Column { float2 sum, low, high; };

void add(float2 pair, float weight, inout Column column) {
  column = Column(column.sum + weight * counted(pair.xyy).xy, min(column.low, pair), max(column.high, pair));
}

float4 main(float2 at) {
  float2 start = floor(at - reach + 0.51);
  float left = floor(1.5 * start.x);
  bool startsOdd = fract(0.5 * start.x) > 0.25;
  ${eachPixel((at) => `float2 weights${at} = weights(start - at + ${at}.5);`)}
  ${columns.map(column).join("\n  ")}
  float2 total = ${eachPixel((at) => `weights${at}`, " + ")};
  float3 level = meanLevel((${eachPixel((at) => `weights${at}.x * ${pixel("sum", at)}`, " + ")}) / (total.x * total.y));
  float3 low = float3(1e6), high = float3(0.0);
  ${eachPixel((at) => `low = min(low, ${pixel("low", at)}); high = max(high, ${pixel("high", at)});`)}
  float3 gain = mergeGreens(${sensor.gainSksl});

  float3 light = level * gain;
  if (most(high) > brightValue) {
    float3 bottom = levelOf(low);
    float3 peak = mix(level, levelOf(high), highestCounts((level - bottom) * gain, light));
    light = recover(light, peak, gain, surroundings.eval(at));
    light = withoutFringe(light, peak.g, bottom.rggb, peak.rggb, gain.rggb);
  }
  return pack(light + pedestal);
}`;
}

/** Packed light from the patch of samples within `reach` of any point, in the samples' own coordinates. */
export const patchSksl = (sensor: Sensor, reach: number) =>
  (sensor.isBayer ? bayer : linearRaw)(sensor, reach);
