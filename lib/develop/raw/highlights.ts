import { PACKED_LIGHT_SKSL } from "@/lib/develop/scene/packed-light";

/** Sensors saturate as much as 6% below the WhiteLevel that their files declare. */
export const SURELY_CLIPPED = 0.935;
export const NEARLY_CLIPPED = 0.9;
/** The least exposed channel is at least this full before a clipped colour starts to fade to white. */
export const FADE_LEVEL = 0.45;
/** What clips all three channels is a lamp, and is taken to be this many times as bright as white. */
export const LAMP = 6;
/** The weight of white among the colours around a highlight, where one about to clip weighs 1. */
const WHITE_WEIGHT = 0.001;
/** The weight of the colour of a light that is known to be pink. No other is much above 1. */
export const PINK_WEIGHT = 16;
/** Only pink has less green than both red and blue, or than this share of their geometric mean. */
export const LEAST_GREEN = 0.8;

/**
 * Declares `rebuild` and `recover`, after a sensor's source. The next child is the map of the colours
 * that surround highlights. Light with no clipped channel needs neither.
 *
 * Green clips first, and balancing then lifts red and blue past it, which is what makes highlights
 * pink. `rebuild` raises a clipped channel to what the others imply, given the colour around it.
 * `recover` then follows the least exposed channel, which still varies smoothly: as it fills, the
 * colour fades to white and brightens.
 */
export const HIGHLIGHTS_SKSL = `
uniform shader surroundings;
${PACKED_LIGHT_SKSL}

float3 clipping(float3 level) { return saturate((level - ${NEARLY_CLIPPED}) / ${SURELY_CLIPPED - NEARLY_CLIPPED}); }

float3 rebuild(float3 light, float3 clipped, float4 surrounding) {
  float3 around = unpack(surrounding) + ${WHITE_WEIGHT};
  float3 known = 1.001 - clipped;
  float amount = dot(known, light);
  float3 implied = around * (amount / dot(known, around));
  // Surroundings of another colour than what is left of this one say nothing about it.
  float mismatch = dot(known, abs(light - implied)) / max(amount, 1e-6);
  implied = mix(implied, float3(amount / dot(known, float3(1.0))), saturate(5.0 * mismatch - 0.5));
  // Pink surroundings alone do not make a highlight pink.
  float leastGreen = max(min(light.r, light.b), ${LEAST_GREEN} * sqrt(max(light.r * light.b, 0.0)));
  implied.g = max(implied.g, leastGreen * saturate(1.5 - ${4 / PINK_WEIGHT} * brightness(surrounding)));
  return mix(light, max(light, implied), clipped);
}

// \`peak\` is the highest level behind each channel of \`light\`.
float3 recover(float3 light, float3 peak, float3 gain, float4 surrounding) {
  float3 clipped = clipping(peak);
  float lowest = least(light / gain);
  light = rebuild(light, clipped, surrounding);

  // The fade starts a little after this colour's first channel clips. If all three
  // clip together, as in a ProRAW that is balanced already, the fade runs on to WhiteLevel.
  float3 level = light / gain;
  float first = ${NEARLY_CLIPPED} * least(level) / most(level);
  float start = max(first, clamp(first + 0.12, ${FADE_LEVEL}, ${FADE_LEVEL + 0.1}));
  float span = max(${SURELY_CLIPPED} - start, ${1 - NEARLY_CLIPPED});
  float2 filled = saturate((float2(least(peak), lowest) - start) / span) * most(clipped);

  float luminance = max(dot(light, float3(0.25, 0.6, 0.15)), 1e-6);
  // Mixing square roots keeps the hue.
  float3 colour = mix(sqrt(max(light / luminance, 0.0)), float3(1.0), filled.x);
  return colour * colour * mix(min(luminance, ${LAMP}.0), ${LAMP}.0, pow(filled.y, mix(3.5, 2.0, saturate(5.0 * span - 0.5))));
}`;
