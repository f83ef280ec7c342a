import type { SkShader } from "@shopify/react-native-skia";

import { pause } from "@/lib/common/pause";
import { blankPixels, pastePixels, type Pixels } from "@/lib/gpu/pixels";
import type { Rect, Size } from "@/lib/model/geometry";

import { PACK_SKSL } from "./scene/packed-light";
import { BATCH, type TileRenderer } from "./tile-renderer";

/** A part of an upright frame. */
export interface Tile {
  rect: Rect;
  /** Its light, in the whole frame's coordinates. The caller disposes it. */
  light(): Promise<SkShader>;
}

/** Cuts a rectangle into nearly equal parts of at most `side`, row by row, on multiples of `step`. */
export function split(rect: Rect, side: number, step = 1): Rect[] {
  const cuts = (start: number, length: number) => {
    const steps = Math.ceil(length / step);
    const count = Math.ceil(steps / Math.floor(side / step));
    const edge = (index: number) => Math.min(step * Math.round((index * steps) / count), length);
    return Array.from({ length: count }, (_, index) => [
      start + edge(index),
      edge(index + 1) - edge(index),
    ]);
  };
  return cuts(rect.y, rect.height).flatMap(([y, height]) =>
    cuts(rect.x, rect.width).map(([x, width]) => ({ x, y, width, height })),
  );
}

/**
 * Draws each tile through `finish`, which takes over its light, and hands its pixels to `paste`.
 * The GPU draws while the next tile is prepared, earlier ones are pasted and the interface runs.
 */
export async function drawTiles(
  renderer: TileRenderer,
  tiles: Tile[],
  finish: (light: SkShader) => SkShader,
  paste: (data: Uint8Array, at: Rect) => void,
): Promise<void> {
  // The GPU cannot give tiles back, so a job that may have to stop hands them over one at a time.
  const batch = renderer.checkpoint ? 1 : BATCH;
  const unread: { rect: Rect; read: () => Uint8Array }[] = [];
  const unpasted: [Uint8Array, Rect][] = [];
  const pasteOne = () => unpasted.splice(0, 1).forEach((tile) => paste(...tile));

  async function readBatch() {
    await renderer.finished();
    for (const { read, rect } of unread.splice(0)) unpasted.push([read(), rect]);
  }

  for (const { rect, light } of tiles) {
    const shader = finish(await light());
    try {
      if (unread.length === batch) await readBatch();
      renderer.checkpoint?.();
    } catch (error) {
      shader.dispose();
      throw error;
    }
    unread.push({ rect, read: renderer.draw(rect, shader) });
    pasteOne();
    await pause();
  }
  await readBatch();
  for (pasteOne(); unpasted.length > 0; pasteOne()) await pause();
}

/** Draws tiles into main memory as packed light. Tiles that are packed already need no `finish`. */
export async function storeTiles(
  renderer: TileRenderer,
  size: Size,
  tiles: Tile[],
  finish = (light: SkShader) => renderer.makeShader(PACK_SKSL, { children: [light] }),
): Promise<Pixels> {
  const pixels = blankPixels(size);
  await drawTiles(renderer, tiles, finish, (data, at) => pastePixels(pixels, data, at));
  return pixels;
}
