import { describe, expect, test } from "vitest";

import { EFFECTS } from "@/constants/print";
import { defaultLook } from "@/lib/model/look";

import {
  bare,
  channel,
  codeOf,
  correlation,
  deviation,
  flat,
  grey,
  labAt,
  labOf,
  lampAndPaper,
  largestDifference,
  print,
  sceneOf,
  shrink,
} from "./print";
import { chroma, hue } from "./stock-floors";
import { deltaE, mean, pixelAt } from "../support/colour";

const SMALL = { width: 96, height: 72 };
const EVERYTHING = { halation: 70, haze: 40, lightLeaks: 70, grain: 50, vignette: 50 };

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

describe("haze", () => {
  const [clear, hazy] = [0, 50].map((haze) => bare("daylight-200", { haze }));

  test("blooms beside a light, and leaves far shadows dark", () => {
    const [before, after] = [clear, hazy].map((look) => print(lampAndPaper, SMALL, look));
    const lift = (x, y) => labAt(after, x, y)[0] - labAt(before, x, y)[0];
    expect(lift(31, 36)).toBeGreaterThan(20);
    expect(lift(79, 36)).toBeGreaterThan(4);
    expect(lift(48, 2)).toBeLessThan(1.5);
  });

  test.each([-5, -2, 0])(
    "lays no veil over a scene with nothing bright in it, at %i stops",
    (stops) => {
      expect(codeOf(grey(stops), hazy)).toEqual(codeOf(grey(stops), clear));
    },
  );

  test("takes the colour of the light", () => {
    const green = sceneOf(
      "distance(at, float2(0.5, 0.375)) < 0.05 ? float3(0.1, 4, 0.3) : float3(0.02)",
    );
    expect(labAt(print(green, SMALL, hazy), 55, 36)[1]).toBeLessThan(-20);
  });
});

describe("matte paper", () => {
  const [glossy, matte] = ["glossy", "matte"].map((paper) => bare("slide-100", { paper }));
  const greens = (stops, look, part = { x: 0, y: 0, width: 64, height: 64 }) =>
    channel(print(flat(grey(stops)), { width: 1440, height: 1080 }, look, { part }), 1);

  test.each([-7, 0, 5])("has a fine texture, at %i stops", (stops) => {
    expect(deviation(greens(stops, glossy))).toBe(0);
    expect(deviation(greens(stops, matte))).toBeGreaterThan(1.3);
    expect(deviation(greens(stops, matte))).toBeLessThan(4);
  });

  test("has an off-white base and quieter colour", () => {
    const [lightness, , warmth] = labOf(grey(5), matte);
    expect(lightness).toBeLessThan(97);
    expect(warmth).toBeGreaterThan(1.5);
    const red = [0.45, 0.04, 0.04];
    expect(chroma(labOf(red, matte))).toBeLessThan(0.85 * chroma(labOf(red, glossy)));
  });

  test("separates every stop", () => {
    const look = { ...matte, stockId: "portrait-400" };
    for (let stops = -5; stops < 5; stops++) {
      expect(mean(greens(stops + 1, look))).toBeGreaterThan(mean(greens(stops, look)) + 3);
    }
  });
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

  test("range in colour from rose to gold", () => {
    const hues = Array.from({ length: 24 }, (_, seed) => {
      const pixels = leaking(seed, { width: 24, height: 18 });
      const reds = channel(pixels, 0);
      return hue(labAt(pixels, reds.indexOf(Math.max(...reds)), 0));
    });
    expect(Math.min(...hues)).toBeLessThan(35);
    expect(Math.max(...hues)).toBeGreaterThan(80);
    expect(deviation(hues)).toBeGreaterThan(14);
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
