/*
 * The maps are 8-bit. Red and green hold the high and low bytes of the light that halates, and blue
 * holds the light that haze spreads. Both are linear, so the GPU's own filtering averages them.
 */
const PACKING = `
half4 pack(float2 light) {
  float steps = saturate(light.x) * 255.0;
  float high = floor(steps);
  return half4(high / 255.0, steps - high, light.y, 1);
}

float2 unpack(float3 texel) {
  return float2(texel.r + texel.g / 255.0, texel.b);
}`;

/** Picks out, in scene light, what is bright enough to pass through the emulsion and come back. */
const highlights = `
uniform shader scene;
uniform float gain;
${PACKING}

half4 main(float2 pixel) {
  float3 light = max(float3(scene.eval(pixel).rgb) * gain, 0.0);
  // Red light goes deepest, so a blue sky halates less than a flame as bright.
  float deep = dot(light, float3(0.55, 0.35, 0.1));
  float excess = max(deep - 1.5, 0.0);
  excess *= excess / (excess + 1.0);
  return pack(float2(excess / (excess + 3.0), deep * deep / (deep * deep + 1.5)));
}`;

const TENT = `
float2 tent(float2 at, float reach) {
  float2 offset = float2(reach, -reach);
  return 0.25 * unpack(float3(map.eval(at + offset.xx).rgb) + float3(map.eval(at + offset.xy).rgb)
    + float3(map.eval(at + offset.yx).rgb) + float3(map.eval(at + offset.yy).rgb));
}`;

const shrink = `
uniform shader map;
uniform float2 toMap;
${PACKING}
${TENT}

half4 main(float2 pixel) {
  return pack(tent(pixel * toMap, 0.9));
}`;

/** Enlarges a wider blur and mixes it into a tighter one. Repeated, this grows a long tail. */
const spread = `
uniform shader map;
uniform shader tighter;
uniform float2 toMap;
uniform float2 wideShare;
${PACKING}
${TENT}

half4 main(float2 pixel) {
  return pack(mix(unpack(tighter.eval(pixel).rgb), tent(pixel * toMap, 0.6), wideShare));
}`;

/** Halation, haze and leaks laid over one another, as the square root of the light they add. */
const blend = `
uniform shader core;
uniform shader tail;
uniform shader surround;
uniform shader leaks;
uniform float2 toTail;
uniform float2 toSurround;
uniform float3 halation;
uniform float haze;
uniform float leak;
uniform float mono;
${PACKING}

half4 main(float2 pixel) {
  float2 near = unpack(core.eval(pixel).rgb);
  float2 far = unpack(tail.eval(pixel * toTail).rgb);
  float2 around = unpack(surround.eval(pixel * toSurround).rgb);

  // Lamps are small and fierce. Where much of the surroundings is merely white, like a shirt, or
  // blown, like a sky, the glow is held back to a thin fringe.
  float white = max(around.y - around.x, 0.0);
  float restraint = 1.0 + 290.0 * white * white
    + around.x * (12.0 + 3600.0 * around.x * around.x);
  float3 exposure = halation * mix(near.x, far.x, 0.6) / restraint;

  exposure += haze * float3(1, 0.96, 0.9) * (0.04 + mix(near.y, far.y, 0.85));

  // Stray light comes through the film's back: red first, then yellow, and white at last.
  float fog = leaks.eval(pixel).r;
  fog *= fog * leak;
  exposure += fog * float3(1, 0.05 + 0.06 * fog, 0.02 + 0.0035 * fog * fog);

  exposure = mix(exposure, float3(dot(exposure, float3(0.3, 0.6, 0.1))), mono);
  return half4(sqrt(1.0 - exp(-exposure)), 1);
}`;

const enlarge = `
uniform shader map;
uniform float2 toMap;

half4 main(float2 pixel) {
  return map.eval(pixel * toMap);
}`;

const blank = "half4 main(float2 pixel) { return half4(0, 0, 0, 1); }";

export const GLOW_PASSES = { blank, highlights, shrink, spread, blend, enlarge };
