import type { SkCanvas, SkImage, SkRuntimeEffect, SkShader } from "@shopify/react-native-skia";

import { STOCKS } from "@/constants/stocks";
import type { Scene } from "@/lib/film/scene";
import { buildShader } from "@/lib/gpu/shaders";
import { clamped, compile, decodePng, fill, repeated, scaleOnto } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";
import { type Look, printsMono } from "@/lib/model/look";

import { createGlowMaker, glows } from "./glow";
import { CLUMPS_ONLY_EDGE, planGrain } from "./grain";
import { paperUniforms } from "./papers";
import { PRINT_SKSL } from "./print-shader";
import { CURVE_LUTS, GRAIN_TILES } from "./tables";

/** At full strength, the vignette leaves the corners about a third of their code value. */
const MAX_FALLOFF = 1.3;

/** Turns scene light into a print. Use it only on the thread that made it. */
export interface Printer {
  /** Fills a frame at the canvas's origin. `reduced` leaves out grain and halation, for speed. */
  draw(
    canvas: SkCanvas,
    scene: Scene,
    frame: Size,
    look: Look,
    options?: { reduced: boolean },
  ): void;
  /** The half of `draw` that needs the whole picture, as a small map. The caller disposes it. */
  glow(scene: Scene, frame: Size, look: Look): SkImage;
  /**
   * The other half, which reads `light` only at the pixel being drawn and so suits tiles. Both are
   * in the whole frame's coordinates. The caller disposes the result, and still owns the arguments.
   */
  shader(light: SkShader, glow: SkImage, frame: Size, look: Look): SkShader;
  dispose(): void;
}

export function createPrinter(skia: SkiaApi, makeSurface: MakeSurface): Printer {
  "worklet";
  const large = compile(skia, PRINT_SKSL.large);
  const small = compile(skia, PRINT_SKSL.small);
  const lean = compile(skia, PRINT_SKSL.lean);
  const full = ({ width, height }: Size) =>
    Math.max(width, height) > CLUMPS_ONLY_EDGE ? large : small;
  const glowMaker = createGlowMaker(skia, makeSurface);
  const luts = Object.fromEntries(
    Object.entries(CURVE_LUTS).map(([name, png]) => [name, decodePng(skia, png)]),
  );
  const grainTiles = GRAIN_TILES.map((png) => decodePng(skia, png));

  const print = (
    effect: SkRuntimeEffect,
    light: SkShader,
    glow: SkImage,
    frame: Size,
    look: Look,
  ) => {
    const { iso, curveLut } = STOCKS[look.stockId];
    const mono = printsMono(look);
    const grain = planGrain(frame, { iso, mono, amount: look.grain / 100, seed: look.leakSeed });
    const cornerSquared = (frame.width ** 2 + frame.height ** 2) / 4;
    return buildShader(skia, effect, {
      uniforms: {
        gain: 2 ** look.exposureEv,
        mono: Number(mono),
        toGlow: scaleOnto(glow, frame),
        centre: [frame.width / 2, frame.height / 2],
        falloff: (MAX_FALLOFF * (look.vignette / 100) ** 0.7) / cornerSquared,
        ...paperUniforms(look.paper),
        ...grain.uniforms,
      },
      borrowed: [light],
      children: [clamped(glow), clamped(luts[curveLut]), repeated(grainTiles[grain.level])],
    });
  };

  return {
    draw(canvas, scene, frame, fullLook, options) {
      const look = options?.reduced ? { ...fullLook, halation: 0, grain: 0 } : fullLook;
      const glow = glowMaker.make(scene, frame, look);
      const light = scene(frame);
      const effect = options?.reduced && !glows(look) ? lean : full(frame);
      fill(skia, canvas, frame, print(effect, light, glow, frame, look));
      light.dispose();
      glow.dispose();
    },
    glow: glowMaker.make,
    shader: (light, glow, frame, look) => print(full(frame), light, glow, frame, look),
    dispose() {
      glowMaker.dispose();
      for (const owned of [large, small, lean, ...Object.values(luts), ...grainTiles])
        owned.dispose();
    },
  };
}
