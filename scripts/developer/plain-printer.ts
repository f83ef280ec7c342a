import type { TilePrinter } from "@/lib/develop/tile-renderer";
import { blankPixels, imageOf } from "@/lib/gpu/pixels";
import { buildShader } from "@/lib/gpu/shaders";
import { compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";

const PLAIN_SKSL = `
uniform shader scene;
uniform float gain;

float4 main(float2 at) {
  float3 light = saturate(float3(scene.eval(at).rgb) * gain);
  float3 curved = 1.055 * pow(light, float3(1.0 / 2.4)) - 0.055;
  return float4(mix(12.92 * light, curved, step(0.0031308, light)), 1.0);
}`;

/** Prints with no film: the scene at the look's exposure, clipped and sRGB-encoded. */
export function plainPrinter(skia: SkiaApi): TilePrinter {
  const effect = compile(skia, PLAIN_SKSL);
  return {
    resolvingPower: () => null,
    glow: () => imageOf(skia, blankPixels({ width: 1, height: 1 })),
    shader: (light, _glow, _frame, look) =>
      buildShader(skia, effect, { uniforms: { gain: 2 ** look.exposureEv }, borrowed: [light] }),
    dispose: () => effect.dispose(),
  };
}
