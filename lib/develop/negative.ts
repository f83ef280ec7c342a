import type { SkImage, SkShader } from "@shopify/react-native-skia";

import type { StockId } from "@/constants/stocks";
import type { GpuJobs } from "@/lib/develop/gpu-jobs";
import { createPreviewScene } from "@/lib/develop/preview-scene";
import { PACK_SKSL, unpackLuminance } from "@/lib/develop/scene/packed-light";
import { shrink, shrinkForGlow } from "@/lib/develop/scene/resample";
import type { TileRenderer } from "@/lib/develop/tile-renderer";
import { drawTiles, type Tile, tilesOf, type View, viewTiles } from "@/lib/develop/tiles";
import type { Negative } from "@/lib/develop/types";
import { blankPixels, imageOf, pastePixels, type Pixels } from "@/lib/gpu/pixels";
import type { MakeShader } from "@/lib/gpu/shaders";
import type { ImageEncoder, SkiaApi } from "@/lib/gpu/types";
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
  jobs: GpuJobs;
  makeEncoder(size: Size): ImageEncoder;
}

export interface MeteredNegative extends Negative {
  /** Of a small copy, with no film and no gain. */
  luminance(): Promise<Float32Array>;
  setGain(stops: number): void;
}

export function createNegative(tools: NegativeTools, view: View, gainEv: number): MeteredNegative {
  const { skia, makeShader, jobs } = tools;
  const { image } = view;
  const size = orientedSize(view.crop, view.orientation);
  const masterSize = fitLongEdge(size, MASTER_EDGE);
  let masterPixels: Pixels | null = null;

  const toScene = (stockId: StockId) => image.toScene(stockId).map((value) => value * 2 ** gainEv);

  async function pack(renderer: TileRenderer, frame: Size, tiles: Tile[]): Promise<Pixels> {
    const pixels = blankPixels(frame);
    const finish = (light: SkShader) => makeShader(PACK_SKSL, { children: [light] });
    await drawTiles(renderer, tiles, finish, (data, at) => pastePixels(pixels, data, at));
    return pixels;
  }

  function withMaster<Result>(job: (renderer: TileRenderer, master: SkImage) => Promise<Result>) {
    return jobs.run(async (renderer) => {
      masterPixels ??= await pack(
        renderer,
        masterSize,
        viewTiles(renderer, makeShader, view, masterSize),
      );
      const master = imageOf(skia, masterPixels);
      return job(renderer, master).finally(() => master.dispose());
    });
  }

  function pictureTiles(renderer: TileRenderer, master: SkImage, frame: Size): Tile[] {
    return frame.width > masterSize.width || frame.height > masterSize.height
      ? viewTiles(renderer, makeShader, view, frame)
      : tilesOf(frame, () => shrink(makeShader, master, frame));
  }

  const luminance = () =>
    withMaster(async (renderer, master) => {
      const frame = fitLongEdge(size, METERING_EDGE);
      const { data } = await pack(renderer, frame, pictureTiles(renderer, master, frame));
      const matrix = image.toScene(null);
      const weights = [0, 1, 2].map((column) =>
        SRGB_LUMINANCE.reduce((sum, weight, row) => sum + weight * matrix[3 * row + column], 0),
      );
      return unpackLuminance(data, weights);
    });

  return {
    size,
    isRaw: image.isRaw,
    luminance,
    setGain: (stops) => void (gainEv = stops),

    print: (look, longEdge) =>
      withMaster(async (renderer, master) => {
        const frame = fitLongEdge(size, longEdge ?? Infinity);
        const uniforms = { toScene: toScene(look.stockId) };
        const inScene = (light: SkShader) =>
          makeShader(TO_SCENE_SKSL, { uniforms, children: [light] });
        const wholeScene = (map: Size) => inScene(shrinkForGlow(makeShader, master, map));
        const encoder = tools.makeEncoder(frame);
        let glow: SkImage | undefined;
        const finish = (light: SkShader) => {
          glow ??= renderer.printer.glow(wholeScene, frame, look);
          const scene = inScene(light);
          const print = renderer.printer.shader(scene, glow, frame, look);
          scene.dispose();
          return print;
        };
        try {
          await drawTiles(renderer, pictureTiles(renderer, master, frame), finish, encoder.paste);
          return { ...frame, bytes: await encoder.encode() };
        } finally {
          glow?.dispose();
          encoder.dispose();
        }
      }),

    preview: (longEdge) =>
      withMaster(async (renderer, master) => {
        const frame = fitLongEdge(size, longEdge);
        const levels = [await pack(renderer, frame, pictureTiles(renderer, master, frame))];
        const frameEdge = Math.max(frame.width, frame.height);
        for (let edge = SMALLEST_GLOW_EDGE; edge < 0.75 * frameEdge; edge *= 2) {
          const map = fitLongEdge(size, edge);
          const tiles = tilesOf(map, () => shrinkForGlow(makeShader, master, map));
          levels.splice(1, 0, await pack(renderer, map, tiles));
        }
        return createPreviewScene(skia, levels, (stockId) => toScene(stockId));
      }),

    // Work that was asked for earlier still finishes.
    dispose: () => void jobs.settled().then(image.dispose),
  };
}
