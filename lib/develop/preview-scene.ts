import { imageOf, type Pixels } from "@/lib/gpu/pixels";
import { buildShader } from "@/lib/gpu/shaders";
import { clamped, compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import { stretch } from "@/lib/model/geometry";

import { UNPACK_SKSL } from "./scene/packed-light";
import { sceneInputs, type SceneSetup, sceneSksl } from "./scene/scene-shader";
import type { PreviewScene } from "./types";

/** The balance can change under a slider, so it is always compiled in. */
const STEPS = { rebalanced: true, edgeEffect: false };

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
  const [unpack, straight, dodged] = [
    UNPACK_SKSL,
    sceneSksl({ ...STEPS, dodged: false }),
    sceneSksl({ ...STEPS, dodged: true }),
  ].map((sksl) => compile(skia, sksl));
  const images = levels.map((level) => imageOf(skia, level));

  return {
    width: levels[0].width,
    height: levels[0].height,
    isDodged,
    shotBalance: setup.balance ?? setup.colour.lighting.balancedFor,
    scene: (look) => {
      "worklet";
      const needsTones = isDodged || look.fill > 0;
      return (frame) => {
        const image = images.reduce((best, next) =>
          next.width() + 1 >= frame.width ? next : best,
        );
        const place = stretch({ width: image.width(), height: image.height() }, frame);
        const light = buildShader(skia, unpack, { children: [clamped(image)], place });
        const inputs = sceneInputs(
          needsTones ? setup : { ...setup, tones: null },
          look,
          frame,
          light,
        );
        return buildShader(skia, needsTones ? dodged : straight, inputs);
      };
    },
    dispose: () => {
      for (const owned of [unpack, straight, dodged, setup.tones?.image, ...images])
        owned?.dispose();
    },
  };
}
