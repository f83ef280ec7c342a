import { imageOf, type Pixels } from "@/lib/gpu/pixels";
import { buildShader } from "@/lib/gpu/shaders";
import { clamped, compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import { stretch } from "@/lib/model/geometry";

import { UNPACK_SKSL } from "./scene/packed-light";
import { balanceFor, sceneInputs, type SceneSetup, sceneSksl } from "./scene/scene-shader";
import type { PreviewScene } from "./types";

/**
 * `levels` is packed light, largest first: the picture, then the smaller copies that its glow is made
 * from. A frame reads the next larger with one tap. The images are in main memory, so the preview can
 * be drawn on any thread, but only on a surface that converts no colours. It takes over the setup's.
 */
export function createPreviewScene(
  skia: SkiaApi,
  levels: Pixels[],
  setup: SceneSetup,
  isDodged: boolean,
): PreviewScene {
  const unpack = compile(skia, UNPACK_SKSL);
  // By whether the look is rebalanced, then by whether it is dodged.
  const effects = [false, true].map((rebalanced) =>
    [false, true].map((dodged) =>
      compile(skia, sceneSksl({ rebalanced, dodged, edgeEffect: false })),
    ),
  );
  const images = levels.map((level) => imageOf(skia, level));

  return {
    width: levels[0].width,
    height: levels[0].height,
    isDodged,
    shotBalance: setup.balance ?? setup.colour.lighting.balancedFor,
    scene: (look) => {
      "worklet";
      const dodged = isDodged || look.fill > 0;
      const effect = effects[Number(balanceFor(setup, look) !== null)][Number(dodged)];
      return (frame) => {
        const image = images.reduce((best, next) =>
          next.width() + 1 >= frame.width ? next : best,
        );
        const place = stretch({ width: image.width(), height: image.height() }, frame);
        const light = buildShader(skia, unpack, { children: [clamped(image)], place });
        const inputs = sceneInputs(dodged ? setup : { ...setup, tones: null }, look, frame, light);
        return buildShader(skia, effect, inputs);
      };
    },
    dispose: () => {
      for (const owned of [unpack, ...effects.flat(), setup.tones?.image, ...images])
        owned?.dispose();
    },
  };
}
