import type { SkImage } from "@shopify/react-native-skia";

import { STOCKS } from "@/constants/stocks";
import type { Scene } from "@/lib/film/scene";
import { buildShader, type ShaderInputs, type Uniforms } from "@/lib/gpu/shaders";
import { clamped, compile, createScratch, scaleOnto, smoothed } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";
import { type Look, printsMono } from "@/lib/model/look";

import { GLOW_PASSES } from "./glow-shaders";
import { LEAKS_SKSL, leakUniforms } from "./light-leaks";

/** The glow's long edge, whatever the frame's, which is what makes it a fraction of the frame. */
const MAP_EDGE = 160;
/** Large frames are searched for small lights at up to this size. */
const MAX_SEARCH_EDGE = MAP_EDGE * 8;
/** How much of the halation and of the haze spreads beyond the half- and quarter-size blurs. */
const NEAR_SHARES = [0.42, 0.8];
const FAR_SHARES = [0.22, 0.7];
/** On larger frames, straight-line interpolation would show the map's grid. */
const SMOOTH_EDGE = MAP_EDGE * 4;

/** Draws one pass into a map of the frame's shape. */
type Run = (
  pass: keyof typeof GLOW_PASSES,
  longEdge: number,
  inputs: (size: Size) => ShaderInputs,
) => SkImage;

export function glows(look: Look): boolean {
  "worklet";
  return look.halation > 0 || look.haze > 0 || look.lightLeaks > 0;
}

function withLongEdge(frame: Size, longEdge: number): Size {
  "worklet";
  const scale = longEdge / Math.max(frame.width, frame.height);
  return {
    width: Math.max(Math.round(frame.width * scale), 1),
    height: Math.max(Math.round(frame.height * scale), 1),
  };
}

function glowUniforms(look: Look): Uniforms {
  "worklet";
  const tint = STOCKS[look.stockId].halationTint;
  const halation = [1, 3, 5].map(
    (at) => (parseInt(tint.slice(at, at + 2), 16) / 255) ** 2.2 * 0.32 * look.halation,
  );
  const leak = 6.5 * (look.lightLeaks / 100) ** 1.55;
  return { halation, haze: 0.009 * look.haze, leak, mono: Number(printsMono(look)) };
}

export interface GlowMaker {
  make(scene: Scene, frame: Size, look: Look): SkImage;
  dispose(): void;
}

/** Halation, haze and leaks are all smooth, so they are worked out together on one small map. */
export function createGlowMaker(skia: SkiaApi, makeSurface: MakeSurface): GlowMaker {
  "worklet";
  const leakEffect = compile(skia, LEAKS_SKSL);
  const effects = {
    blank: compile(skia, GLOW_PASSES.blank),
    highlights: compile(skia, GLOW_PASSES.highlights),
    shrink: compile(skia, GLOW_PASSES.shrink),
    spread: compile(skia, GLOW_PASSES.spread),
    blend: compile(skia, GLOW_PASSES.blend),
    enlarge: compile(skia, GLOW_PASSES.enlarge),
  };
  const scratch = createScratch(skia, makeSurface);
  let leaks: { key: string; image: SkImage } | null = null;

  const leaksFor = (map: Size, seed: number) => {
    const key = `${map.width} ${map.height} ${seed}`;
    if (leaks?.key !== key) {
      const shader = buildShader(skia, leakEffect, { uniforms: leakUniforms(map, seed) });
      const image = scratch.render("leaks", map, shader);
      leaks?.image.dispose();
      leaks = { key, image };
    }
    return leaks.image;
  };

  const build = (run: Run, scene: Scene, frameEdge: number, look: Look) => {
    if (!glows(look)) return run("blank", 2, () => ({}));

    const shrink = (map: SkImage, edge: number) =>
      run("shrink", edge, (size) => ({
        uniforms: { toMap: scaleOnto(map, size) },
        children: [clamped(map)],
      }));
    const spread = (wide: SkImage, tighter: SkImage, edge: number, shares: number[]) =>
      run("spread", edge, (size) => ({
        uniforms: { toMap: scaleOnto(wide, size), wideShare: shares },
        children: [clamped(wide), clamped(tighter)],
      }));

    // Small lights have to be picked out before they are averaged with their dark surroundings.
    let edge = MAP_EDGE * 2;
    while (edge < MAX_SEARCH_EDGE && edge * 2 < frameEdge) edge *= 2;
    let core = run("highlights", edge, (size) => ({
      uniforms: { gain: 2 ** look.exposureEv },
      children: [scene(size)],
    }));
    for (edge /= 2; edge >= MAP_EDGE; edge /= 2) core = shrink(core, edge);

    const half = shrink(core, MAP_EDGE / 2);
    const quarter = shrink(half, MAP_EDGE / 4);
    const eighth = shrink(quarter, MAP_EDGE / 8);
    const surround = shrink(shrink(eighth, MAP_EDGE / 16), MAP_EDGE / 32);
    const farTail = spread(eighth, quarter, MAP_EDGE / 4, FAR_SHARES);
    const tail = spread(farTail, half, MAP_EDGE / 2, NEAR_SHARES);

    const glow = run("blend", MAP_EDGE, (size) => ({
      uniforms: {
        toTail: scaleOnto(tail, size),
        toSurround: scaleOnto(surround, size),
        ...glowUniforms(look),
      },
      children: [core, tail, surround, leaksFor(size, look.leakSeed)].map(clamped),
    }));
    if (frameEdge <= SMOOTH_EDGE) return glow;
    return run("enlarge", SMOOTH_EDGE, (size) => ({
      uniforms: { toMap: scaleOnto(glow, size) },
      children: [smoothed(glow)],
    }));
  };

  const make = (scene: Scene, frame: Size, look: Look) => {
    const maps: SkImage[] = [];
    const run: Run = (pass, longEdge, inputs) => {
      const size = withLongEdge(frame, longEdge);
      const shader = buildShader(skia, effects[pass], inputs(size));
      const map = scratch.render(`${pass} ${longEdge}`, size, shader);
      maps.push(map);
      return map;
    };
    let result: SkImage | undefined;
    try {
      result = build(run, scene, Math.max(frame.width, frame.height), look);
      return result;
    } finally {
      for (const map of maps) if (map !== result) map.dispose();
    }
  };

  return {
    make,
    dispose() {
      leaks?.image.dispose();
      scratch.dispose();
      for (const effect of [leakEffect, ...Object.values(effects)]) effect.dispose();
    },
  };
}
