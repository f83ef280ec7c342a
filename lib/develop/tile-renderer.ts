import type { SkImage, SkShader } from "@shopify/react-native-skia";

import type { Printer } from "@/lib/film/printer";
import { rgbaInfo } from "@/lib/gpu/pixels";
import { INTERSECT } from "@/lib/gpu/skia-enums";
import { fill } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi, GpuContext } from "@/lib/gpu/types";
import type { Rect, Size } from "@/lib/model/geometry";

/** The side of the few surfaces that all work passes through, whatever the picture's size. */
export const TILE = 1024;
/** Tiles drawn before any is read. The GPU stands idle during a read, so reads are done together. */
export const BATCH = 4;

export type TilePrinter = Pick<Printer, "glow" | "shader" | "dispose">;

/** One GPU context and what lives on it. Each method disposes the shader that it is given. */
export interface TileRenderer {
  printer: TilePrinter;
  /** Draws at the origin of a picture that stays on the GPU, for the caller to dispose. */
  drawIntermediate(size: Size, shader: SkShader): SkImage;
  /** Starts drawing one tile. Call the result for its pixels before `BATCH` more are drawn. */
  draw(tile: Rect, shader: SkShader): () => Uint8Array;
  /** Resolves once reading would not have to wait for the GPU. */
  finished(): Promise<void>;
  dispose(): void;
}

export interface TileRendererParts {
  skia: SkiaApi;
  openGpuContext(): GpuContext;
  createPrinter(makeSurface: MakeSurface): TilePrinter;
  /** Awaited before each attempt at a job. iOS drops all GPU work of an app in the background. */
  untilGpuIsAllowed?(): Promise<void>;
}

const NOTHING = Float32Array.of(0, 0, 0, 0);

/*
 * A GPU that has failed says nothing: a draw is dropped, or a read returns what an earlier one left
 * in memory, as after a lost WebGL context or while iOS has the app in the background. So each tile
 * starts out transparent, which no shader leaves it, and has a row under it painted with its number.
 */
let tilesDrawn = 0;

export function openTileRenderer({
  skia,
  openGpuContext,
  createPrinter,
}: TileRendererParts): TileRenderer {
  const gpu = openGpuContext();
  const intermediate = gpu.makeSurface({ width: TILE, height: TILE });
  const targets = Array.from({ length: BATCH }, () =>
    gpu.makeSurface({ width: TILE, height: TILE + 1 }),
  );
  const printer = createPrinter(gpu.makeSurface);
  let drawing = Promise.resolve();

  return {
    printer,
    finished: () => drawing,
    drawIntermediate(size, shader) {
      const canvas = intermediate.getCanvas();
      canvas.clear(NOTHING);
      fill(skia, canvas, size, shader);
      return intermediate.makeImageSnapshot();
    },
    draw({ x, y, width, height }, shader) {
      const stamp = [++tilesDrawn & 255, (tilesDrawn >> 8) & 255, 128, 255];
      const target = targets[tilesDrawn % BATCH];
      const canvas = target.getCanvas();
      canvas.clear(Float32Array.from(stamp, (byte) => byte / 255));
      canvas.save();
      canvas.clipRect({ x: 0, y: 0, width, height }, INTERSECT, false);
      canvas.clear(NOTHING);
      canvas.translate(-x, -y);
      fill(skia, canvas, { width: x + width, height: y + height }, shader);
      canvas.restore();
      target.flush();
      drawing = gpu.finished();

      return () => {
        const data = canvas.readPixels(0, 0, rgbaInfo({ width, height: height + 1 }));
        const end = width * height * 4;
        const isFresh =
          data instanceof Uint8Array && stamp.every((byte, at) => data[end + at] === byte);
        if (!isFresh || data[3] === 0) throw new Error("The GPU did not draw the picture");
        return data.subarray(0, end);
      };
    },
    dispose() {
      for (const owned of [printer, intermediate, ...targets, gpu]) owned.dispose();
    },
  };
}
