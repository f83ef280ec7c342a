import type { Size } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

import type { GainMap, RadialVignette } from "./container/read-opcodes";
import { damaged } from "./refusals";
import type { Dng, Shading } from "./types";

/** Grid intervals along a side: enough for a smooth curve, and for the edge of a partial map. */
const SMOOTH_INTERVALS = 48;
const SHARP_INTERVALS = 192;
const MIN_GAIN = 1 / 64;
const MAX_GAIN = 64;

type Axis = 0 | 1;

function coverage(map: GainMap, axis: Axis, pixels: number) {
  const { start, end } = map;
  // An empty area stands for the whole image.
  if (start[0] >= end[0] || start[1] >= end[1]) return { from: 0, to: 1 };
  // Bayer maps start a pixel in, and some leave out a margin too thin for the grid to follow.
  const slack = Math.max(2, pixels / SHARP_INTERVALS);
  return {
    from: start[axis] < slack ? 0 : start[axis] / pixels,
    to: end[axis] >= pixels - slack ? 1 : end[axis] / pixels,
  };
}

/** A multiple of the finest map's intervals, so that a map spanning the image is kept exactly. */
function gridPoints(maps: GainMap[], axis: Axis, pixels: number): number {
  const partial = maps.some((map) => {
    const { from, to } = coverage(map, axis, pixels);
    return from > 0 || to < 1;
  });
  const finest = Math.min(Math.max(1, ...maps.map((map) => map.points[axis] - 1)), SHARP_INTERVALS);
  const wanted = partial ? SHARP_INTERVALS : SMOOTH_INTERVALS;
  return Math.max(Math.round(wanted / finest), 1) * finest + 1;
}

/** For each grid line that the map covers: its two neighbours in the map and the second's weight. */
function taps(map: GainMap, axis: Axis, gridLines: number, pixels: number) {
  const { from, to } = coverage(map, axis, pixels);
  const last = map.points[axis] - 1;
  return Array.from({ length: gridLines }, (_, line) => line).flatMap((line) => {
    const position = line / (gridLines - 1);
    if (position < from || position > to) return [];
    const index = last && (position - map.origin[axis]) / map.spacing[axis];
    const clamped = clamp(index, 0, last);
    const low = Math.floor(clamped);
    return [{ line, low, high: Math.min(low + 1, last), weight: clamped - low }];
  });
}

/** Which plane of the map applies to one of a grid point's four gains, if any. */
function mapPlaneFor(map: GainMap, slot: number, cfa: Dng["cfa"]): number | null {
  const cell = [slot >> 1, slot & 1];
  if (cell.some((at, axis) => (at - map.start[axis]) % map.pitch[axis] !== 0)) return null;
  const plane = map.beforeDemosaic ? 0 : (cfa?.[slot] ?? slot);
  const covered = plane >= map.firstPlane && plane < map.firstPlane + map.planes;
  return covered ? Math.min(plane - map.firstPlane, map.mapPlanes - 1) : null;
}

function applyGainMap(grid: Shading, map: GainMap, active: Size, cfa: Dng["cfa"]) {
  const rows = taps(map, 0, grid.height, active.height);
  const columns = taps(map, 1, grid.width, active.width);
  const { gains, mapPlanes } = map;
  const rowLength = map.points[1] * mapPlanes;
  for (let slot = 0; slot < (cfa ? 4 : 3); slot++) {
    const plane = mapPlaneFor(map, slot, cfa);
    if (plane === null) continue;
    for (const row of rows) {
      const above = row.low * rowLength + plane;
      const below = row.high * rowLength + plane;
      for (const { line, low, high, weight } of columns) {
        const left = low * mapPlanes;
        const right = high * mapPlanes;
        const top = gains[above + left] * (1 - weight) + gains[above + right] * weight;
        const bottom = gains[below + left] * (1 - weight) + gains[below + right] * weight;
        grid.gains[(row.line * grid.width + line) * 4 + slot] *= top + (bottom - top) * row.weight;
      }
    }
  }
}

function applyVignette(grid: Shading, vignette: RadialVignette, active: Size, slots: number) {
  const { centreX, centreY } = vignette;
  const [k0, k1, k2, k3, k4] = vignette.coefficients;
  const farthest =
    (Math.max(centreX, 1 - centreX) * active.width) ** 2 +
    (Math.max(centreY, 1 - centreY) * active.height) ** 2;
  for (let row = 0; row < grid.height; row++) {
    const dy = (row / (grid.height - 1) - centreY) * active.height;
    for (let column = 0; column < grid.width; column++) {
      const dx = (column / (grid.width - 1) - centreX) * active.width;
      const r2 = (dx * dx + dy * dy) / farthest;
      const gain = 1 + r2 * (k0 + r2 * (k1 + r2 * (k2 + r2 * (k3 + r2 * k4))));
      for (let slot = 0; slot < slots; slot++)
        grid.gains[(row * grid.width + column) * 4 + slot] *= gain;
    }
  }
}

/** Multiplies every shading opcode onto one grid, so that a shader needs a single lookup. */
export function foldShading(
  { gainMaps, vignettes }: { gainMaps: GainMap[]; vignettes: RadialVignette[] },
  active: Size,
  cfa: Dng["cfa"],
): Shading | null {
  if (gainMaps.length + vignettes.length === 0) return null;
  const width = gridPoints(gainMaps, 1, active.width);
  const height = gridPoints(gainMaps, 0, active.height);
  const grid = { width, height, gains: new Float32Array(width * height * 4).fill(1) };
  for (const map of gainMaps) applyGainMap(grid, map, active, cfa);
  for (const vignette of vignettes) applyVignette(grid, vignette, active, cfa ? 4 : 3);
  if (!grid.gains.every((gain) => gain >= MIN_GAIN && gain <= MAX_GAIN))
    throw damaged("its lens corrections are out of range");
  return grid;
}
