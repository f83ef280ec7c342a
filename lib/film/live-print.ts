import type { SkImage, SkShader } from "@shopify/react-native-skia";

import { buildShader, exactly, type ShaderInputs } from "@/lib/gpu/shaders";
import { clamped, compile, createScratch } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";

import { CODE_TABLE_SIZE, TABLE_CODES_SKSL } from "./code-table";
import { hasEffects, LIVE_SKSL } from "./print-shader";
import { stretched } from "./sampling";
import type { CodedScene } from "./scene";

/** What the printer does for any picture, from which the tables are drawn. */
export interface PrintSteps {
  /** Takes over `light`. */
  print(light: SkShader, glow: SkImage, frame: Size, look: Look): SkShader;
  grain(frame: Size, look: Look): ShaderInputs;
}

export interface LivePrint {
  shader(scene: CodedScene, glow: SkImage, frame: Size, look: Look): SkShader;
  dispose(): void;
}

/** A frame with fewer pixels than the table is quicker to print without one. */
export function suitsLivePrint(frame: Size, look: Look): boolean {
  "worklet";
  const isLarge = frame.width * frame.height > CODE_TABLE_SIZE.width * CODE_TABLE_SIZE.height;
  return isLarge && look.paper === "glossy" && look.vignette === 0;
}

/**
 * Prints a stream of camera frames. What every colour prints as, and the grain, are drawn once and
 * kept until a setting changes, which about halves the work for each frame.
 */
export function createLivePrint(
  skia: SkiaApi,
  makeSurface: MakeSurface,
  steps: PrintSteps,
): LivePrint {
  "worklet";
  const effects = {
    tableCodes: compile(skia, TABLE_CODES_SKSL),
    noise: compile(skia, LIVE_SKSL.noise),
    full: compile(skia, LIVE_SKSL.full),
    lean: compile(skia, LIVE_SKSL.lean),
  };
  const scratch = createScratch(skia, makeSurface);
  const kept = new Map<string, { key: string; image: SkImage }>();

  /** The picture of that name, drawn again only if `inputs` are not those that it was drawn from. */
  const keep = (name: string, inputs: unknown[], size: Size, make: () => SkShader) => {
    const key = inputs.join();
    const old = kept.get(name);
    if (old?.key === key) return old.image;
    kept.delete(name);
    old?.image.dispose();
    const image = scratch.render(name, size, make());
    kept.set(name, { key, image });
    return image;
  };

  return {
    shader(scene, glow, frame, look) {
      const { stockId, mono, exposureEv, grain, leakSeed } = look;
      const table = keep("table", [scene.key, stockId, mono, exposureEv], CODE_TABLE_SIZE, () => {
        const light = scene.toLight(buildShader(skia, effects.tableCodes, {}));
        const bare = { ...look, halation: 0, haze: 0, lightLeaks: 0, grain: 0 };
        return steps.print(light, glow, CODE_TABLE_SIZE, bare);
      });
      const noiseInputs = [frame.width, frame.height, stockId, mono, grain, leakSeed];
      const noise = keep("noise", noiseInputs, frame, () =>
        buildShader(skia, effects.noise, steps.grain(frame, look)),
      );
      return buildShader(skia, hasEffects(look) ? effects.full : effects.lean, {
        children: [
          scene.codes(frame),
          stretched(skia, glow, frame),
          exactly(noise),
          clamped(table),
        ],
      });
    },
    dispose() {
      kept.forEach(({ image }) => image.dispose());
      for (const owned of [scratch, ...Object.values(effects)]) owned.dispose();
    },
  };
}
