import { describe, expect, test } from "vitest";

import { EFFECTS } from "@/constants/print";
import { STOCKS } from "@/constants/stocks";
import { defaultLook } from "@/lib/model/look";

import {
  bare,
  channel,
  correlation,
  flat,
  grey,
  labAt,
  lampAndPaper,
  largestDifference,
  print,
  ringLab,
  sceneOf,
  shrink,
} from "./print";
import { deltaE, mean, pixelAt } from "../support/colour";

const CHART = { width: 384, height: 288 };
const SMALL = { width: 96, height: 72 };
const EVERYTHING = { halation: 70, haze: 40, lightLeaks: 70, grain: 50, vignette: 50 };

describe("halation", () => {
  const look = bare("tungsten-500", { halation: STOCKS["tungsten-500"].defaultHalation });
  const plain = print(lampAndPaper, CHART, bare("tungsten-500"));
  const glowing = print(lampAndPaper, CHART, look);
  const addedRed = (x, from, to) =>
    ringLab(glowing, [x, 144], 20 + from, 20 + to)[1] -
    ringLab(plain, [x, 144], 20 + from, 20 + to)[1];

  test("rings a lamp in red, and leaves white paper alone", () => {
    expect(addedRed(96, 2, 5)).toBeGreaterThan(16);
    expect(addedRed(288, 2, 5)).toBeLessThan(0.5);
  });

  test("has a tight core and a long tail", () => {
    expect(addedRed(96, 14, 17)).toBeLessThan(addedRed(96, 2, 5) / 2);
    expect(addedRed(96, 28, 32)).toBeGreaterThan(1);
  });

  test("does not redden the land under a blown sky", () => {
    const landscape = sceneOf("at.y < 0.375 ? 16.0 : 0.05");
    const [before, after] = [bare("tungsten-500"), look].map((l) => print(landscape, CHART, l));
    const added = (y) => labAt(after, 192, y)[1] - labAt(before, 192, y)[1];
    expect(added(147)).toBeLessThan(6);
    expect(added(170)).toBeLessThan(3);
  });

  test("barely touches a bright white shirt", () => {
    const shirt = sceneOf("all(lessThan(abs(at - 0.5), float2(0.15))) ? 2.0 : 0.05");
    const [before, after] = [bare("tungsten-500"), look].map((l) => print(shirt, CHART, l));
    expect(labAt(after, 192, 130)[1] - labAt(before, 192, 130)[1]).toBeLessThan(4);
  });

  test("shows no trace of its small map at 48 megapixels", () => {
    const part = { x: 2500, y: 3000, width: 600, height: 1 };
    const reds = channel(print(lampAndPaper, { width: 8064, height: 6048 }, look, { part }), 0);
    const slopes = reds.slice(20).map((red, at) => red - reds[at]);
    const bends = slopes.slice(20).map((slope, at) => Math.abs(slope - slopes[at]));
    expect(reds[0] - reds[599]).toBeGreaterThan(50);
    expect(Math.max(...slopes)).toBeLessThanOrEqual(0);
    expect(Math.max(...bends)).toBeLessThanOrEqual(6);
  });
});

test.each(EFFECTS)("%s starts gently and grows all the way to 100", (effect) => {
  const plain = print(lampAndPaper, SMALL, bare("daylight-200"));
  const changes = [1, 30, 100].map((value) => {
    const { data } = print(lampAndPaper, SMALL, bare("daylight-200", { [effect]: value }));
    return mean([...data].map((code, at) => Math.abs(code - plain.data[at])));
  });
  expect(changes[0]).toBeLessThan(1);
  expect(changes[1]).toBeGreaterThan(2 * changes[0]);
  expect(changes[2]).toBeGreaterThan(1.5 * changes[1]);
});

test("with every effect at 0, neither place nor seed nor neighbours change a pixel", () => {
  const pixels = print(lampAndPaper, SMALL, bare("tungsten-500", { leakSeed: 99 }));
  const room = print(flat([0.02, 0.02, 0.02]), { width: 1, height: 1 }, bare("tungsten-500"));
  expect(new Set(channel(pixels, 0)).size).toBe(3);
  expect(pixelAt(pixels, 30, 36)).toEqual(pixelAt(room, 0, 0));
});

test("haze and leaks at 0 add nothing while halation is on", () => {
  const [off, on] = [0, 100].map((halation) =>
    print(flat(grey(-3)), SMALL, bare("slide-100", { halation })),
  );
  expect(largestDifference(off, on)).toBe(0);
});

