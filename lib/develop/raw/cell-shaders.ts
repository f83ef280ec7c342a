import { HIGHLIGHTS_SKSL, NEARLY_CLIPPED } from "./highlights";
import { NOISE_SKSL } from "./noise-shaders";
import { SAMPLES_SKSL, type Sensor } from "./sensor";

/** Pixels that the shaders read on each side of a 2×2 cell. */
export const CELL_APRON = 2;
/** A cell whose bad sample was replaced is packed two steps loose, which keeps its bytes under this. */
export const REPAIRED_BELOW = 230;

/*
 * Each gives packed light at half size, one pixel for each 2×2 cell, with its highlights recovered.
 * `samples` starts one cell before the first on both axes.
 */
const common = (sensor: Sensor) => `${sensor.sksl}${HIGHLIGHTS_SKSL}${SAMPLES_SKSL}${NOISE_SKSL}

float3 peakOf(float4 cell) { return float3(cell.x, max(cell.y, cell.z), cell.w); }

float4 deviationOf(float4 level) { return sqrt(noise.x * max(level, 0.0) + noise.y); }

// Where green clips at an edge, colour cannot be told from the clipping. Beside something pale, only
// red and blue have room to show the edge. \`low\` and \`high\` are each colour's levels nearby.
float3 withoutFringe(float3 light, float highestGreen, float4 low, float4 high, float4 gain) {
  float4 range = high - low - min(2.0 * deviationOf(high), 0.12);
  float edge = most(peakOf(range * gain / max(high * gain, gain.y)));
  float doubt = clipping(float3(highestGreen)).g * saturate(4.2 * edge - 1.5);
  return mix(light, light.ggg, doubt);
}`;

/** Declares what is done with a mosaic's four levels, whether they are a cell's or a patch's. */
export const mosaicSksl = (sensor: Sensor) => `${common(sensor)}
uniform float rootPedestal;

float4 root(float4 light) { return sqrt(max(light + rootPedestal, 0.0)); }

// A hot or dead sample stands far outside its neighbours, while the other colours show nothing there.
float4 defects(float4 cell, float4 low, float4 high, float4 gain) {
  float4 deviation = deviationOf(high);
  float4 own = max(high - low - 3.0 * deviation, 0.0) * gain;
  float4 all = max(max(high, cell) - min(low, cell) - 3.0 * deviation, 0.0) * gain;
  float4 texture = max(max(own, all.yzwx), max(all.zwxy, all.wxyz));
  float4 excess = max(cell - 1.3 * high, 2.0 * (0.7 * low - cell)) - 4.0 * deviation - 0.002;
  return step(6.0 * texture, excess * gain);
}

// \`difference\` is from green's root, along red's row and column and then blue's. \`rough\` is of rows and columns.
float3 colourOf(float green, float4 difference, float2 rough) {
  float centre = sqrt(max(green + rootPedestal, 1e-6));
  float2 roughness = rough + 2.0 * deviationOf(float4(green)).x / centre + 1e-5;
  roughness *= roughness;
  float2 redBlue = max(centre + mix(difference.xz, difference.yw, roughness.x / (roughness.x + roughness.y)), 0.0);
  return float3(redBlue * redBlue - rootPedestal, green).xzy;
}`;

/**
 * Red and blue lie at opposite corners of a cell, so each is found as its difference from green,
 * along the row or the column that is smoother. That is done on square roots of light, so that a
 * bright edge does not ring in the dark beside it.
 */
