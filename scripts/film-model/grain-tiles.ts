import { GRAIN_LEVELS, GRAIN_TILE, GRAIN_TILE_DEVIATION } from "@/lib/film/grain";
import { seededRandom } from "@/lib/film/seeded-random";

import type { Table } from "./table";

/** Noise needs few shades, and fewer make a smaller file. An odd step keeps the mean at a half. */
const STEP = 15 / 255;

/** Crystals of many sizes dropped at random on a tile that wraps round. */
function scatterCrystals(random: () => number): Float64Array {
  const side = GRAIN_TILE;
  const density = new Float64Array(side * side);
  for (let crystal = 0; crystal < side * side * 0.6; crystal++) {
    const [x, y] = [random() * side, random() * side];
    const radius = 0.6 + 1.1 * random() ** 3;
    for (let row = Math.floor(y) - 3; row <= y + 3; row++) {
      for (let column = Math.floor(x) - 3; column <= x + 3; column++) {
        const cover = radius + 0.5 - Math.hypot(column - x, row - y);
        const at = ((row + side) % side) * side + ((column + side) % side);
        density[at] += Math.min(Math.max(cover, 0), 1) / radius;
      }
    }
  }
  return density;
}

function halve(plane: Float64Array): Float64Array {
  const side = Math.sqrt(plane.length);
  return Float64Array.from({ length: plane.length / 4 }, (_, index) => {
    const at = Math.floor(index / (side / 2)) * 2 * side + (index % (side / 2)) * 2;
    return (plane[at] + plane[at + 1] + plane[at + side] + plane[at + side + 1]) / 4;
  });
}

function standardise(plane: Float64Array): Float64Array {
  const mean = plane.reduce((sum, value) => sum + value) / plane.length;
  const variance = plane.reduce((sum, value) => sum + (value - mean) ** 2, 0) / plane.length;
  const scale = GRAIN_TILE_DEVIATION / Math.sqrt(variance);
  return plane.map((value) => 0.5 + STEP * (Math.floor(((mean - value) * scale) / STEP) + 0.5));
}

/** Three independent layers of grain, at each level of detail. */
export function grainTiles(): Table[] {
  const random = seededRandom(400);
  let layers = [0, 1, 2].map(() => scatterCrystals(random));
  return Array.from({ length: GRAIN_LEVELS }, (_, level) => {
    if (level > 0) layers = layers.map(halve);
    const side = GRAIN_TILE / 2 ** level;
    const planes = layers.map(standardise);
    return {
      width: side,
      height: side,
      colourAt: (x, y) => planes.map((plane) => plane[y * side + x]),
    };
  });
}
