import type { Uniforms } from "@/lib/gpu/shaders";
import type { Vector3 } from "@/lib/model/matrix";

/*
 * A stock's response is a 3D table over two colour ratios and a tone, not over red, green and blue.
 * Greys then lie on one line of nodes, so interpolation cannot tint them, and the tone axis reaches
 * from no light to infinite light without a logarithm or a clip. The tones are stacked as square
 * slices in one image, with red against green across and blue against both down.
 */

/** Odd, so that grey has a node. */
export const RATIO_NODES = 33;
export const TONE_NODES = 41;

/** Each channel takes this much of the mean, which brings colours outside sRGB into the table. */
const WIDENING = 0.2;

/** The linear sRGB light that a node stands for. */
export function lightAtNode(across: number, down: number, slice: number): Vector3 {
  const odds = (share: number) => Math.max(share, 1e-4) / Math.max(1 - share, 1e-4);
  const mean = odds((slice / (TONE_NODES - 1)) ** 2);
  const redShare = across / (RATIO_NODES - 1);
  const redAndGreen = (3 * mean) / (1 + odds(down / (RATIO_NODES - 1)) / 2);
  const narrow = (wide: number) => (wide - WIDENING * mean) / (1 - WIDENING);
  return [
    narrow(redAndGreen * redShare),
    narrow(redAndGreen * (1 - redShare)),
    narrow(3 * mean - redAndGreen),
  ];
}

/** Exposure changes no colour ratio, so the shader applies it to the tone alone. */
export function lutUniforms(exposureEv: number): Uniforms {
  "worklet";
  return { halfTone: 3 / (1 - WIDENING) / 2 ** exposureEv };
}

/** The inverse of `lightAtNode`, and the lookup. */
export const LUT_SKSL = `
uniform shader lut;
uniform float halfTone;

float3 stockResponse(float3 light) {
  float3 wide = light + (light.r + light.g + light.b) * ${WIDENING / 3 / (1 - WIDENING)};
  wide = max(wide, 1e-6);
  float redAndGreen = wide.r + wide.g;
  float sum = redAndGreen + wide.b;
  float tone = sqrt(sum / (sum + halfTone)) * ${TONE_NODES - 1}.0;
  float slice = floor(tone);
  float2 at = wide.rb / float2(redAndGreen, wide.b + 0.5 * redAndGreen) * ${RATIO_NODES - 1}.0 + 0.5;
  at.y += slice * ${RATIO_NODES}.0;
  float3 darker = lut.eval(at).rgb;
  float3 lighter = lut.eval(float2(at.x, at.y + ${RATIO_NODES}.0)).rgb;
  return mix(darker, lighter, tone - slice);
}`;
