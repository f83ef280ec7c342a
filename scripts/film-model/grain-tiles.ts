import { GRAIN_LEVELS, GRAIN_TILE, GRAIN_TILE_DEVIATION } from "@/lib/film/grain";
import { seededRandom } from "@/lib/film/seeded-random";
import { clamp } from "@/lib/model/scale";

import type { Table } from "./table";

/** Noise needs few shades, and fewer make a smaller file. An odd step keeps the mean at a half. */
const STEP = 17 / 255;
/** The share of the variance that is in clumps. The rest is in single crystals, a texel each. */
const CLUMP_VARIANCE = 0.3;

type Plane = Float64Array;

/** Rescales to a mean of 0 and a standard deviation of 1. */
function standardise(plane: Plane): Plane {
  const mean = plane.reduce((sum, value) => sum + value) / plane.length;
  const variance = plane.reduce((sum, value) => sum + (value - mean) ** 2, 0) / plane.length;
  return plane.map((value) => (value - mean) / Math.sqrt(variance));
}

/** Discs of many sizes, dropped at random on a tile that wraps round. */
function scatterClumps(random: () => number): Plane {
  const side = GRAIN_TILE;
  const density = new Float64Array(side * side);
  for (let clump = 0; clump < side * side * 0.25; clump++) {
    const [x, y] = [random() * side, random() * side];
    const radius = 1.2 + 2.6 * random() ** 3;
    const reach = Math.ceil(radius + 0.5);
    for (let row = Math.floor(y) - reach; row <= y + reach; row++) {
      for (let column = Math.floor(x) - reach; column <= x + reach; column++) {
        const cover = radius + 0.5 - Math.sqrt((column - x) ** 2 + (row - y) ** 2);
        const at = ((row + side) % side) * side + ((column + side) % side);
        density[at] += clamp(cover, 0, 1) / radius;
      }
    }
  }
  return density;
}

function grainLayer(random: () => number): Plane {
  const clumps = standardise(scatterClumps(random));
  const crystals = standardise(clumps.map(() => random() + random()));
  return clumps.map(
    (clump, at) => clump * Math.sqrt(CLUMP_VARIANCE) + crystals[at] * Math.sqrt(1 - CLUMP_VARIANCE),
  );
}

function halve(plane: Plane): Plane {
  const side = Math.sqrt(plane.length);
  return Float64Array.from({ length: plane.length / 4 }, (_, index) => {
    const at = Math.floor(index / (side / 2)) * 2 * side + (index % (side / 2)) * 2;
    return (plane[at] + plane[at + 1] + plane[at + side] + plane[at + side + 1]) / 4;
  });
}

const toShade = (value: number) =>
  0.5 + STEP * (Math.floor((value * GRAIN_TILE_DEVIATION) / STEP) + 0.5);

/** Three independent layers of grain, at each level of detail. */
export function grainTiles(): Table[] {
  const random = seededRandom(400);
  let layers = [0, 1, 2].map(() => grainLayer(random));
  return Array.from({ length: GRAIN_LEVELS }, (_, level) => {
    if (level > 0) layers = layers.map(halve);
    const side = GRAIN_TILE / 2 ** level;
    const planes = layers.map((layer) => standardise(layer).map(toShade));
    return {
      width: side,
      height: side,
      colourAt: (x, y) => planes.map((plane) => plane[y * side + x]),
    };
  });
}
