import { HIGHLIGHTS_SKSL } from "@/lib/develop/raw/highlights";

/** Compiled in or left out, because a GPU may pay for a branch that it does not take. */
export interface Corrections {
  shaded: boolean;
  hasTable: boolean;
}

const SHADING_LOOKUP = `
  float4 stored = shading.eval(at * toShadingGrid.xy + toShadingGrid.zw);
  float4 gainRoot = shadingRange.x + shadingRange.y * stored;
  return gainRoot * gainRoot;`;

/** The table is 256 entries wide. */
const TABLE_LOOKUP = `
  float row = floor(value / 256.0);
  return words(table.eval(float2(value - 256.0 * row, row) + 0.5)).x;`;

/*
 * Each shader gives balanced camera light. Samples arrive as they were unpacked, two little-endian
 * 16-bit values to a texel. A mosaic always starts on a red sample, so the four values of `black`,
 * `scale` and the shading are in the order red, green beside red, green beside blue, blue.
 */
const common = ({ shaded }: Corrections) => `
uniform shader samples;
uniform shader shading;
uniform shader table;
uniform float4 black;
uniform float4 scale;
uniform float3 balance;
uniform float4 toShadingGrid;
uniform float2 shadingRange;

// A phone may hand over texels as half floats, so each byte is rounded before they are joined.
float2 words(float4 texel) {
  float4 bytes = floor(texel * 255.0 + 0.5);
  return bytes.xz + 256.0 * bytes.yw;
}

float2 pairAt(float x, float y) { return words(samples.eval(float2(x, y))); }

float4 shadingAt(float2 at) {
  ${shaded ? SHADING_LOOKUP : "return float4(1.0);"}
}

float3 mergeGreens(float4 cell) { return float3(cell.x, 0.5 * (cell.y + cell.z), cell.w); }
float3 highestGreen(float4 cell) { return float3(cell.x, max(cell.y, cell.z), cell.w); }
${HIGHLIGHTS_SKSL}`;

/**
 * One pixel for each 2×2 cell, in six taps. Red and blue lie at opposite corners of it, which would
 * fringe every edge, so each is moved to the centre by way of its difference from the green around it.
 */
export const binnedSksl = (corrections: Corrections) => `${common(corrections)}
float4 main(float2 at) {
  float top = 2.0 * at.y - 0.5;
  float4 cell = (float4(pairAt(at.x, top), pairAt(at.x, top + 1.0)) - black) * scale;
  // The greens left of and above red, then right of and below blue.
  float4 outer = float4(pairAt(at.x - 1.0, top).y, pairAt(at.x, top - 1.0).x,
    pairAt(at.x + 1.0, top + 1.0).x, pairAt(at.x, top + 2.0).y);
  outer = (outer - black.yzzy) * scale.yzzy;

  float4 gain = balance.rggb * shadingAt(2.0 * at);
  float4 light = cell * gain;
  float4 inner = light.yzzy;
  outer *= gain.yzzy;
  float4 between = 0.5 * (outer + inner);
  // Dark seems smoother than bright, so following every hint of a direction would tint fine texture.
  // Roughness is partly relative, and only a clear edge is followed.
  float4 roughness = abs(outer - inner) * inversesqrt(abs(between) + 0.01) + 1e-6;
  float2 upright = (roughness.xz - roughness.yw) / (roughness.xz + roughness.yw);
  float2 greenThere = mix(between.xz, between.yw, 0.5 + 0.5 * upright * upright * upright);

  float3 centred = mergeGreens(light);
  centred.rb += centred.g - greenThere;
  float3 rgbGain = mergeGreens(gain);
  return float4(recover(centred / rgbGain, highestGreen(cell), rgbGain), 1.0);
}`;

/** Added before the square root, so that noise around black is not bent by it. */
const PEDESTAL = 0.01;

/**
 * One pixel for each sample, in nine taps. Where the picture has no direction, these are the
 * gradient-corrected filters of Malvar, He and Cutler (2004). Along an edge they become colour
 * differences taken along it, which leaves no zipper. Both work on square roots of light, so that a
 * bright edge does not ring in the dark beside it.
 */
