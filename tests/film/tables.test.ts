import * as fc from "fast-check";
import { expect, test } from "vitest";

import { STOCK_IDS, STOCKS } from "@/constants/stocks";
import { CURVE_LUTS, GRAIN_TILES } from "@/lib/film/tables";
import { EMULSIONS } from "@/scripts/film-model/emulsions";
import { filmResponse } from "@/scripts/film-model/film-response";
import { grainTiles } from "@/scripts/film-model/grain-tiles";
import { stockTable } from "@/scripts/film-model/stock-table";
import { encodeTable } from "@/scripts/film-model/table";

import { bare, labOf, largestDifference } from "./print";
import { deltaE, lab, toLinear } from "../support/colour";
import { decodePicture } from "../support/darkroom";

/** Compares pixels, because compressed bytes depend on the version of zlib. */
async function expectBaked(bundled, table) {
  const [actual, expected] = await Promise.all(
    [bundled, encodeTable(table)].map((png) => decodePicture(Buffer.from(png, "base64"))),
  );
  expect(actual.data.length).toBe(expected.data.length);
  expect(largestDifference(actual, expected), "run scripts/bake-luts").toBe(0);
}

test.each(STOCK_IDS)("%s's bundled table is what the model bakes", (id) =>
  expectBaked(CURVE_LUTS[STOCKS[id].curveLut], stockTable(id)),
);

test("the bundled grain is what the model bakes", async () => {
  for (const [level, tile] of grainTiles().entries()) await expectBaked(GRAIN_TILES[level], tile);
});

test.each(STOCK_IDS)("the shader prints %s as the model does", (id) => {
  const respond = filmResponse(EMULSIONS[id]);
  const part = fc.double({ min: 0.08, max: 1, noNaN: true });
  const agrees = fc.property(
    fc.tuple(part, part, part),
    fc.integer({ min: -7, max: 4 }),
    (colour, stops) => {
      const light = colour.map((value) => value * 2 ** stops);
      const modelled = lab(respond(light).map((value) => toLinear(value * 255)));
      expect(deltaE(labOf(light, bare(id)), modelled)).toBeLessThan(3);
    },
  );
  return fc.assert(agrees, { seed: 9, numRuns: 200 });
});
