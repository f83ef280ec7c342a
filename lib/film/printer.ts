import type { SkCanvas, SkImage, SkRuntimeEffect, SkShader } from "@shopify/react-native-skia";

import { STOCKS } from "@/constants/stocks";
import { buildShader } from "@/lib/gpu/shaders";
import { clamped, compile, decodePng, fill } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";

import { createGlowMaker } from "./glow";
import { type GrainKind, planGrain } from "./grain";
import { createLivePrint, suitsLivePrint } from "./live-print";
import { lutUniforms } from "./lut-layout";
import { paperUniforms, TOOTH_LEVEL, TOOTH_PLACE } from "./papers";
import { hasEffects, printSksl, type Stages } from "./print-shader";
import { stretched, tiled } from "./sampling";
import type { Scene } from "./scene";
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

function stagesOf(look: Look, grain: GrainKind | null): Stages {
  "worklet";
  const toMono = look.mono && !STOCKS[look.stockId].mono;
  return { toMono, paper: look.paper, grain, vignette: look.vignette > 0 };
}

export function createPrinter(skia: SkiaApi, makeSurface: MakeSurface): Printer {
  "worklet";
  const programs = new Map<string, SkRuntimeEffect>();
  const glowMaker = createGlowMaker(skia, makeSurface);
  const luts = Object.fromEntries(
    Object.entries(CURVE_LUTS).map(([name, png]) => [name, decodePng(skia, png)]),
  );
  const grainTiles = GRAIN_TILES.map((png) => decodePng(skia, png));

  const programFor = (stages: Stages) => {
    const key = Object.values(stages).join();
    const program = programs.get(key) ?? compile(skia, printSksl(stages));
    programs.set(key, program);
    return program;
  };

  const grainInputs = (frame: Size, look: Look) => {
    const { kind, level, place, uniforms } = planGrain(frame, look);
    return { kind, uniforms, children: [tiled(skia, grainTiles[level], place)] };
  };

  const shader = (light: SkShader, glow: SkImage, frame: Size, look: Look) => {
    const grain = grainInputs(frame, look);
    const cornerSquared = (frame.width ** 2 + frame.height ** 2) / 4;
    return buildShader(skia, programFor(stagesOf(look, hasEffects(look) ? grain.kind : null)), {
      uniforms: {
        centre: [frame.width / 2, frame.height / 2],
        falloff: (MAX_FALLOFF * (look.vignette / 100) ** 0.7) / cornerSquared,
        ...lutUniforms(look.exposureEv),
        ...paperUniforms(frame),
        ...grain.uniforms,
      },
      borrowed: [light],
      children: [
        stretched(skia, glow, frame),
        clamped(luts[STOCKS[look.stockId].curveLut]),
        tiled(skia, grainTiles[TOOTH_LEVEL], TOOTH_PLACE),
        ...grain.children,
      ],
    });
  };

  /** The same, taking over `light`. */
  const shaderOf = (light: SkShader, glow: SkImage, frame: Size, look: Look) => {
    const print = shader(light, glow, frame, look);
    light.dispose();
    return print;
  };

  const live = createLivePrint(skia, makeSurface, { print: shaderOf, grain: grainInputs });

  return {
    draw(canvas, scene, frame, fullLook, options) {
      const look = options?.reduced ? { ...fullLook, halation: 0, grain: 0 } : fullLook;
      const glow = glowMaker.make(scene, frame, look);
      const print =
        scene.coded && suitsLivePrint(frame, look)
          ? live.shader(scene.coded, glow, frame, look)
          : shaderOf(scene(frame), glow, frame, look);
      fill(skia, canvas, frame, print);
      glow.dispose();
    },
    glow: glowMaker.make,
    shader,
    dispose() {
      programs.forEach((program) => program.dispose());
      for (const owned of [glowMaker, live, ...Object.values(luts), ...grainTiles]) owned.dispose();
    },
  };
}
