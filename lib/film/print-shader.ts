import { grainSksl } from "./grain";
import { LUT_SKSL } from "./lut-layout";
import { PAPER_SKSL } from "./papers";

/*
 * Every stage, in order. From the stock's table on, values are sRGB-encoded, and their squares are
 * near enough to linear light for mixing, which saves a power function per channel. A look changes
 * only uniforms and textures, never the program.
 */
const printShader = (withGlowAndGrain: boolean, withCrystals: boolean) => `
uniform shader scene;
uniform shader glow;
uniform float gain;
uniform float mono;
uniform float2 toGlow;
uniform float2 centre;
uniform float falloff;
${LUT_SKSL}
${PAPER_SKSL}
${grainSksl(withCrystals)}

half4 main(float2 pixel) {
  float3 image = stockResponse(float3(scene.eval(pixel).rgb) * gain);
  image = mono > 0.0 ? float3(sqrt(dot(image * image, float3(0.3, 0.6, 0.1)))) : image;
  float3 print = onPaper(image);

  if (${withGlowAndGrain}) {
    float3 added = glow.eval(pixel * toGlow).rgb;
    print = sqrt(mix(print * print, paperWhiteSquared, added * added));
    print = withGrain(print, pixel);
  }

  // A lens loses light, not paper, so highlights keep more of their brightness than mid-tones.
  float2 away = pixel - centre;
  float radiusSquared = dot(away, away) * falloff;
  float loss = radiusSquared * (0.35 + radiusSquared);
  print -= (print - paperBlack) * (1.0 - 0.45 * print * print) * (loss / (1.0 + loss));
  return half4(print, 1);
}`;

/** What is not needed is compiled out, because a GPU may pay for a branch that it does not take. */
export const PRINT_SKSL = {
  large: printShader(true, true),
  small: printShader(true, false),
  /** For a viewfinder that is behind. */
  lean: printShader(false, false),
};
