import * as fc from "fast-check";
import { describe, expect, test } from "vitest";

import { STOCK_IDS } from "@/constants/stocks";
import { filmBalance } from "@/lib/film/film-balance";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { rebalance } from "@/lib/raw/rebalance";

import { bare, channel, codeOf, grey, labOf, print, sceneOf } from "./print";
import { chroma, COLOUR_STOCKS, hue, testStockFloors } from "./stock-floors";
import { lab, pixelAt, toLinear } from "../support/colour";

/** Skin, sky, leaves, and then paint in each hue. */
const COLOURS = [
  [116, 82, 66],
  [196, 150, 130],
  [100, 125, 160],
  [88, 110, 66],
  [175, 55, 60],
  [215, 125, 45],
  [230, 200, 35],
  [70, 150, 75],
  [10, 135, 160],
  [58, 62, 150],
  [188, 86, 150],
].map((codes) => codes.map(toLinear));

function inDaylight(id, light, paper = "glossy") {
  const balance = filmBalance(id, null, DAYLIGHT) ?? DAYLIGHT.balancedFor;
  const matrix = rebalance(DAYLIGHT.balancedFor, balance);
  const balanced = [0, 3, 6].map((row) =>
    light.reduce((sum, v, at) => sum + v * matrix[row + at], 0),
  );
  return labOf(balanced, bare(id, { paper }));
}

describe("floors", () => {
  testStockFloors({
    greyAt: (id, stops, paper) => inDaylight(id, grey(stops), paper),
    colours: (id) => COLOURS.map((light) => ({ light, printed: inDaylight(id, light) })),
    balanced: (id) => [...COLOURS, ...[-2, 0, 2].map(grey)].map((light) => labOf(light, bare(id))),
  });
});

describe.each(COLOUR_STOCKS)("skin on %s", (id) => {
  test.each([
    [60, 42, 34],
    [82, 56, 42],
    [116, 82, 66],
    [150, 105, 75],
    [196, 150, 130],
    [215, 170, 135],
    [232, 195, 175],
    [245, 215, 200],
  ])("%i, %i, %i is not ashen, sunburnt or crushed", (...codes) => {
    const light = codes.map(toLinear);
    const scene = lab(light);
    for (const printed of [labOf(light, bare(id)), inDaylight(id, light)]) {
      expect(hue(printed)).toBeGreaterThan(40);
      expect(hue(printed)).toBeLessThan(76);
      expect(chroma(printed) / chroma(scene)).toBeGreaterThan(0.45);
      expect(chroma(printed) - chroma(scene)).toBeLessThan(13);
      expect(Math.abs(printed[0] - scene[0])).toBeLessThan(10);
    }
  });
});

test("each colour stock has its own foliage and sky", () => {
  const [honey, linen, marquee, carnival] = COLOUR_STOCKS.map((id) => ({
    sky: labOf(COLOURS[2], bare(id)),
    leaves: labOf(COLOURS[3], bare(id)),
  }));
  expect(hue(honey.leaves), "olive").toBeLessThan(hue(linen.leaves) - 15);
  expect(hue(marquee.leaves), "teal").toBeGreaterThan(hue(linen.leaves) + 15);
  expect(chroma(carnival.leaves), "vivid").toBeGreaterThan(1.5 * chroma(linen.leaves));
  expect(linen.sky[0], "pastel").toBeGreaterThan(honey.sky[0] + 6);
  expect(chroma(carnival.sky), "deep").toBeGreaterThan(1.3 * chroma(marquee.sky));
});

test("tungsten film prints balanced light nearly neutral", () => {
  const [, a, b] = labOf(grey(0), bare("tungsten-500"));
  expect(Math.hypot(a, b)).toBeLessThan(2);
});

test("exposure multiplies the light before the film sees it", () => {
  expect(codeOf(grey(-2), bare("slide-100", { exposureEv: 3 }))).toEqual(
    codeOf(grey(1), bare("slide-100")),
  );
});

describe.each(STOCK_IDS)("%s", (id) => {
  test("a grey ramp rises without bands or reversals on the smooth papers", () => {
    const ramp = sceneOf("0.18 * exp2(16 * at.x - 9)");
    for (const paper of ["glossy", "warm"]) {
      const codes = channel(print(ramp, { width: 2048, height: 1 }, bare(id, { paper })), 1);
      const steps = new Set(codes.slice(1).map((code, at) => code - codes[at]));
      expect([...steps].sort()).toEqual([0, 1]);
    }
  });

  test("blown highlights and intense coloured lights print paper white", () => {
    for (const light of [
      [8, 8, 8],
      [6e4, 6e4, 6e4],
      [16, 12, 8],
      [400, -20, -20],
      [0, 0, 900],
    ]) {
      expect(Math.min(...codeOf(light, bare(id))), `${light}`).toBeGreaterThanOrEqual(254);
    }
  });

  test("colours beyond sRGB change smoothly with hue at every brightness", () => {
    const wheel = sceneOf(
      "exp2(floor(at.y * 720) - 4) * (0.4 + 0.5 * cos(6.2832 * (at.x + float3(0, 1, 2) / 3)))",
    );
    const pixels = print(wheel, { width: 720, height: 10 }, bare(id));
    let largestStep = 0;
    for (let y = 0; y < 10; y++) {
      for (let x = 1; x < 720; x++) {
        const [before, after] = [pixelAt(pixels, x - 1, y), pixelAt(pixels, x, y)];
        largestStep = Math.max(largestStep, ...after.map((v, at) => Math.abs(v - before[at])));
      }
    }
    expect(largestStep).toBeLessThanOrEqual(10);
  });

  test("more light of any colour never prints darker", () => {
    const part = fc.double({ min: -0.05, max: 1, noNaN: true });
    const brightens = fc.property(
      part,
      part,
      part,
      fc.integer({ min: -6, max: 6 }),
      (r, g, b, ev) => {
        const at = (exposureEv) => labOf([r, g, b], bare(id, { exposureEv }))[0];
        return at(ev + 0.5) >= at(ev) - 0.4;
      },
    );
    return fc.assert(brightens, { seed: 4, numRuns: 100 });
  });
});
