import { LEAKS_SKSL } from "./light-leaks";

/*
 * The maps are 8-bit. A search pass writes linear values, so that the GPU's filtering keeps a small
 * light's energy. Every later map holds square roots, so that faint tails do not band.
 */
const READ = "float3 squared(half4 texel) { return float3(texel.rgb) * float3(texel.rgb); }";

const search = (body: string) => `
uniform shader scene;
uniform float gain;

half4 main(float2 pixel) {
  float3 light = float3(scene.eval(pixel).rgb) * gain;
  float peak = max(max(light.r, light.g), light.b);
  ${body}
}`;

/** Red: light that halates. Green: whether the pixel is blown. Blue: whether it is a pale surface. */
const findLamps = search(`
  // Red light goes deepest, so a blue sky halates less than a flame as bright.
  float deep = dot(light, float3(0.55, 0.35, 0.1));
  float excess = max(deep - 1.7, 0.0);
  // No surface reflects this much of one colour alone, and a camera's frame clips soon after.
  float least = min(min(light.r, light.g), light.b);
  float neon = saturate(4.0 * peak - 2.4 * least - 5.2);
  // A clear sky is as blue and as bright, but less pure.
  neon *= 1.0 - saturate(light.b - light.r) * saturate(10.0 * min(light.r, light.g) - 1.4);
  float lamp = max(excess / (excess + 2.0), neon * (0.4 + 0.15 * saturate(light.r - light.b)));
  float blown = saturate(2.5 * lamp);
  return half4(lamp, blown, saturate(5.0 * (least + light.g) - 1.75) * (1.0 - blown), 1);`);

/** Whatever is brighter than a mid-tone, in its own colour. */
const findHighlights = search(`
  float excess = max(peak - 0.25, 0.0);
  excess *= excess + 0.4;
  return half4(light * (excess / ((excess + 6.0) * max(peak, 0.25))), 1);`);

const copy = `
uniform shader map;
half4 main(float2 pixel) { return map.eval(pixel); }`;

/** Halves a search map. */
const soften = `
uniform shader map;

half4 main(float2 pixel) {
  half4 sum = map.eval(pixel - 0.45) + map.eval(pixel + 0.45)
    + map.eval(pixel + float2(0.45, -0.45)) + map.eval(pixel + float2(-0.45, 0.45));
  return half4(sqrt(0.25 * sum.rgb), 1);
}`;

/** Blurs a map with a square of reads, `pitch` of the new map's pixels apart. */
function blur(weights: number[], pitch: number): string {
  const offset = (index: number) => (index - (weights.length - 1) / 2) * pitch;
  const total = weights.reduce((sum, weight) => sum + weight) ** 2;
  const reads = weights.flatMap((down, y) =>
    weights.map(
      (across, x) =>
        `${(across * down) / total} * squared(map.eval(pixel + float2(${offset(x)}, ${offset(y)})))`,
    ),
  );
  return `
uniform shader map;
${READ}
half4 main(float2 pixel) { return half4(sqrt(${reads.join(" + ")}), 1); }`;
}

/** A pass over the four blurs, from the tightest to the widest, at the size of the first. */
const combine = (body: string) => `
uniform shader nearMap;
uniform shader farMap;
uniform shader wideMap;
uniform shader aroundMap;
${READ}

half4 main(float2 pixel) {
  float3 near = squared(nearMap.eval(pixel));
  float3 far = squared(farMap.eval(pixel));
  float3 wide = squared(wideMap.eval(pixel));
  float3 around = squared(aroundMap.eval(pixel));
  ${body}
}`;

/**
 * Red: the tail of the halation. Green: the share of the halation that is let through. Blue: how
 * much of the neighbourhood is blown.
 */
const halo = combine(`
  // A large blown area, such as a sky, gets only a fringe. So does one among pale surfaces, which is
  // more likely a white car or shirt than a lamp.
  float surface = wide.b * (far.g + 2.0 * wide.g);
  surface *= surface;
  float sky = around.g * around.g;
  float restraint = 1.0 + sky * (400.0 + 18000.0 * sky * sky) + surface * (600.0 + 5e6 * surface);
  float tail = 0.55 * near.r + 0.28 * far.r + 0.17 * wide.r;
  // The folds of a white shirt have light on both sides too, but are pale where a bar is dark.
  float enclosed = saturate(max(far.g, 0.95 * wide.g) - 1.5 * near.b);
  return half4(sqrt(float3(tail, 1.0 / restraint, enclosed)), 1);`);

/** Held back where most of the surroundings are bright, or it would veil the whole picture. */
const bloom = combine(`
  float3 spread = 0.42 * near + 0.3 * far + 0.2 * wide + 0.08 * around;
  return half4(sqrt(spread / (1.0 + 7.0 * (around.r + around.g + around.b))), 1);`);

/** Halation, haze and leaks laid over one another, as the square root of the light they add. */
const blend = `
uniform shader core;
uniform shader halo;
uniform shader bloom;
uniform shader leaks;
uniform float3 halation;
uniform float flooding;
uniform float haze;
uniform float leak;
uniform float mono;
${READ}

half4 main(float2 pixel) {
  float3 here = squared(core.eval(pixel));
  float3 spread = squared(halo.eval(pixel));
  // Beside a straight edge, at most half of the neighbourhood is blown. A darker place with more
  // than that has light on both sides, like a bar across a window, and is flooded.
  // A twig is too thin to darken the map, so places that print white anyway are flooded too.
  float unseen = saturate(10.0 * here.r - 5.7);
  float flood = smoothstep(0.42, 0.85, spread.b) * max(saturate(5.0 * (spread.b - here.g)), unseen);
  float share = max(spread.g * (1.0 - 0.8 * here.g * here.g), flooding * flood);
  float3 exposure = halation * (mix(here.r, spread.r, 0.6) * share);
  if (haze > 0.0) exposure += haze * squared(bloom.eval(pixel));
  if (leak > 0.0) {
    float3 fog = leak * squared(leaks.eval(pixel));
    // Strong stray light gets through to the green layer too, and at last to the blue.
    exposure += fog + fog.r * fog.r * float3(0, 0.04, 0.003 * fog.r);
  }
  exposure = mix(exposure, float3(dot(exposure, float3(0.3, 0.6, 0.1))), mono);
  return half4(sqrt(1.0 - exp(-exposure)), 1);
}`;

export const GLOW_PASSES = {
  findLamps,
  findHighlights,
  copy,
  soften,
  shrink: blur([1, 1.6, 1], 0.95),
  survey: blur([1, 2.2, 2.8, 2.2, 1], 0.65),
  halo,
  bloom,
  leaks: LEAKS_SKSL,
  blend,
  blank: "half4 main(float2 pixel) { return half4(0, 0, 0, 1); }",
};
