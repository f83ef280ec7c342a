import { mosaicSksl } from "./cell-shaders";
import { NEARLY_CLIPPED } from "./highlights";
import type { Sensor } from "./sensor";

/*
 * A patch starts on a red row or a blue one, so its rows are summed as "first" and "second" and then
 * put in order. A kind of row has two colours, whose lowest values are negated to share one `max`.
 */
const PATCH_SKSL = `
uniform float reach;

float2 weights(float2 away) { return clamp(reach - abs(away), 0.0, 2.0); }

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

/**
 * Packed light from the patch of a mosaic's samples within `reach` of any point, in the samples' own
 * coordinates. Each colour is averaged by itself, and the four means are then treated as one cell.
 */
export function patchSksl(sensor: Sensor, reach: number): string {
  const rows = upTo(Math.ceil(2 * reach - 0.02));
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

  return `${mosaicSksl(sensor)}${PATCH_SKSL}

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

  // The highest sample may owe that to noise, or lie at the patch's edge and add no light to it.
  float4 bottom = levelsOf(lowest);
  float counts = saturate(12.0 * most(peakOf((cell - bottom) * gain)) / max(most(light), 1e-6));
  float4 top = mix(cell, levelsOf(highest), counts);
  float3 peak = peakOf(max(cell, top - 1.5 * deviationOf(cell)));
  if (most(peak) > ${NEARLY_CLIPPED}) light = recover(light, peak, mergeGreens(gain), surroundings.eval(at));
  return pack(withoutFringe(light, min(bottom.y, bottom.z), peakOf(top).g) + pedestal);
}`;
}
