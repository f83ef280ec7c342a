import type { SkCanvas, SkImage, SkShader } from "@shopify/react-native-skia";

import type { Checkpoint } from "@/lib/common/job-queue";
import { createPrinter, type Printer } from "@/lib/film/printer";
import { RESOLVING_POWER, type ResolvingPower } from "@/lib/film/resolving-power";
import { rgbaInfo } from "@/lib/gpu/pixels";
import { exactly, type MakeShader } from "@/lib/gpu/shaders";
import { INTERSECT } from "@/lib/gpu/skia-enums";
import { createScratch, fill } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi, GpuContext } from "@/lib/gpu/types";
import type { Rect, Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";

/** The side of the surfaces that results are read from, whatever the picture's size. */
export const TILE = 1024;
/** Tiles drawn before any is read. The GPU stands idle during a read, so reads are done together. */
export const BATCH = 4;
/** Rows under a tile for its stamp and for a pixel of each of the last intermediates. */
const CHECK_ROWS = 16;

export interface TilePrinter extends Pick<Printer, "glow" | "shader" | "dispose"> {
  /** Null keeps every detail. */
  resolvingPower(look: Look): ResolvingPower | null;
}

export function createTilePrinter(skia: SkiaApi, makeSurface: MakeSurface): TilePrinter {
  return {
    ...createPrinter(skia, makeSurface),
    resolvingPower: ({ stockId }) => RESOLVING_POWER[stockId],
  };
}

/** One GPU context and what lives on it. Each method disposes the shader that it is given. */
export interface TileRenderer {
  skia: SkiaApi;
  makeShader: MakeShader;
  printer: TilePrinter;
  /** Set for a job that may have to stop between tiles. */
  checkpoint?: Checkpoint;
  /**
   * Draws a picture that stays on the GPU, for the caller to dispose. Each name has one surface, which
   * is copied if it is drawn on while its last picture is still held.
   */
  drawIntermediate(name: string, size: Size, shader: SkShader): SkImage;
  /** Starts drawing one tile. Call the result for its pixels before `BATCH` more are drawn. */
  draw(tile: Rect, shader: SkShader): () => Uint8Array;
  /** Resolves once reading would not have to wait for the GPU. */
  finished(): Promise<void>;
  /** Frees the surfaces of the intermediates. */
  trim(): void;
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
const FIRST_PIXEL = { x: 0, y: 0, width: 1, height: 1 };

/*
 * A GPU failure raises no error: a draw is dropped, or a read returns what an earlier one left
 * in memory, as after a lost WebGL context or while iOS has the app in the background. So every
 * surface's first pixel starts out transparent, which no shader leaves it, and under each tile go its number and
 * the first pixel of each intermediate that it was made from.
 */
let tilesDrawn = 0;

function clearFirstPixel(canvas: SkCanvas) {
  canvas.save();
  canvas.clipRect(FIRST_PIXEL, INTERSECT, false);
  canvas.clear(NOTHING);
  canvas.restore();
}

export function openTileRenderer(parts: TileRendererParts, makeShader: MakeShader): TileRenderer {
  const { skia } = parts;
  const gpu = parts.openGpuContext();
  const targets = Array.from({ length: BATCH }, () =>
    gpu.makeSurface({ width: TILE, height: TILE + CHECK_ROWS }),
  );
  const scratch = createScratch(skia, (size) => {
    const surface = gpu.makeSurface(size);
    clearFirstPixel(surface.getCanvas());
    return surface;
  });
  const printer = parts.createPrinter(gpu.makeSurface);
  const unchecked: SkShader[] = [];
  let drawing = Promise.resolve();

  function dropUnchecked(keep = 0) {
    while (unchecked.length > keep) unchecked.shift()?.dispose();
  }

  /** Paints one pixel a row down the left edge, from the canvas's origin. Returns how many. */
  function paintChecks(canvas: SkCanvas, stamp: number[]): number {
    const checks = [
      skia.Shader.MakeColor(Float32Array.from(stamp, (byte) => byte / 255)),
      ...unchecked.splice(0),
    ];
    for (const check of checks) {
      fill(skia, canvas, FIRST_PIXEL, check);
      canvas.translate(0, 1);
    }
    return checks.length;
  }

  return {
    skia,
    makeShader,
    printer,
    finished: () => drawing,
    drawIntermediate(name, size, shader) {
      const image = scratch.render(name, size, shader);
      unchecked.push(exactly(image));
      dropUnchecked(CHECK_ROWS - 1);
      return image;
    },
    draw({ x, y, width, height }, shader) {
      const stamp = [++tilesDrawn & 255, (tilesDrawn >> 8) & 255, 128, 255];
      const target = targets[tilesDrawn % BATCH];
      const canvas = target.getCanvas();
      clearFirstPixel(canvas);
      canvas.save();
      canvas.clipRect({ x: 0, y: 0, width, height }, INTERSECT, false);
      canvas.translate(-x, -y);
      fill(skia, canvas, { width: x + width, height: y + height }, shader);
      canvas.restore();
      canvas.save();
      canvas.translate(0, height);
      const checks = paintChecks(canvas, stamp);
      canvas.restore();
      target.flush();
      drawing = gpu.finished();

      return () => {
        const data = canvas.readPixels(0, 0, rgbaInfo({ width, height: height + checks }));
        const end = width * height * 4;
        const starts = [0, ...Array.from({ length: checks }, (_, row) => end + row * width * 4)];
        const isSound =
          data instanceof Uint8Array &&
          stamp.every((byte, at) => data[end + at] === byte) &&
          starts.every((at) => data[at + 3] > 0);
        if (!isSound) throw new Error("The GPU did not draw the picture");
        return data.subarray(0, end);
      };
    },
    trim() {
      dropUnchecked();
      scratch.dispose();
    },
    dispose() {
      dropUnchecked();
      for (const owned of [printer, scratch, ...targets, gpu]) owned.dispose();
    },
  };
}
