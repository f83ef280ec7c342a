import * as fc from "fast-check";
import { expect, test } from "vitest";

import { transform } from "@/lib/model/matrix";
import { clamp } from "@/lib/model/scale";
import { parseDng } from "@/lib/raw/parse-dng";
import { deltaE, lab, mean, patchLab, pixelAt, toLinear } from "@/tests/support/colour";
import { develop } from "@/tests/support/darkroom";
import { writeTestDng } from "@/tests/support/dng-writer";
import { DOUBLE, RATIONAL, SHORT } from "@/tests/support/dng-writer/tiff";
import { sensorNoise } from "@/tests/support/sensor-noise";

import { anyFeatures, dngOf, grey, range } from "./support";

const anyBalance = fc.option(
  fc.record({
    kelvin: fc.integer({ min: 2500, max: 10000 }),
    tint: fc.integer({ min: -50, max: 50 }),
  }),
);

/** Two stops to each 32 pixels, from well under the sensor's limit to well over it. */
const ramp = (colour) => (x) => colour.map((value) => value * 2 ** (x / 16 - 1));
const along = (picture) =>
  range(picture.width).map((x) => lab(pixelAt(picture, x, picture.height / 2).map(toLinear)));

test("a blown area is white and as bright as a lamp, whatever the file and the balance", async () => {
  await fc.assert(
    fc.asyncProperty(anyFeatures, anyBalance, async (features, balance) => {
      const bytes = dngOf(12, 12, () => grey(60), features);
      expect(new Set((await develop(bytes, { balance, gainEv: -2 })).data)).toEqual(new Set([255]));
      const [, a, b] = patchLab(await develop(bytes, { balance, gainEv: -7 }), 6, 6, 6);
      expect(Math.hypot(a, b)).toBeLessThan(1);
    }),
    { seed: 1, numRuns: 25 },
  );
});

test("so is one from a sensor that clips 6% under its WhiteLevel", async () => {
  const picture = { width: 8, height: 8, at: () => grey(60) };
  const raw = { 50717: [SHORT, [Math.floor(4095 / 0.94)]] };
  const { bytes } = writeTestDng(picture, { bits: 14, whiteShare: 4095 / 16383 }, { raw });
  const [lightness, a, b] = patchLab(await develop(bytes, { gainEv: -4 }), 4, 4, 4);
  expect(lightness).toBeGreaterThan(60);
  expect(Math.hypot(a, b)).toBeLessThan(1);
});

test.each([
  ["white in daylight", grey(1), "D65"],
  ["white in tungsten light", grey(1), "A"],
  ["a sky", [0.6, 0.85, 1.1], "D65"],
  ["a flame", [1.3, 0.8, 0.35], "D65"],
])("%s runs into clipping with no pink and no contour", async (_, colour, light) => {
  const bytes = dngOf(112, 8, ramp(colour), { light, illuminants: ["A", "D65"] });
  const tones = along(await develop(bytes, { gainEv: -3 }));
  const ownRed = Math.max(lab(colour.map((value) => value / 4))[1], 0);
  for (const [index, [lightness, a]] of tones.entries()) {
    expect(a).toBeLessThan(ownRed + 2);
    const step = lightness - tones[Math.max(index - 1, 0)][0];
    expect(step).toBeGreaterThan(-0.5);
    expect(step).toBeLessThan(7);
  }
});

const chromaOf = ([, a, b]) => Math.hypot(a, b);
const hueFrom = ([, a0, b0], [, a, b]) =>
  Math.abs((Math.atan2(a0 * b - b0 * a, a0 * a + b0 * b) * 180) / Math.PI);

