import * as fc from "fast-check";
import { expect, test } from "vitest";

import { parseDng } from "@/lib/raw/parse-dng";
import { PATCHES } from "@/tests/raw/support";
import { deltaE, lab, patchLab, pixelAt, toLinear } from "@/tests/support/colour";
import { develop } from "@/tests/support/darkroom";

import { anyFeatures, dngOf, grey, range } from "./support";

const chart = PATCHES.at;
const COLOURS = range(6).map((index) => chart(15 * (index % 3), index < 3 ? 0 : 15));

test("any mix of DNG features develops back to its picture, mirrored or not", async () => {
  await fc.assert(
    fc.asyncProperty(anyFeatures, fc.boolean(), async (features, mirrored) => {
      const picture = await develop(dngOf(45, 30, chart, features), { mirrored });
      expect(picture).toMatchObject({ width: 45, height: 30 });
      // These squares reach the picture's edges, and come within three pixels of each other.
      for (const x of [2, 10, 20, 25, 35, 43]) {
        for (const y of [2, 10, 20, 28]) {
          const wanted = lab(chart(mirrored ? 45 - x : x, y));
          expect(deltaE(patchLab(picture, x, y, 2), wanted)).toBeLessThan(2);
        }
      }
    }),
    { seed: 1, numRuns: 60 },
  );
});

test("so does one that is large enough to be reduced from its cells", async () => {
  const stripes = (x) => COLOURS[Math.floor(x / 500)];
  await fc.assert(
    fc.asyncProperty(anyFeatures, async (features) => {
      const picture = await develop(dngOf(3000, 10, stripes, { ...features, shading: [] }), {
        longEdge: 1200,
      });
      expect(picture).toMatchObject({ width: 1200, height: 4 });
      COLOURS.forEach((colour, index) => {
        for (const x of [200 * index + 6, 200 * index + 194]) {
          expect(deltaE(patchLab(picture, x, 2, 2), lab(colour))).toBeLessThan(1.5);
        }
      });
    }),
    { seed: 2, numRuns: 10 },
  );
});

test("a reduced picture has its shading corrected", async () => {
  const features = { cfa: [1, 2, 0, 1], shading: ["bayerMaps", "vignette"] };
  const picture = await develop(
    dngOf(3000, 40, () => grey(0.18), features),
    { longEdge: 1440 },
  );
  for (const [x, y] of [
    [2, 2],
    [700, 9],
    [1438, 17],
  ]) {
    expect(deltaE(patchLab(picture, x, y, 2), lab(grey(0.18)))).toBeLessThan(1);
  }
});

test("every pixel of a plain picture is right, at any size and up to its edges", async () => {
  const side = fc.integer({ min: 2, max: 9 });
  await fc.assert(
    fc.asyncProperty(anyFeatures, side, side, async (features, width, height) => {
      const bytes = dngOf(width, height, () => COLOURS[4], { ...features, shading: [] });
      const picture = await develop(bytes);
      for (const index of range(width * height)) {
        const colour = pixelAt(picture, index % width, Math.floor(index / width)).map(toLinear);
        expect(deltaE(lab(colour), lab(COLOURS[4]))).toBeLessThan(3);
      }
    }),
    { seed: 3, numRuns: 30 },
  );
});

test("zoom is a centre crop, and gain is multiplied in", async () => {
  const target = (x, y) => grey(Math.abs(x - 39.5) < 20 && Math.abs(y - 29.5) < 15 ? 0.1 : 0.5);
  const bytes = dngOf(80, 60, target, { cfa: null, orientation: 6 });
  const picture = await develop(bytes, { zoom: 2, gainEv: 1 });
  expect(picture).toMatchObject({ width: 40, height: 30 });
  expect(new Set(picture.data)).toEqual(new Set([124, 255]));
});

test("a chosen balance goes through the camera's own matrices", async () => {
  const bytes = dngOf(8, 8, () => grey(0.18), { light: "A", illuminants: ["A", "D65"] });
  const asShot = parseDng(bytes).colour(null).balance;
  const under = async (balance) => patchLab(await develop(bytes, { balance }), 4, 4, 2);
  expect(deltaE(await under(asShot), lab(grey(0.18)))).toBeLessThan(0.6);
  expect((await under({ kelvin: 5500, tint: 0 }))[2]).toBeGreaterThan(25);
  expect((await under({ ...asShot, tint: 40 }))[1]).toBeGreaterThan(5);
});
