import { STOCK_IDS, type StockId } from "@/constants/stocks";
import { PACKED_LIGHT_SKSL } from "@/lib/develop/scene/packed-light";
import type { PreviewScene } from "@/lib/develop/types";
import { imageOf, type Pixels } from "@/lib/gpu/pixels";
import { buildShader } from "@/lib/gpu/shaders";
import { clamped, compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import { stretch } from "@/lib/model/geometry";

const PREVIEW_SKSL = `
uniform shader stored;
uniform float3x3 toScene;
${PACKED_LIGHT_SKSL}
float4 main(float2 at) { return float4(max(unpack(stored.eval(at)) * toScene, 0.0), 1.0); }`;

/**
 * `levels` is packed light, largest first: the picture, then the smaller copies that its glow is made
 * from. A frame reads the next larger with one tap. The images are in main memory, so the preview can
 * be drawn on any thread, but only on a surface that converts no colours.
 */
export function createPreviewScene(
  skia: SkiaApi,
  levels: Pixels[],
  toScene: (stockId: StockId) => readonly number[],
): PreviewScene {
  const effect = compile(skia, PREVIEW_SKSL);
  const images = levels.map((level) => imageOf(skia, level));
  const matrices = Object.fromEntries(STOCK_IDS.map((id) => [id, toScene(id)]));

  return {
    width: levels[0].width,
    height: levels[0].height,
    scene: ({ stockId }) => {
      "worklet";
      return (frame) => {
        const image = images.reduce((best, next) =>
          next.width() + 1 >= frame.width ? next : best,
        );
        return buildShader(skia, effect, {
          uniforms: { toScene: matrices[stockId] },
          children: [clamped(image)],
          place: stretch({ width: image.width(), height: image.height() }, frame),
        });
      };
    },
    dispose: () => {
      for (const owned of [effect, ...images]) owned.dispose();
    },
  };
}