test.each([
  ["a blue sky", [0.35, 0.55, 1], {}],
  ["skin", [1, 0.6, 0.42], {}],
  ["skin in tungsten light", [1, 0.6, 0.42], { light: "A" }],
  ["rosy skin", [1, 0.55, 0.47], {}],
  ["a deep blue sky", [0.2, 0.4, 1], { light: "D55" }],
  ["a sunset", [1, 0.5, 0.25], { bits: 10, whiteShare: 0.93 }],
  ["a red lamp", [1, 0.08, 0.05], {}],
  ["an amber lamp", [1, 0.45, 0.08], { cfa: [2, 1, 1, 0], shading: ["bayerMaps"] }],
  ["a green lamp", [0.25, 1, 0.2], {}],
  ["a pink cloud", [1, 0.5, 0.67], {}],
  ["lilac", [0.83, 0.5, 1], { light: "A" }],
  ["a violet lamp", [0.4, 0.1, 1], { light: "A" }],
  ["magenta in ProRAW", [1, 0.3, 1], { cfa: null, linearization: true }],
  ["a sky in ProRAW", [0.35, 0.55, 1], { cfa: null, linearization: true }],
])(
  "%s keeps its hue, and takes no step, as it brightens past clipping",
  async (_, colour, features) => {
    const brightening = (x) => colour.map((value) => value * 2 ** (x / 80 - 1));
    const picture = await develop(
      dngOf(560, features.shading ? 48 : 16, brightening, {
        ...features,
        illuminants: ["A", "D65"],
      }),
      { gainEv: -3 },
    );
    const tones = along(picture);
    for (const [x, tone] of tones.entries()) {
      // Beyond the code's range the plain print itself clips a channel.
      if (Math.max(...pixelAt(picture, x, 4)) === 255) continue;
      if (chromaOf(tone) > 8) expect(hueFrom(tones[40], tone), `hue at ${x}`).toBeLessThan(10);
      if (chromaOf(tones[40]) < 25)
        expect(deltaE(tone, tones[Math.max(x - 2, 0)]), `step at ${x}`).toBeLessThan(3);
    }
  },
);

test("a red lamp gets no yellow ring from a white lamp beside it", async () => {
  const lamps = (x, y) =>
    (x < 150 ? [1, 0.06, 0.04] : grey(1)).map(
      (value) => value * 30 * 2 ** (-Math.hypot((x % 150) - 75, y - 75) / 10),
    );
  const tones = along(await develop(dngOf(300, 150, lamps), { gainEv: -3 })).slice(75, 125);
  for (const tone of tones.filter((tone) => chromaOf(tone) > 8)) {
    expect(hueFrom(tones.at(-1), tone)).toBeLessThan(7);
  }
});

test("the steep glow of an amber lamp has no pale ring where green clips", async () => {
  const glow = (x) => [1, 0.45, 0.05].map((share) => share * 2 ** (x / 10 - 1));
  const tones = along(await develop(dngOf(80, 8, glow), { gainEv: -3 }));
  const saturations = tones.map(([lightness, a, b]) => Math.hypot(a, b) / (lightness + 16));
  for (const [index, saturation] of saturations.entries()) {
    expect(saturation).toBeGreaterThan(0.9 * Math.max(...saturations.slice(index)) - 0.01);
  }
});

test("white that clips only green stays neutral among pink things, in or out of focus", async () => {
  const between = (min, max) => fc.nat(100).map((step) => min + ((max - min) * step) / 100);
  const anyPink = fc.tuple(between(0.8, 1.2), between(0.15, 0.6), between(0.7, 1.2));
  await fc.assert(
    fc.asyncProperty(anyPink, between(1.15, 1.45), between(1, 16), async (pink, white, blur) => {
      const at = (x) => {
        const share = clamp((32 - Math.abs(x - 48)) / blur, 0, 1);
        return pink.map((value) => value + (white - value) * share);
      };
      const picture = await develop(dngOf(96, 8, at), { gainEv: -2 });
      expect(chromaOf(patchLab(picture, 48, 4, 3))).toBeLessThan(3);
    }),
    { seed: 1, numRuns: 25 },
  );
});

test("a white window stays white in a picture where pink light clips", async () => {
  const pink = (x) => [1, 0.5, 0.7].map((value) => value * 2 ** (x / 80 - 0.5));
  const at = (x) => (x < 200 ? pink(x) : grey(Math.abs(x - 230) < 12 ? 1.25 : 0.05));
  const picture = await develop(dngOf(256, 8, at), { gainEv: -3 });
  expect(patchLab(picture, 105, 4, 2)[1]).toBeGreaterThan(12);
  expect(chromaOf(patchLab(picture, 230, 4, 3))).toBeLessThan(3);
});

test("noise gives a pale sky no mauve band where it clips", async () => {
  const at = (x) => [0.75, 0.87, 1].map((value) => value * 2 ** (x / 120 - 0.5));
  const noisy = { sense: sensorNoise(1, 0.0025), raw: { 51041: [DOUBLE, [0.0025, 5e-6]] } };
  const { bytes } = writeTestDng({ width: 192, height: 32, at }, {}, noisy);
  const picture = await develop(bytes, { gainEv: -3 });
  for (let x = 8; x < 184; x += 8)
    expect(patchLab(picture, x, 16, 8)[1], `at ${x}`).toBeLessThan(0.5);
});

