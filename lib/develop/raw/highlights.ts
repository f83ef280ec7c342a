/** Sensors saturate as much as 6% below the WhiteLevel that their files declare. */
const SURELY_CLIPPED = 0.935;
const NEARLY_CLIPPED = 0.9;
/** What clips all three channels is a lamp, and is taken to be this many times as bright as white. */
const LAMP = 6;

/**
 * Declares `recover`, which turns channel levels (0 black, 1 WhiteLevel) into balanced camera light.
 * `gain` is white balance and shading together, and `peak` the highest sample behind each level.
 * Light with no clipped channel passes through untouched.
 *
 * Green clips first, and balancing then lifts red and blue past it, which is what makes highlights
 * pink. So a clipped channel is raised to what the others say of it. From there on everything follows
 * the least exposed channel, which still varies smoothly: as it fills, the colour fades to white and
 * brightens. A sky therefore shows no contour where it clips, and a red lamp stays red.
 */
export const HIGHLIGHTS_SKSL = `
float least(float3 value) { return min(value.r, min(value.g, value.b)); }
float most(float3 value) { return max(value.r, max(value.g, value.b)); }

float3 recover(float3 level, float3 peak, float3 gain) {
  float3 light = level * gain;
  float3 clipped = saturate((peak - ${NEARLY_CLIPPED}) / ${SURELY_CLIPPED - NEARLY_CLIPPED});
  // In skies and flames alike, green lies a little nearer the higher of the other two.
  float3 between = 0.5 * (light.gbr + light.brg) + 0.15 * abs(light.gbr - light.brg);
  float3 implied = max(between, least(level) * most(gain));
  light = mix(light, max(light, implied), clipped);

  // Where the least exposed channel of a white stands when the first one clips.
  float start = max(0.4, ${NEARLY_CLIPPED} * least(gain) / most(gain));
  // ProRAW may be balanced already, so that all three clip together. Its ramp runs on to WhiteLevel.
  float span = max(${SURELY_CLIPPED} - start, 1.0 - ${NEARLY_CLIPPED});
  float2 filled = saturate((float2(least(peak), least(level)) - start) / span);
  filled *= most(clipped);
  light = mix(light, float3(most(light)), filled.x);
  return mix(light, max(light, float(${LAMP})), filled.y * filled.y * filled.y);
}`;
