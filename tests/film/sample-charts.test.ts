import { describe, expect, test } from "vitest";

import { STOCKS } from "@/constants/stocks";
import { parseDng } from "@/lib/raw/parse-dng";

import { bare, ringLab } from "./print";
import { testStockFloors } from "./stock-floors";
import { patchLab } from "../support/colour";
import { develop } from "../support/darkroom";
import { hasSamples, readSample } from "../support/samples";

const CHART = "charts/iphone-bayer.dng";
const developed = new Map();

/** A third of the charts' size, which is plenty for their patches. */
function printChart(name, look, balance = null) {
  const key = JSON.stringify([name, look, balance]);
  if (!developed.has(key)) {
    developed.set(key, develop(readSample(`charts/${name}.dng`), { look, balance, longEdge: 128 }));
  }
  return developed.get(key);
}

async function printPatches(id, balance = null) {
  const { patches } = JSON.parse(new TextDecoder().decode(readSample("charts/expected.json")));
  const chart = await printChart("iphone-bayer", bare(id), balance);
  return patches.slice(0, 24).map(({ x, y, linearSrgb }) => ({
    light: linearSrgb,
    printed: patchLab(chart, Math.round(x / 3), Math.round(y / 3), 3),
  }));
}

describe.skipIf(!hasSamples)("the sample charts, through the darkroom", () => {
  testStockFloors({
    async greyAt(id, stops, paper) {
      const wedge = await printChart("grey-wedge", bare(id, { paper }));
      return patchLab(wedge, Math.round(((stops + 7.5) * 32) / 3), 48, 3);
    },
    colours: async (id) => (await printPatches(id)).slice(0, 18),
    balanced: async (id) =>
      (await printPatches(id, parseDng(readSample(CHART)).colour(null).balance)).map(
        (c) => c.printed,
      ),
  });

  test("tungsten film prints tungsten light neutral", async () => {
    const [, a, b] = patchLab(
      await printChart("android-tungsten", bare("tungsten-500")),
      32,
      85,
      3,
    );
    expect(Math.hypot(a, b)).toBeLessThan(3);
  });

  test("tungsten film's halation rings the lamp and not the paper", async () => {
    const file = readSample("charts/lamp-and-paper.dng");
    const [plain, glowing] = await Promise.all(
      [0, STOCKS["tungsten-500"].defaultHalation].map((halation) =>
        develop(file, { look: bare("tungsten-500", { halation }) }),
      ),
    );
    const addedRed = (x) =>
      ringLab(glowing, [x, 144], 22, 25)[1] - ringLab(plain, [x, 144], 22, 25)[1];
    expect(addedRed(96)).toBeGreaterThan(16);
    expect(addedRed(288)).toBeLessThan(1);
  });

  test("in a night street, lit windows glow and a white car barely does", async () => {
    const file = readSample("stills/night-street.png");
    const [plain, glowing] = await Promise.all(
      [0, 70].map((halation) => develop(file, { look: bare("tungsten-500", { halation }) })),
    );
    const addedRed = (x, y) => patchLab(glowing, x, y, 2)[1] - patchLab(plain, x, y, 2)[1];
    expect(addedRed(245, 403)).toBeGreaterThan(8);
    expect(addedRed(378, 503)).toBeLessThan(4);
  });
});
