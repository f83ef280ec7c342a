/*
 * Surfaces on phones hold 8 bits a channel, so light that has to be stored between passes is packed:
 * alpha is an exponent in steps of a tenth of a stop, and RGB is the colour relative to it. The
 * brightest channel therefore always has 238 levels or more, which keeps every tone from 2⁻¹⁶ to 2⁹
 * within 0.2%. Neighbours blend sensibly under bilinear filtering, and alpha is never 0, which is
 * how a pixel that was not drawn can be told from a black one.
 */
const LOWEST_STOP = -16;
const STOPS = 25.5;

/** Declares `pack(light)`, `unpack(texel)` and `brightness(texel)`, which bounds every channel. */
export const PACKED_LIGHT_SKSL = `
float4 pack(float3 light) {
  float peak = max(max(light.r, light.g), max(light.b, 1e-9));
  float stops = log2(peak) - float(${LOWEST_STOP});
  float exponent = clamp(ceil(stops * ${255 / STOPS}), 1.0, 255.0) / 255.0;
  return float4(saturate(light * exp2(float(${-LOWEST_STOP}) - exponent * ${STOPS})), exponent);
}

float brightness(float4 texel) { return exp2(texel.a * ${STOPS} + float(${LOWEST_STOP})); }

float3 unpack(float4 texel) { return texel.rgb * brightness(texel); }`;

export const PACK_SKSL = `
uniform shader light;
${PACKED_LIGHT_SKSL}
float4 main(float2 at) {
  float4 pixel = light.eval(at);
  return pack(pixel.rgb) * pixel.a;
}`;

export const UNPACK_SKSL = `
uniform shader stored;
${PACKED_LIGHT_SKSL}
float4 main(float2 at) { return float4(unpack(stored.eval(at)), 1.0); }`;

/** The luminance of the packed pixels' light once `weights` have been applied to its channels. */
export function unpackLuminance(pixels: Uint8Array, weights: readonly number[]): Float32Array {
  const luminance = new Float32Array(pixels.length / 4);
  return luminance.map((_, index) => {
    const at = index * 4;
    const sum = pixels[at] * weights[0] + pixels[at + 1] * weights[1] + pixels[at + 2] * weights[2];
    return (sum / 255) * 2 ** ((pixels[at + 3] / 255) * STOPS + LOWEST_STOP);
  });
}
