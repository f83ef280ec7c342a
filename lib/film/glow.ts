import type { SkImage } from "@shopify/react-native-skia";

import { STOCKS } from "@/constants/stocks";
import type { Scene } from "@/lib/film/scene";
import { buildShader, type ShaderInputs, type Uniforms } from "@/lib/gpu/shaders";
import { compile, createScratch, smoothed } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import { type Size, stretch } from "@/lib/model/geometry";
import { type Look, printsMono } from "@/lib/model/look";

import { GLOW_PASSES } from "./glow-shaders";
import { leakUniforms } from "./light-leaks";
import { stretched } from "./sampling";

/** The glow's long edge, whatever the frame's, which is what makes it a fraction of the frame. */
const MAP_EDGE = 160;
const SEARCH_EDGE = MAP_EDGE * 2;
/** Larger frames are searched for small lights at this size, and their glow is smoothed. */
const LARGE_EDGE = MAP_EDGE * 4;
/** The smoothed glow's long edge. Enlarged from `MAP_EDGE`, it would show the map's grid. */
const SMOOTH_EDGE = MAP_EDGE * 2.5;

/** Draws one pass into a map of the frame's shape. Its children are `sources`, each filling it,
 * unless `inputs` gives others. */
type Run = (
  pass: keyof typeof GLOW_PASSES,
  longEdge: number,
  maps: SkImage[],
  inputs?: (size: Size) => ShaderInputs,
) => SkImage;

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
    (at) => (parseInt(tint.slice(at, at + 2), 16) / 255) ** 2.2 * 0.25 * look.halation,
  );
  const leak = 6.5 * (look.lightLeaks / 100) ** 1.55;
  // Only a film that halates strongly loses its branches to the sky.
  const flooding = 0.0085 * look.halation;
  return { halation, flooding, haze: 0.1 * look.haze, leak, mono: Number(printsMono(look)) };
}

/** Blurs what a search found: a little for the `core`, and at four widths for the `tail`. */
function spread(run: Run, found: SkImage, combine: "halo" | "bloom") {
  "worklet";
  const core = run("soften", MAP_EDGE, [found]);
  const near = run("shrink", MAP_EDGE / 2, [core]);
  const far = run("shrink", MAP_EDGE / 4, [near]);
  const wide = run("shrink", MAP_EDGE / 8, [far]);
  const around = run("survey", MAP_EDGE / 32, [wide]);
  return { core, tail: run(combine, MAP_EDGE / 2, [near, far, wide, around]) };
}

export interface GlowMaker {
  make(scene: Scene, frame: Size, look: Look): SkImage;
  dispose(): void;
}

/** Halation, haze and leaks are all smooth, so they are worked out together on one small map. */
export function createGlowMaker(skia: SkiaApi, makeSurface: MakeSurface): GlowMaker {
  "worklet";
  const effects = Object.fromEntries(
    Object.entries(GLOW_PASSES).map(([pass, source]) => [pass, compile(skia, source)]),
  );
  const scratch = createScratch(skia, makeSurface);

  const build = (run: Run, scene: Scene, frameEdge: number, look: Look) => {
    const isLarge = frameEdge > LARGE_EDGE;
    const search = (pass: "findLamps" | "findHighlights", longEdge: number) =>
      run(pass, longEdge, [], (size) => ({
        uniforms: { gain: 2 ** look.exposureEv },
        children: [scene(size)],
      }));
    // Small lamps have to be picked out before they are averaged with their dark surroundings.
    const findLamps = () =>
      isLarge
        ? run("copy", SEARCH_EDGE, [search("findLamps", LARGE_EDGE)])
        : search("findLamps", SEARCH_EDGE);

    const halo = look.halation > 0 ? spread(run, findLamps(), "halo") : null;
    const bloom =
      look.haze > 0 ? spread(run, search("findHighlights", SEARCH_EDGE), "bloom").tail : null;
    const leaks =
      look.lightLeaks > 0
        ? run("leaks", MAP_EDGE, [], (size) => ({ uniforms: leakUniforms(size, look.leakSeed) }))
        : null;
    // An effect that is off has a strength of 0, so any map can take its place.
    const spare = halo?.tail ?? bloom ?? leaks;
    if (!spare) return run("blank", 2, []);

    const maps = [halo?.core, halo?.tail, bloom, leaks].map((map) => map ?? spare);
    const glow = run("blend", MAP_EDGE, maps, () => ({ uniforms: glowUniforms(look) }));
    if (!isLarge) return glow;
    return run("copy", SMOOTH_EDGE, [], (size) => ({
      children: [smoothed(glow)],
      place: stretch({ width: glow.width(), height: glow.height() }, size),
    }));
  };

  const make = (scene: Scene, frame: Size, look: Look) => {
    const maps = new Map<string, SkImage>();
    const run: Run = (pass, longEdge, sources, inputs) => {
      const size = withLongEdge(frame, longEdge);
      const children = sources.map((source) => stretched(skia, source, size));
      const shader = buildShader(skia, effects[pass], { children, ...inputs?.(size) });
      // Halation and haze share passes. Drawing over a map that is still held would copy it first.
      const usual = `${pass} ${longEdge}`;
      const name = maps.has(usual) ? `${usual} again` : usual;
      const map = scratch.render(name, size, shader);
      maps.set(name, map);
      return map;
    };
    let result: SkImage | undefined;
    try {
      result = build(run, scene, Math.max(frame.width, frame.height), look);
      return result;
    } finally {
      for (const map of maps.values()) if (map !== result) map.dispose();
    }
  };

  return {
    make,
    dispose() {
      scratch.dispose();
      for (const effect of Object.values(effects)) effect.dispose();
    },
  };
}
