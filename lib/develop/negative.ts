import type { SkImage, SkShader } from "@shopify/react-native-skia";

import type { StockId } from "@/constants/stocks";
import { exposureGap } from "@/lib/develop/match-exposure";
import { createProof } from "@/lib/develop/preview-scene";
import { PACK_SKSL, unpackLuminance } from "@/lib/develop/scene/packed-light";
import { shrink, shrinkForGlow } from "@/lib/develop/scene/resample";
import type { Jobs, Workbench } from "@/lib/develop/tile-renderer";
import { drawTiles, type Tile, tilesOf, type View, viewTiles } from "@/lib/develop/tiles";
import type { Negative, Source } from "@/lib/develop/types";
import { blankPixels, imageOf, pastePixels, type Pixels } from "@/lib/gpu/pixels";
import type { MakeShader } from "@/lib/gpu/shaders";
import type { Sheet, SkiaApi } from "@/lib/gpu/types";
import { fitLongEdge, orientedSize, type Size } from "@/lib/model/geometry";

/** Screen-sized pictures and everything smaller are made from one copy of this size, the master. */
const MASTER_EDGE = 1440;
/** The printer asks for nothing smaller than this when it looks for lamps. */
const SMALLEST_GLOW_EDGE = 320;
const METERING_EDGE = 96;
const SRGB_LUMINANCE = [0.2126, 0.7152, 0.0722];

const TO_SCENE_SKSL = `
uniform shader light;
uniform float3x3 toScene;
float4 main(float2 at) { return float4(max(float3(light.eval(at).rgb) * toScene, 0.0), 1.0); }`;

export interface NegativeTools {
  skia: SkiaApi;
  makeShader: MakeShader;
  jobs: Jobs;
  makeSheet(size: Size): Sheet;
  openViewfinderFrame(frame: Source): Promise<MeteredNegative>;
}

export interface MeteredNegative extends Negative {
  /** Of a small copy, with no film and no gain. */
  luminance(): Promise<Float32Array>;
}

export function createNegative(tools: NegativeTools, view: View, gainEv: number): MeteredNegative {
  const { skia, makeShader, jobs } = tools;
  const { plate } = view;
  const size = orientedSize(view.crop, view.orientation);
  const masterSize = fitLongEdge(size, MASTER_EDGE);
  let masterPixels: Pixels | null = null;

  const toScene = (stockId: StockId, extraEv: number) =>
    plate.toScene(stockId).map((value) => value * 2 ** (gainEv + extraEv));

  async function pack(bench: Workbench, frame: Size, tiles: Tile[]): Promise<Pixels> {
    const pixels = blankPixels(frame);
    const finish = (light: SkShader) => makeShader(PACK_SKSL, { children: [light] });
    await drawTiles(bench, tiles, finish, (data, at) => pastePixels(pixels, data, at));
    return pixels;
  }

  function withMaster<Result>(job: (bench: Workbench, master: SkImage) => Promise<Result>) {
    return jobs.run(async (bench) => {
      masterPixels ??= await pack(
        bench,
        masterSize,
        viewTiles(bench, makeShader, view, masterSize),
      );
      const master = imageOf(skia, masterPixels);
      return job(bench, master).finally(() => master.dispose());
    });
  }

  function pictureTiles(bench: Workbench, master: SkImage, frame: Size): Tile[] {
    return frame.width > masterSize.width || frame.height > masterSize.height
      ? viewTiles(bench, makeShader, view, frame)
      : tilesOf(frame, () => shrink(makeShader, master, frame));
  }

  const luminance = () =>
    withMaster(async (bench, master) => {
      const frame = fitLongEdge(size, METERING_EDGE);
      const { data } = await pack(bench, frame, pictureTiles(bench, master, frame));
      const matrix = plate.toScene(null);
      const weights = [0, 1, 2].map((column) =>
        SRGB_LUMINANCE.reduce((sum, weight, row) => sum + weight * matrix[3 * row + column], 0),
      );
      return unpackLuminance(data, weights);
    });

  return {
    size,
    isRaw: plate.isRaw,
    luminance,

    async matchExposure(frame) {
      const seen = await tools.openViewfinderFrame(frame);
      return Promise.all([luminance(), seen.luminance()])
        .then((both) => exposureGap(...both))
        .finally(seen.dispose);
    },

    print: (look, longEdge, extraEv = 0) =>
      withMaster(async (bench, master) => {
        const frame = fitLongEdge(size, longEdge ?? Infinity);
        const uniforms = toScene(look.stockId, extraEv);
        const inScene = (light: SkShader) =>
          makeShader(TO_SCENE_SKSL, { uniforms, children: [light] });
        const wholeScene = (map: Size) => inScene(shrinkForGlow(makeShader, master, map));
        const sheet = tools.makeSheet(frame);
        let glow: SkImage | undefined;
        const finish = (light: SkShader) => {
          glow ??= bench.printer.glow(wholeScene, frame, look);
          const scene = inScene(light);
          const print = bench.printer.shader(scene, glow, frame, look);
          scene.dispose();
          return print;
        };
        try {
          await drawTiles(bench, pictureTiles(bench, master, frame), finish, sheet.paste);
          return { ...frame, bytes: await sheet.encode() };
        } finally {
          glow?.dispose();
          sheet.dispose();
        }
      }),

    proof: (longEdge, extraEv = 0) =>
      withMaster(async (bench, master) => {
        const frame = fitLongEdge(size, longEdge);
        const levels = [await pack(bench, frame, pictureTiles(bench, master, frame))];
        const frameEdge = Math.max(frame.width, frame.height);
        for (let edge = SMALLEST_GLOW_EDGE; edge < 0.75 * frameEdge; edge *= 2) {
          const map = fitLongEdge(size, edge);
          const tiles = tilesOf(map, () => shrinkForGlow(makeShader, master, map));
          levels.splice(1, 0, await pack(bench, map, tiles));
        }
        return createProof(skia, levels, (stockId) => toScene(stockId, extraEv));
      }),

    // Work that was asked for earlier still finishes.
    dispose: () => void jobs.settled().then(plate.dispose),
  };
}
