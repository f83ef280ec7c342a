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
// With \`slack\` steps added to the exponent, RGB stays that much further below 1.
float4 pack(float3 light, float slack) {
  float peak = max(max(light.r, light.g), max(light.b, 1e-9));
  float stops = log2(peak) - float(${LOWEST_STOP});
  float exponent = clamp(ceil(stops * ${255 / STOPS}) + slack, 1.0, 255.0) / 255.0;
  return float4(saturate(light * exp2(float(${-LOWEST_STOP}) - exponent * ${STOPS})), exponent);
}

float4 pack(float3 light) { return pack(light, 0.0); }

float brightness(float4 texel) { return exp2(texel.a * ${STOPS} + float(${LOWEST_STOP})); }

float3 unpack(float4 texel) { return texel.rgb * brightness(texel); }`;

export const PACK_SKSL = `
uniform shader light;
${PACKED_LIGHT_SKSL}
float4 main(float2 at) { return pack(light.eval(at).rgb); }`;

export const UNPACK_SKSL = `
uniform shader stored;
${PACKED_LIGHT_SKSL}
float4 main(float2 at) { return float4(unpack(stored.eval(at)), 1.0); }`;

/** Packed light at half the size, averaged in linear light. */
export const HALVE_SKSL = `
uniform shader stored;
${PACKED_LIGHT_SKSL}
float3 lightAt(float2 at, float x, float y) { return unpack(stored.eval(2.0 * at + float2(x, y))); }

float4 main(float2 at) {
  return pack(0.25 * (lightAt(at, -0.5, -0.5) + lightAt(at, 0.5, -0.5) + lightAt(at, -0.5, 0.5) + lightAt(at, 0.5, 0.5)));
}`;

/** Three values a pixel. */
export function unpackLight(pixels: Uint8Array): Float32Array {
  const light = new Float32Array((pixels.length / 4) * 3);
  for (let from = 0, to = 0; from < pixels.length; from += 4) {
    const step = 2 ** ((pixels[from + 3] / 255) * STOPS + LOWEST_STOP) / 255;
    for (let channel = 0; channel < 3; channel++) light[to++] = pixels[from + channel] * step;
  }
  return light;
}
