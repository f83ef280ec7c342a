import type { Rect, Size } from "@/lib/model/geometry";
import { damaged, unsupported } from "@/lib/raw/refusals";
import type { BadPixels, Warp } from "@/lib/raw/types";

import type { Directory } from "./read-directories";
import { readWarp } from "./read-warp";

/** A grid of gains over part of the active area. Pairs are [vertical, horizontal]. */
export interface GainMap {
  /** True in OpcodeList2, where a Bayer image is still one plane. */
  beforeDemosaic: boolean;
  /** The first pixel that it covers, and the one after the last. */
  start: readonly [number, number];
  end: readonly [number, number];
  pitch: readonly [number, number];
  firstPlane: number;
  planes: number;
  points: readonly [number, number];
  /** As fractions of the active area. */
  spacing: readonly [number, number];
  origin: readonly [number, number];
  mapPlanes: number;
  gains: Float32Array;
}

export interface RadialVignette {
  /** Of r², r⁴ … r¹⁰, where r is 1 at the corner farthest from the centre. */
  coefficients: number[];
  /** As fractions of the active area. */
  centreX: number;
  centreY: number;
}

const WARP_RECTILINEAR = 1;
const FIX_VIGNETTE_RADIAL = 3;
const FIX_BAD_PIXELS_CONSTANT = 4;
const FIX_BAD_PIXELS_LIST = 5;
const GAIN_MAP = 9;
/**
 * The three warps, the two bad-pixel repairs and TrimBounds. The picture is sound without them, so
 * one that cannot be applied is skipped even when marked as required.
 */
const COSMETIC = [1, 2, 14, 4, 5, 6];
const OPTIONAL_FLAG = 1;
const HEADER_BYTES = 16;
const GAIN_MAP_HEADER_BYTES = 76;
/** Phones write six at most. This and the next bound the work that a damaged list can ask for. */
const MAX_OPCODES = 16;
const MAX_GAINS = 1 << 18;
const MAX_BAD_RECTS = 1 << 14;
const MAX_BAD_WIDTH = 4;

const broken = () => damaged("its lens corrections are unreadable");

function readGainMap(view: DataView, beforeDemosaic: boolean): GainMap {
  if (view.byteLength < GAIN_MAP_HEADER_BYTES) throw broken();
  const integers = (at: number) => [view.getUint32(at), view.getUint32(at + 4)] as const;
  const reals = (at: number) => [view.getFloat64(at), view.getFloat64(at + 8)] as const;
  const [firstPlane, planes] = integers(16);
  const [pitch, points, spacing, origin] = [integers(24), integers(32), reals(40), reals(56)];
  const mapPlanes = view.getUint32(72);
  const count = points[0] * points[1] * mapPlanes;
  const valid =
    count >= 1 &&
    count <= MAX_GAINS &&
    GAIN_MAP_HEADER_BYTES + 4 * count <= view.byteLength &&
    [0, 1].every((i) => pitch[i] >= 1 && (points[i] === 1 || spacing[i] > 0)) &&
    origin.every(Number.isFinite);
  if (!valid) throw broken();
  const gains = new Float32Array(count);
  for (let i = 0; i < count; i++) gains[i] = view.getFloat32(GAIN_MAP_HEADER_BYTES + 4 * i);
  const area = { start: integers(0), end: integers(8), pitch, firstPlane, planes };
  return { beforeDemosaic, ...area, points, spacing, origin, mapPlanes, gains };
}

function readVignette(view: DataView): RadialVignette {
  if (view.byteLength < 56) throw broken();
  return {
    coefficients: [0, 8, 16, 24, 32].map((at) => view.getFloat64(at)),
    centreX: view.getFloat64(40),
    centreY: view.getFloat64(48),
  };
}

/** Points, then rectangles. A list that is cut short gives what it has. */
function readBadRects(view: DataView): Rect[] {
  const words = Array.from({ length: view.byteLength >> 2 }, (_, index) =>
    view.getUint32(4 * index),
  );
  const firstRect = 3 + 2 * words[1];
  const rects: Rect[] = [];
  for (let at = 3; at + 2 <= Math.min(firstRect, words.length); at += 2)
    rects.push({ y: words[at], x: words[at + 1], width: 1, height: 1 });
  for (let at = firstRect; at + 4 <= words.length; at += 4) {
    const [y, x, bottom, right] = words.slice(at, at + 4);
    // Real ones are single rows, columns and small clusters. A larger one has no good neighbours.
    if (Math.min(right - x, bottom - y) <= MAX_BAD_WIDTH)
      rects.push({ x, y, width: right - x, height: bottom - y });
  }
  return rects.slice(0, MAX_BAD_RECTS);
}

/** Opcode lists are big-endian whatever the file's byte order. */
function splitList(list: Uint8Array | null) {
  if (!list) return [];
  const view = new DataView(list.buffer, list.byteOffset, list.length);
  if (list.length < 4 || view.getUint32(0) > MAX_OPCODES) throw broken();
  let at = 4;
  return Array.from({ length: view.getUint32(0) }, () => {
    const header = at;
    const body = header + HEADER_BYTES;
    if (body > list.length) throw broken();
    at = body + view.getUint32(header + 12);
    if (at > list.length) throw broken();
    return {
      id: view.getUint32(header),
      optional: (view.getUint32(header + 8) & OPTIONAL_FLAG) !== 0,
      parameters: new DataView(list.buffer, list.byteOffset + body, at - body),
    };
  });
}

/** The opcodes that the app applies. Throws if another one is needed for the right tones. */
export function readOpcodes(image: Directory, active: Size, isBayer: boolean) {
  const gainMaps: GainMap[] = [];
  const vignettes: RadialVignette[] = [];
  const badPixels: BadPixels = { rects: [], markers: [] };
  let warp: Warp | null = null;
  for (const name of ["OpcodeList1", "OpcodeList2", "OpcodeList3"] as const) {
    // The first list works on stored values, where a gain would scale the black level too.
    const linear = name !== "OpcodeList1";
    const beforeDemosaic = isBayer && name === "OpcodeList2";
    for (const { id, optional, parameters } of splitList(image.bytes(name))) {
      const map = linear && id === GAIN_MAP ? readGainMap(parameters, beforeDemosaic) : null;
      if (map && Math.max(...map.pitch) <= (beforeDemosaic ? 2 : 1)) gainMaps.push(map);
      else if (linear && id === FIX_VIGNETTE_RADIAL) vignettes.push(readVignette(parameters));
      else if (id === WARP_RECTILINEAR) warp ??= readWarp(parameters, active);
      else if (!linear && id === FIX_BAD_PIXELS_LIST)
        badPixels.rects = badPixels.rects.concat(readBadRects(parameters));
      else if (!linear && id === FIX_BAD_PIXELS_CONSTANT && parameters.byteLength >= 4)
        badPixels.markers.push(parameters.getUint32(0));
      else if (!optional && !COSMETIC.includes(id)) throw unsupported("an unusual correction");
    }
  }
  // Maps of nothing but zeros were never filled in, and the picture is sound without them.
  const filledIn = gainMaps.some(({ gains }) => gains.some((gain) => gain !== 0));
  return { gainMaps: filledIn ? gainMaps : [], vignettes, warp, badPixels };
}