const bayer = (sensor: Sensor) => `${mosaicSksl(sensor)}
float4 cellAt(float x, float top) { return levelsOf(float4(pairAt(x, top), pairAt(x, top + 1.0))); }

float4 main(float2 at) {
  float x = at.x + 1.0;
  float top = 2.0 * at.y + 1.5;
  float4 cell = cellAt(x, top);
  float4 left = cellAt(x - 1.0, top);
  float4 right = cellAt(x + 1.0, top);
  float4 up = cellAt(x, top - 2.0);
  float4 down = cellAt(x, top + 2.0);
  float4 gain = ${sensor.gainSksl};

  float4 low = min(min(left, right), min(up, down));
  float4 high = max(max(left, right), max(up, down));
  float4 bad = defects(cell, low, high, gain);
  cell = mix(cell, 0.25 * (left + right + up + down), bad);

  // Six samples along red's row and column, then backwards along blue's. \`own\` is the third.
  float4 c = root(cell * gain);
  float4 l = root(left * gain);
  float4 r = root(right * gain);
  float4 u = root(up * gain);
  float4 d = root(down * gain);
  float4 before = float4(l.x, u.x, r.w, d.w);
  float4 greenBefore = float4(l.y, u.z, r.z, d.y);
  float4 own = c.xxww;
  float4 green = c.yzzy;
  float4 after = float4(r.x, d.x, l.w, u.w);
  float4 greenAfter = float4(r.y, d.z, l.z, u.y);
  float4 difference = 0.525 * (own - green) + 0.3625 * (after - greenBefore) + 0.1125 * (before - greenAfter);
  float4 rough = abs(greenBefore - green) + abs(2.0 * own - before - after) + 0.3 * abs(2.0 * green - greenBefore - greenAfter);
  float3 light = colourOf(mergeGreens(cell * gain).g, difference, rough.xy + rough.zw);

  float3 peak = peakOf(cell);
  if (most(peak) > ${NEARLY_CLIPPED}) light = recover(light, peak, mergeGreens(gain), surroundings.eval(at));
  // One clipped green among the neighbours may be only a hot pixel.
  light = withoutFringe(light, max(min(high.y, high.z), peak.g), min(low, cell), max(high, cell), gain);
  return pack(light + pedestal, 2.0 * max(max(bad.x, bad.y), max(bad.z, bad.w)));
}`;

/** Of the pixels on either side of the middle one. It leaves little of detail too fine for half size. */
const SIDE_WEIGHT = 0.28;

/**
 * Declares how LinearRaw's stored values are averaged. A table is looked up once, at their root mean
 * square, since tables rise about as the square.
 */
export const linearRawSksl = (sensor: Sensor) => `${common(sensor)}
uniform float brightValue;

float3 counted(float3 value) { return ${sensor.hasTable ? "value * value" : "value"}; }
float3 meanLevel(float3 mean) { return levelOf(${sensor.hasTable ? "sqrt(mean)" : "mean"}); }`;

/** Three pixels square around the cell's first. */
const linearRaw = (sensor: Sensor) => `${linearRawSksl(sensor)}
float3 row(float x, float y, inout float3 low, inout float3 high) {
  float2 third = pairAt(x + 2.0, y);
  float2 fourth = pairAt(x + 3.0, y);
  float3 before = float3(pairAt(x, y).y, pairAt(x + 1.0, y));
  float3 own = float3(third, fourth.x);
  float3 after = float3(fourth.y, pairAt(x + 4.0, y));
  low = min(min(low, own), min(before, after));
  high = max(max(high, own), max(before, after));
  return mix(counted(own), 0.5 * (counted(before) + counted(after)), ${2 * SIDE_WEIGHT});
}

float4 main(float2 at) {
  float x = 3.0 * at.x;
  float y = 2.0 * at.y + 1.5;
  float3 low = float3(1e6), high = float3(0.0);
  float3 outer = row(x, y - 1.0, low, high) + row(x, y + 1.0, low, high);
  float3 level = meanLevel(mix(row(x, y, low, high), 0.5 * outer, ${2 * SIDE_WEIGHT}));
  float3 gain = mergeGreens(${sensor.gainSksl});

  float3 light = level * gain;
  if (most(high) > brightValue) {
    float3 peak = levelOf(high);
    light = recover(light, peak, gain, surroundings.eval(at));
    light = withoutFringe(light, peak.g, levelOf(low).rggb, peak.rggb, gain.rggb);
  }
  return pack(light + pedestal);
}`;

export const cellSksl = (sensor: Sensor) => (sensor.isBayer ? bayer : linearRaw)(sensor);
