import type { SkShader } from "@shopify/react-native-skia";

import type { LinearImage } from "@/lib/develop/linear-image";
import { PACK_SKSL } from "@/lib/develop/scene/packed-light";
import { resampleFilter } from "@/lib/develop/scene/resample";
import { BATCH, TILE, type TileRenderer } from "@/lib/develop/tile-renderer";
import { handOver } from "@/lib/gpu/pixels";
import { exactly, type MakeShader } from "@/lib/gpu/shaders";
import {
  cropToFrame,
  type Orientation,
  orientedSize,
  type Rect,
  type Size,
  transformRect,
} from "@/lib/model/geometry";

/** A part of an upright frame. */
export interface Tile {
  rect: Rect;
  /** Its light, in the whole frame's coordinates. The caller disposes it. */
  light(): Promise<SkShader>;
}

/** The part of an image that is framed, in whole pixels, and how it is turned upright. */
export interface View {
  image: LinearImage;
  crop: Rect;
  orientation: Orientation;
}

/** Moves a shader that has already been made. */
const PLACE_SKSL = `
uniform shader light;
float4 main(float2 at) { return light.eval(at); }`;

/** Cuts a picture into nearly equal parts of at most `side`, row by row. */
function split({ width, height }: Size, side: number): Rect[] {
  const cuts = (length: number) => {
    const count = Math.ceil(length / side);
    const edge = (index: number) => Math.round((index * length) / count);
    return Array.from({ length: count }, (_, index) => [
      edge(index),
      edge(index + 1) - edge(index),
    ]);
  };
  return cuts(height).flatMap(([y, height]) =>
    cuts(width).map(([x, width]) => ({ x, y, width, height })),
  );
}

/** The tiles of a frame whose light is all at hand. */
export function tilesOf(frame: Size, light: () => SkShader): Tile[] {
  return split(frame, TILE).map((rect) => ({ rect, light: async () => light() }));
}

/** The tiles of a view at any size up to its own, in the order that its file is stored. */
export function viewTiles(
  renderer: TileRenderer,
  makeShader: MakeShader,
  view: View,
  frame: Size,
): Tile[] {
  const { image, crop, orientation } = view;
  const stored = orientedSize(frame, orientation);
  const toFrame = cropToFrame({ x: 0, y: 0, ...stored }, orientation, frame);
  const [across, down] = [crop.width / stored.width, crop.height / stored.height];
  const toImage = [across, 0, crop.x, 0, down, crop.y] as const;
  const ratio = Math.max(across, down);

  /** Places a patch whose pixels are `pitch` of the image's wide. */
  const placeOf = (patch: Rect, pitch: number) => {
    const toPatch = [1 / pitch, 0, -patch.x / pitch, 0, 1 / pitch, -patch.y / pitch] as const;
    return cropToFrame(transformRect(crop, toPatch), orientation, frame);
  };

  if (ratio === 1) {
    return split(stored, TILE).map((part) => ({
      rect: transformRect(part, toFrame),
      light: async () => {
        const { rect, light } = await image.patch(transformRect(part, toImage));
        return makeShader(PLACE_SKSL, { children: [light], place: placeOf(rect, 1) });
      },
    }));
  }

  const binnedPatch = ratio >= 2 ? image.binnedPatch : undefined;
  const pitch = binnedPatch ? 2 : 1;
  const filter = resampleFilter(ratio / pitch);
  const margin = (filter.reach + 1) * pitch;
  // A patch may start up to three pixels before the part that was asked for.
  const side = Math.floor((TILE * pitch - 2 * margin - 5) / ratio);

  return split(stored, side).map((part) => ({
    rect: transformRect(part, toFrame),
    light: async () => {
      const covered = transformRect(part, toImage);
      const x = Math.floor(covered.x - margin);
      const y = Math.floor(covered.y - margin);
      const right = Math.ceil(covered.x + covered.width + margin);
      const bottom = Math.ceil(covered.y + covered.height + margin);
      const wanted = { x, y, width: right - x, height: bottom - y };
      const { rect, light } = await (binnedPatch ?? image.patch)(wanted);

      const size = {
        width: Math.ceil((right - rect.x) / pitch),
        height: Math.ceil((bottom - rect.y) / pitch),
      };
      const packed = renderer.drawIntermediate(size, makeShader(PACK_SKSL, { children: [light] }));
      return makeShader(filter.sksl, {
        uniforms: filter.uniforms,
        children: [handOver(packed, exactly)],
        place: placeOf(rect, pitch),
      });
    },
  }));
}

const nextTurn = () => new Promise((resolve) => setTimeout(resolve));

/**
 * Draws each tile through `finish`, which takes over its light, and hands its pixels to `paste`.
 * The GPU draws while later tiles are prepared, earlier ones are pasted and the interface runs.
 */
export async function drawTiles(
  renderer: TileRenderer,
  tiles: Tile[],
  finish: (light: SkShader) => SkShader,
  paste: (data: Uint8Array, at: Rect) => void,
): Promise<void> {
  const unread: { rect: Rect; read: () => Uint8Array }[] = [];
  const unpasted: [Uint8Array, Rect][] = [];
  const pasteOne = () => unpasted.splice(0, 1).forEach((tile) => paste(...tile));

  for (const [index, { rect, light }] of tiles.entries()) {
    unread.push({ rect, read: renderer.draw(rect, finish(await light())) });
    pasteOne();
    await nextTurn();
    if (unread.length === BATCH || index === tiles.length - 1) {
      await renderer.finished();
      for (const tile of unread.splice(0)) unpasted.push([tile.read(), tile.rect]);
    }
  }
  for (pasteOne(); unpasted.length > 0; pasteOne()) await nextTurn();
}
