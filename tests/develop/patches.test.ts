import * as fc from "fast-check";
import { describe, expect, test } from "vitest";

import { defaultLook } from "@/lib/model/look";
import { deltaE, lab, mean, meanLight, pixelAt, toLinear } from "@/tests/support/colour";
import {
  AS_SHOT,
  develop,
  losslessEncoder,
  nodeDarkroom,
  sourceOf,
} from "@/tests/support/darkroom";
import { writeTestDng } from "@/tests/support/dng-writer";
import { DOUBLE } from "@/tests/support/dng-writer/tiff";
import { sensorNoise } from "@/tests/support/sensor-noise";

import { anyFeatures, dngOf, grey, largestDifference, range } from "./support";

// Reduced as much as 12 MP is for the screen, which takes it straight from the samples.
const WIDTH = 3500;
const SMALL = { longEdge: 1250 };
const PHONE = { bits: 12, blackRepeat: [2, 2] };
const PRO_RAW = { bits: 12, blackRepeat: [1, 1], cfa: null, linearization: true };
const SKIN = [0.3, 0.17, 0.11];

const withNoise = (shot) => ({
  sense: sensorNoise(1, shot),
  raw: { 51041: [DOUBLE, [shot, shot * 0.002]] },
});
const chroma = ([, a, b]) => Math.hypot(a, b);
const overall = (picture) => meanLight(picture, { x: 0, y: 0, ...picture });
const labsOf = (picture) =>
  range(picture.height).flatMap((y) =>
    range(picture.width).map((x) => lab(pixelAt(picture, x, y).map(toLinear))),
  );

/** The largest ΔE between two sizes of a picture, over `count` upright bands. */
function disagreement(small, full, count) {
  const band = (picture, index) => {
    const width = picture.width / count;
    return lab(meanLight(picture, { x: index * width, y: 0, width, height: picture.height }));
  };
  return Math.max(...range(count).map((index) => deltaE(band(small, index), band(full, index))));
}

test("any layout, at any reduction, agrees with its full size", async () => {
  const at = (x, y) => [0.2 + 0.1 * Math.sin(x / 70), 0.15 + y / 100, 0.2 + 0.1 * Math.cos(x / 45)];
  const property = fc.asyncProperty(
    anyFeatures,
    fc.integer({ min: 63, max: 162 }),
    async (features, fifties) => {
      const bytes = dngOf(50 * fifties, Math.round(0.12 * fifties), at, features);
      expect(disagreement(await develop(bytes, SMALL), await develop(bytes), 50)).toBeLessThan(1.5);
    },
  );
  await fc.assert(property, { seed: 1, numRuns: 8 });
});

test.each([0, 1])("samples stuck at %i go, wherever they fall in a patch", async (level) => {
  const picture = { width: WIDTH, height: 28, at: () => SKIN };
  const sense = (light, x, y) => (x % 11 === 5 && y === 7 + (x % 13) ? level : light);
  const [faulty, sound] = [{ sense }, {}].map((how) => writeTestDng(picture, PHONE, how).bytes);
  const difference = largestDifference(await develop(faulty, SMALL), await develop(sound, SMALL));
  expect(difference).toBeLessThanOrEqual(1);
});

