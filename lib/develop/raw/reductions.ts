import { TILE } from "@/lib/develop/tile-renderer";
import type { Uniforms } from "@/lib/gpu/shaders";
import {
  type Affine,
  compose,
  cropToFrame,
  enclose,
  halved,
  inverse,
  type Rect,
  shift,
  type Size,
  transformRect,
} from "@/lib/model/geometry";

import { CELL_APRON, cellSksl } from "./cell-shaders";
import { patchSksl } from "./patch-shaders";
import type { Sensor } from "./sensor";

/** A shader that makes a smaller picture from a RAW's samples, and where it reads them. */
export interface Reduction {
  size: Size;
  /** From its pixels to those of the full-size picture. */
  toImage: Affine;
  tileSide: number;
  sksl: string;
  uniforms?: Uniforms;
  inputsOf(tile: Rect): { samples: Rect; shaderToImage: Affine };
}

/**
 * The side of what is read for one tile. LinearRaw's pixels take three times the memory, which is
 * scarcest on the way to an export.
 */
const READ_SIDE = { mosaic: 2 * TILE, linearRawCells: TILE, linearRawPatches: 1.5 * TILE };
/** Narrower patches cost more than half size and shrinking that. Wider ones make too long a shader. */
const MIN_PATCH_WIDTH = 2.5;
const MAX_PATCH_WIDTH = 6.5;

/** One pixel for each 2×2 cell that `area` touches. */
export function byCells(sensor: Sensor, area: Rect): Reduction {
  const cells = sensor.wholeCells(area);
  const toCorners = [2, 0, cells.x, 0, 2, cells.y] as const;
  // A LinearRaw cell is centred on its first pixel.
  const toImage = sensor.isBayer ? toCorners : compose(shift({ x: -0.5, y: -0.5 }), toCorners);
  return {
    size: halved(cells),
    toImage,
    tileSide: (sensor.isBayer ? READ_SIDE.mosaic : READ_SIDE.linearRawCells) / 2,
    sksl: cellSksl(sensor),
    inputsOf: (tile) => ({
      samples: enclose(transformRect(tile, toCorners), CELL_APRON),
      shaderToImage: compose(toImage, shift(tile)),
    }),
  };
}

/** `width` is the number of samples along one pixel of the result. */
export const suitsPatches = (width: number) => width >= MIN_PATCH_WIDTH && width <= MAX_PATCH_WIDTH;

/** Exactly `crop`, at a `size` that suits patches. */
export function byPatches(sensor: Sensor, crop: Rect, size: Size): Reduction {
  const toImage = inverse(cropToFrame(crop, 1, size));
  const width = Math.max(crop.width, crop.height) / Math.max(size.width, size.height);
  // A mosaic's sample stands for a whole cell, so it also counts in a pixel that it lies just outside of.
  // LinearRaw's filter slopes as gently as it can without reading more pixels.
  const slope = sensor.isBayer ? 2 : Math.ceil(width + 1) - width;
  const reach = (width + slope) / 2;
  return {
    size,
    toImage,
    tileSide: Math.floor((sensor.isBayer ? READ_SIDE.mosaic : READ_SIDE.linearRawPatches) / width),
    sksl: patchSksl(sensor, reach),
    uniforms: { reach, slope },
    inputsOf(tile) {
      // Samples are read in pairs, some of them beyond the reach.
      const samples = sensor.wholeCells(enclose(transformRect(tile, toImage), reach + 3));
      return { samples, shaderToImage: shift(samples) };
    },
  };
}