export const demosaicSksl = (corrections: Corrections) => `${common(corrections)}
// Reorders a cell's values to: this site, the one beside it, the one above it, the diagonal one.
// Doing it again puts them back.
float4 fromHere(float4 cell, bool2 odd) {
  float4 row = odd.y ? cell.zwxy : cell;
  return odd.x ? row.yxwz : row;
}

// The sample in this column, then its left and right neighbours.
float3 three(float2 own, float2 next, bool odd) {
  return odd ? float3(own.y, own.x, next.x) : float3(own.x, next.y, own.y);
}

float4 root(float4 light) { return sqrt(max(light + ${PEDESTAL}, 0.0)); }

float4 main(float2 at) {
  float2 cell = floor(0.5 * at);
  bool2 odd = greaterThanEqual(at - 2.0 * cell, float2(1.0));
  float x = cell.x + 0.5;
  float nextX = x + (odd.x ? 1.0 : -1.0);

  float4 before = float4(pairAt(x - 1.0, at.y), pairAt(x, at.y - 2.0));
  float4 after = float4(pairAt(x + 1.0, at.y), pairAt(x, at.y + 2.0));
  float3 row = three(pairAt(x, at.y), odd.x ? after.xy : before.xy, odd.x);
  float3 above = three(pairAt(x, at.y - 1.0), pairAt(nextX, at.y - 1.0), odd.x);
  float3 below = three(pairAt(x, at.y + 1.0), pairAt(nextX, at.y + 1.0), odd.x);

  // In the order left, up, right, down; and the corners in reading order.
  float4 sides = float4(row.y, above.x, row.z, below.x);
  float4 far = odd.x ? float4(before.yw, after.yw) : float4(before.xz, after.xz);
  float4 corners = float4(above.yz, below.yz);
  float2 highCorners = max(corners.xy, corners.zw);
  float4 peak = float4(row.x, max(sides.xy, sides.zw), max(highCorners.x, highCorners.y));
  peak = (fromHere(peak, odd) - black) * scale;

  float4 gain = balance.rggb * shadingAt(at);
  float4 offset = fromHere(black, odd);
  float4 weight = fromHere(scale * gain, odd);
  float centre = sqrt(max((row.x - offset.x) * weight.x + ${PEDESTAL}, 0.0));
  sides = root((sides - offset.yzyz) * weight.yzyz);
  far = root((far - offset.x) * weight.x);
  corners = root((corners - offset.w) * weight.w);

  // Each pair is across, then down.
  float2 beside = 0.5 * (sides.xy + sides.zw);
  float2 bump = centre - 0.5 * (far.xy + far.zw);
  float2 cornerSteps = abs(corners.x - corners.yz) + abs(corners.w - corners.zy);
  float2 roughness = abs(sides.xy - sides.zw) + 2.0 * abs(bump) + 0.5 * cornerSteps + 1e-5;
  roughness *= roughness;
  float2 trust = roughness.yx / (roughness.x + roughness.y);
  float2 undirected = 0.5 * trust.x * trust.y * bump;
  float diagonal = dot(corners, float4(0.25));

  // At a red or blue site, then at a green one.
  float green = dot(trust, beside + 0.5 * bump);
  float opposite = diagonal + green - dot(trust.yx, beside) + undirected.x + undirected.y;
  float2 others = beside + trust.yx * (centre - diagonal) + 0.5 * trust * bump - undirected.yx;
  float4 sites = float4(centre, odd.x == odd.y ? float3(green, green, opposite) : float3(others, centre));

  float3 rgb = max(fromHere(sites, odd).xyw, 0.0);
  float3 rgbGain = mergeGreens(gain);
  return float4(recover((rgb * rgb - ${PEDESTAL}) / rgbGain, highestGreen(peak), rgbGain), 1.0);
}`;

/** LinearRaw has three samples a pixel, so two pixels span three texels. */
export const linearRawSksl = (corrections: Corrections) => `${common(corrections)}
float linearise(float value) {
  ${corrections.hasTable ? TABLE_LOOKUP : "return value;"}
}

float4 main(float2 at) {
  float first = 1.5 * floor(at.x);
  float x = floor(first) + 0.5;
  float4 four = float4(pairAt(x, at.y), pairAt(x + 1.0, at.y));
  float3 stored = fract(first) > 0.25 ? four.yzw : four.xyz;
  float3 value = float3(linearise(stored.r), linearise(stored.g), linearise(stored.b));
  float3 level = (value - black.rgb) * scale.rgb;
  return float4(recover(level, level, balance * shadingAt(at).rgb), 1.0);
}`;