test("a branch across a clipped sky leaves no blotches in it", async () => {
  const sky = (x) => [0.55, 0.7, 1].map((value) => value * 2 ** (x / 64));
  const fromBranch = (x, y) => Math.abs(x - 84 - y / 5);
  const [clear, crossed] = await Promise.all(
    [0, 3].map((reach) =>
      develop(
        dngOf(128, 48, (x, y) => (fromBranch(x, y) < reach ? grey(0.03) : sky(x))),
        { gainEv: -2 },
      ),
    ),
  );
  for (const y of range(48)) {
    for (const x of range(128).filter((x) => fromBranch(x, y) > 8)) {
      const [expected, found] = [clear, crossed].map((picture) =>
        lab(pixelAt(picture, x, y).map(toLinear)),
      );
      expect(deltaE(expected, found), `at ${x},${y}`).toBeLessThan(3);
    }
  }
});

test("a pale colour with one channel just clipped keeps its colour", async () => {
  const pale = (x) => [1.1, 0.95, 0.8].map((value) => value * (0.8 + x / 200));
  const picture = await develop(dngOf(64, 8, pale), { gainEv: -1 });
  expect(deltaE(patchLab(picture, 56, 4, 2), lab(pale(56).map((value) => value / 2)))).toBeLessThan(
    1.5,
  );
});

test("a white sky between green leaves does not take their colour", async () => {
  const at = (x) => (x % 32 < 16 ? [0.25, 0.6, 0.1] : grey(1.25));
  expect(
    chromaOf(patchLab(await develop(dngOf(96, 16, at), { gainEv: -2 }), 56, 8, 3)),
  ).toBeLessThan(3);
});

test("a red lamp that clips only red stays red", async () => {
  const picture = await develop(
    dngOf(8, 8, () => [4, 0.05, 0.05]),
    { gainEv: -2 },
  );
  expect(patchLab(picture, 4, 4, 4)[1]).toBeGreaterThan(50);
});

test("a reduced picture has no pink fringe around its lamps", async () => {
  const lamps = (x) => grey(0.02 + 30 * Math.exp(-(((x % 61) - 30) ** 2) / 18));
  const tones = along(await develop(dngOf(4000, 24, lamps), { longEdge: 1440 }));
  expect(Math.max(...tones.map(([lightness]) => lightness))).toBeCloseTo(100);
  expect(Math.max(...tones.map(([, a, b]) => Math.min(a, -b)))).toBeLessThan(4);
});

test("a pale wall against a blown sky has no violet rim, at any angle", async () => {
  const property = fc.asyncProperty(
    fc.integer({ min: 0, max: 23 }).map((step) => (step * Math.PI) / 12),
    fc.integer({ min: 3, max: 8 }).map((tenths) => tenths / 10),
    fc.integer({ min: 2, max: 8 }),
    async (angle, wall, sky) => {
      const above = (x, y) => (x - 12) * Math.cos(angle) + (y - 12) * Math.sin(angle) - 0.1;
      const picture = await develop(dngOf(24, 24, (x, y) => grey(above(x, y) > 0 ? sky : wall)));
      const rim = range(24)
        .flatMap((y) => range(24).map((x) => [x, y]))
        .filter(([x, y]) => Math.abs(above(x, y) + 0.5) < 1)
        .map(([x, y]) => lab(pixelAt(picture, x, y).map(toLinear)));
      expect(mean(rim.map(([, a, b]) => Math.hypot(a, b)))).toBeLessThan(4);
    },
  );
  await fc.assert(property, { seed: 1, numRuns: 30 });
});

test("in a file that is balanced already, a bright white is not yet a lamp", async () => {
  const { neutral, toSrgb } = parseDng(dngOf(2, 2, () => grey(0))).colour(null);
  const lightAt = async (level) => {
    const at = () =>
      transform(
        toSrgb,
        neutral.map((value) => level / value),
      );
    const main = { 50728: [RATIONAL, [1, 1, 1]] };
    const { bytes } = writeTestDng({ width: 2, height: 2, at }, { cfa: null }, { main });
    return 8 * toLinear(pixelAt(await develop(bytes, { gainEv: -3 }), 0, 0)[1]);
  };
  expect(await lightAt(0.93)).toBeLessThan(1.1);
  expect(await lightAt(1)).toBeCloseTo(6, 0);
});