test("haze lifts the shadows, most of all beside a light", () => {
  const [clear, hazy] = [0, 50].map((haze) =>
    print(lampAndPaper, SMALL, bare("daylight-200", { haze })),
  );
  const lift = (x, y) => labAt(hazy, x, y)[0] - labAt(clear, x, y)[0];
  expect(lift(48, 2)).toBeGreaterThan(3);
  expect(lift(31, 36)).toBeGreaterThan(2 * lift(48, 2));
});

test("the vignette darkens the four corners alike and spares the centre", () => {
  const [even, shaded] = [0, 60].map((vignette) =>
    print(flat(grey(0)), SMALL, bare("mono-400", { vignette })),
  );
  const corners = [
    [0, 0],
    [95, 0],
    [0, 71],
    [95, 71],
  ].map(([x, y]) => pixelAt(shaded, x, y)[0]);
  expect(new Set(corners).size).toBe(1);
  expect(corners[0]).toBeLessThan(pixelAt(even, 0, 0)[0] * 0.6);
  expect(pixelAt(shaded, 48, 36)).toEqual(pixelAt(even, 48, 36));
});

describe("light leaks", () => {
  const leaking = (leakSeed, frame = SMALL) =>
    print(flat(grey(-2)), frame, bare("daylight-200", { lightLeaks: 60, vignette: 30, leakSeed }));
  const seeds = [0, 1, 2, 3, 4, 5, 6, 2 ** 31 - 1];
  const prints = seeds.map((seed) => leaking(seed));

  test("are warm and plain to see for every seed, and spare much of the frame", () => {
    for (const pixels of prints) {
      const reds = channel(pixels, 0);
      const hottest = reds.indexOf(Math.max(...reds));
      expect(reds[hottest]).toBeGreaterThan(200);
      expect(channel(pixels, 2)[hottest]).toBeLessThan(150);
      expect(reds.filter((red) => red < 80).length / reds.length).toBeGreaterThan(0.25);
    }
  });

  test("repeat for one seed and differ between seeds", () => {
    expect(largestDifference(leaking(3), prints[3])).toBe(0);
    const likeness = prints
      .slice(1)
      .map((p, at) => correlation(channel(p, 0), channel(prints[at], 0)));
    for (const other of prints.slice(1))
      expect(largestDifference(other, prints[0])).toBeGreaterThan(40);
    expect(mean(likeness)).toBeLessThan(0.5);
  });

  test("follow the roll when the frame is upright", () => {
    const upright = leaking(3, { width: 72, height: 96 });
    for (let x = 0; x < 96; x += 5) {
      for (let y = 0; y < 72; y += 5) {
        expect(deltaE(pixelAt(upright, y, x), pixelAt(prints[3], x, y))).toBeLessThan(2);
      }
    }
  });
});

test.each([
  ["mono-400", false],
  ["mono-3200", false],
  ["tungsten-500", true],
])("%s in black and white stays exactly neutral under every effect", (id, mono) => {
  const colours = sceneOf("exp2(8 * at.x - 4) * float3(1, at.y, 0.2)");
  const pixels = print(colours, SMALL, bare(id, { ...EVERYTHING, mono }));
  expect(channel(pixels, 0)).toEqual(channel(pixels, 1));
  expect(channel(pixels, 2)).toEqual(channel(pixels, 1));
});

test("glow on warm fibre is never whiter than the paper", () => {
  const look = bare("mono-400", { paper: "warm" });
  const brightestBlue = (l) => Math.max(...channel(print(lampAndPaper, SMALL, l), 2));
  expect(brightestBlue({ ...look, ...EVERYTHING, lightLeaks: 100, vignette: 0, grain: 0 })).toBe(
    brightestBlue(look),
  );
});

test("a large print scaled down matches the preview", () => {
  const look = { ...defaultLook("tungsten-500", 11), ...EVERYTHING };
  const preview = print(lampAndPaper, { width: 240, height: 180 }, look);
  const scaled = shrink(print(lampAndPaper, { width: 960, height: 720 }, look), 4);
  const errors = channel(preview, 0).map((_, at) => {
    const [x, y] = [at % 240, Math.floor(at / 240)];
    return deltaE(labAt(preview, x, y), labAt(scaled, x, y));
  });
  expect(mean(errors)).toBeLessThan(1);
});