describe.each([
  ["Bayer", PHONE],
  ["ProRAW", PRO_RAW],
])("in %s", (_, layout) => {
  const stripOf = (height, at) => dngOf(WIDTH, height, at, layout);

  test.each([
    ["upright", (x) => x],
    ["level", (_, y) => y],
  ])("hard %s edges have no fringe", async (_, position) => {
    const bars = (x, y) => grey(Math.floor(position(x, y) / 5) % 2 ? 0.7 : 0.03);
    const picture = await develop(stripOf(28, bars), SMALL);
    expect(Math.max(...labsOf(picture).map(chroma))).toBeLessThan(1.5);
  });

  test("fine lines average in linear light, with no moiré", async () => {
    const lines = (x) => grey(0.35 + 0.3 * Math.sin(x * 2.1));
    const picture = await develop(stripOf(8, lines), SMALL);
    const light = range(1246).flatMap((x) => pixelAt(picture, x + 2, 1).map(toLinear));
    expect(mean(light)).toBeCloseTo(0.35, 2);
    expect(Math.max(...light) - Math.min(...light)).toBeLessThan(0.04);
  });

  test("stars are not taken for hot pixels", async () => {
    const away = (x, y) => Math.hypot((x % 25) - 12, y - 5 - (Math.floor(x / 50) % 2));
    const at = (x, y) => grey(0.02 + 0.8 * Math.exp(-(away(x, y) ** 2) / 0.8));
    const picture = await develop(stripOf(14, at), SMALL);
    const wanted = mean(range(25 * 14).map((index) => at(index % 25, Math.floor(index / 25))[1]));
    for (const light of overall(picture)) expect(Math.abs(light / wanted - 1)).toBeLessThan(0.08);
  });

  test("every twig against a blown sky is still there", async () => {
    const twigs = (x) => grey((x + 10) % 25 < 4 ? 0.03 : 5);
    const labs = labsOf(await develop(stripOf(3, twigs), SMALL));
    const isDark = labs.map(([lightness]) => lightness < 80);
    expect(isDark.filter((dark, x) => dark && !isDark[x - 1])).toHaveLength(WIDTH / 25);
  });

  test.each([
    ["dark bars", (x, y) => ((x + y) % 25 < 9 ? 0.03 : 5)],
    ["pale, slanting bars", (x, y) => ((x + (y >> 1)) % 25 < 9 ? 0.6 : 5)],
    ["pale, level bars", (x, y) => ((y + Math.floor(x / 140)) % 25 < 9 ? 0.6 : 5)],
    ["the night", (x, y) => (Math.hypot((x % 25) - 12, y - 14) < 4 ? 5 : 0.03)],
  ])("blown white has no pink rim against %s", async (_, light) => {
    const picture = await develop(
      stripOf(28, (x, y) => grey(light(x, y))),
      SMALL,
    );
    const inside = labsOf(picture).slice(picture.width, -picture.width);
    expect(Math.max(...inside.map(chroma))).toBeLessThan(5);
  });

  test.each([0, 0.003])("colours clip as they do at full size, with noise of %f", async (shot) => {
    for (const colour of [SKIN, [0.15, 0.25, 0.45]]) {
      const at = (x) => colour.map((light) => light * 2 ** (x / 750));
      const { bytes } = writeTestDng({ width: WIDTH, height: 14, at }, layout, withNoise(shot));
      expect(
        disagreement(
          await develop(bytes, { ...SMALL, gainEv: -2 }),
          await develop(bytes, { gainEv: -2 }),
          50,
        ),
      ).toBeLessThan(1.5);
    }
  });

  test.each([5, 9])("a lamp of radius %i halates as it does at full size", async (radius) => {
    const lamps = (x, y) =>
      grey(Math.hypot((x % 211) - 100, y - 20 - (Math.floor(x / 211) % 5)) < radius ? 40 : 0.01);
    const bytes = stripOf(44, lamps);
    const look = { ...defaultLook("tungsten-500", 1), grain: 0 };
    async function redAdded(longEdge) {
      const [withHalo] = overall(await develop(bytes, { longEdge, look }));
      const [without] = overall(await develop(bytes, { longEdge, look: { ...look, halation: 0 } }));
      return withHalo - without;
    }
    const [small, full] = [await redAdded(SMALL.longEdge), await redAdded(null)];
    expect(full).toBeGreaterThan(0.005);
    expect(Math.abs(small / full - 1)).toBeLessThan(0.15);
  });

  test.each([1250, 200])("a lifted, noisy picture has no colour noise at %i", async (longEdge) => {
    const dim = { width: WIDTH, height: 35, at: () => SKIN.map((light) => light / 4) };
    for (const shot of [2e-4, 0.003]) {
      const picture = await develop(writeTestDng(dim, layout, withNoise(shot)).bytes, {
        longEdge,
        gainEv: 2,
      });
      const [, wantedA, wantedB] = lab(SKIN);
      const squares = labsOf(picture).map(([, a, b]) => (a - wantedA) ** 2 + (b - wantedB) ** 2);
      expect(Math.sqrt(mean(squares))).toBeLessThan(2.5);
    }
  });
});

test("a print is the same whichever sizes were made before it", async () => {
  const bytes = dngOf(WIDTH, 14, (x, y) => grey(0.2 + 0.15 * Math.sin((x * y) / 50)));
  const look = { ...defaultLook("daylight-200", 1), fill: 50 };
  const darkroom = await nodeDarkroom({ makeEncoder: losslessEncoder });
  async function printInTurn(edges) {
    const negative = await darkroom.open(sourceOf(bytes), AS_SHOT);
    const prints = await Promise.all(edges.map((edge) => negative.print(look, edge)));
    negative.dispose();
    return prints.map((print) => ({ data: print.bytes }));
  }
  const [small, full] = await printInTurn([1250, null]);
  const [fullFirst, smallLast] = await printInTurn([null, 1250]);
  expect([largestDifference(small, smallLast), largestDifference(full, fullFirst)]).toEqual([0, 0]);
});
