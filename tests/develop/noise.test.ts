import * as fc from "fast-check";
import { expect, test } from "vitest";

import { deltaE, lab, mean, patchLab, pixelAt, toLinear } from "@/tests/support/colour";
import { develop } from "@/tests/support/darkroom";
import { writeTestDng } from "@/tests/support/dng-writer";
import { opcodeFields } from "@/tests/support/dng-writer/opcodes";
import { DOUBLE } from "@/tests/support/dng-writer/tiff";
import { sensorNoise } from "@/tests/support/sensor-noise";

import { dngOf, grey, largestDifference, range } from "./support";

const SHOT = 0.003;
const PROFILE = { 51041: [DOUBLE, [SHOT, SHOT * 0.002]] };
const PHONE = { bits: 12, blackRepeat: [2, 2] };

function noisyDng(width, height, at, { features = {}, raw = {}, seed = 1 } = {}) {
  const sense = sensorNoise(seed, SHOT);
  return writeTestDng({ width, height, at }, { ...PHONE, ...features }, { raw, sense }).bytes;
}

/** The RMS error in L* and in a*b* of a picture's columns from `left` to `right`. */
function noiseIn(picture, at, [left, right] = [0, picture.width]) {
  const errors = range(picture.height).flatMap((y) =>
    range(right - left).map((column) => {
      const wanted = lab(at(left + column, y));
      return lab(pixelAt(picture, left + column, y).map(toLinear)).map(
        (value, axis) => value - wanted[axis],
      );
    }),
  );
  return {
    lightness: Math.sqrt(mean(errors.map(([l]) => l * l))),
    colour: Math.sqrt(mean(errors.map(([, a, b]) => a * a + b * b))),
  };
}

const SKIN = [0.2, 0.12, 0.08];
const LIPS = [0.2, 0.04, 0.05];
const wall = (x) => SKIN.map((light) => light * (0.4 + x / 160));

test.each([
  ["with a NoiseProfile", { raw: PROFILE }],
  ["without one", {}],
  [
    "in tungsten light, with lens shading",
    {
      features: {
        light: "A",
        illuminants: ["A", "D65"],
        shading: ["bayerMaps"],
        cfa: [1, 2, 0, 1],
      },
    },
  ],
  ["as LinearRaw", { features: { cfa: null } }],
])("a dim wall loses its noise %s", async (_, options) => {
  const { lightness, colour } = noiseIn(await develop(noisyDng(128, 96, wall, options)), wall);
  expect(colour).toBeLessThan(2.5);
  expect(lightness).toBeLessThan(2.5);
});

test("lips and small lights keep their colour", async () => {
  const GREEN = [0.05, 0.6, 0.1];
  const at = (x, y) =>
    Math.abs(x - 31.5) < 12 && Math.abs(y - 31.5) < 4
      ? LIPS
      : x < 64
        ? SKIN
        : Math.hypot(x - 96, y - 31) < 2.2
          ? GREEN
          : grey(0.01);
  const picture = await develop(noisyDng(128, 64, at, { raw: PROFILE }));
  expect(deltaE(patchLab(picture, 32, 32, 2), lab(LIPS))).toBeLessThan(7);
  expect(patchLab(picture, 96, 31, 1)[1]).toBeLessThan(0.75 * lab(GREEN)[1]);
});

test("noisy blacks stay neutral when lifted three stops", async () => {
  const steps = (x) => grey([0, 0.002, 0.01][Math.floor(x / 64)]);
  const picture = await develop(noisyDng(192, 64, steps), { gainEv: 3 });
  for (const x of [32, 96, 160])
    expect(Math.hypot(...patchLab(picture, x, 32, 24).slice(1))).toBeLessThan(2);
  expect(noiseIn(picture, (x) => steps(x).map((light) => 8 * light)).colour).toBeLessThan(3);
});

test("a noisy shadow has no black specks", async () => {
  const dng = noisyDng(160, 128, () => grey(0.03), { raw: PROFILE, features: { baselineEv: 2 } });
  const { data } = await develop(dng);
  const greens = data.filter((_, at) => at % 4 === 1).sort();
  expect(greens[Math.floor(greens.length / 500)]).toBeGreaterThan(0.4 * greens[greens.length / 2]);
});

test("a quiet sensor's dark picture loses the noise that lifting it would show", async () => {
  const under = { width: 128, height: 96, at: (x) => wall(x).map((light) => light / 8) };
  const { bytes } = writeTestDng(under, PHONE, { sense: sensorNoise(1, 6e-5) });
  expect(noiseIn(await develop(bytes, { gainEv: 3 }), wall).colour).toBeLessThan(2.5);
});

test("a small print has no colour noise, however far it is lifted", async () => {
  const anyPrint = fc.record({
    shot: fc.constantFrom(2e-4, 8e-4, SHOT),
    longEdge: fc.integer({ min: 32, max: 96 }),
    gainEv: fc.integer({ min: 0, max: 3 }),
    orientation: fc.integer({ min: 1, max: 8 }),
  });
  const property = fc.asyncProperty(anyPrint, async ({ shot, orientation, longEdge, gainEv }) => {
    const dim = { width: 192, height: 96, at: () => SKIN.map((light) => light / 4) };
    const noisy = { sense: sensorNoise(1, shot), raw: { 51041: [DOUBLE, [shot, shot * 0.002]] } };
    const { bytes } = writeTestDng(dim, { ...PHONE, orientation, shading: ["bayerMaps"] }, noisy);
    const lifted = () => dim.at().map((light) => light * 2 ** gainEv);
    expect(noiseIn(await develop(bytes, { longEdge, gainEv }), lifted).colour).toBeLessThan(2.5);
  });
  await fc.assert(property, { seed: 1, numRuns: 12 });
});

test("tiles join without a seam, and screen size agrees with full size", async () => {
  const ripple = (x) => SKIN.map((light) => light * (1 + 0.3 * Math.sin(x / 40)));
  const bytes = noisyDng(2400, 24, ripple, { raw: PROFILE });
  // Cropping moves the tiles' edges to other parts of the picture.
  const [whole, cropped] = [await develop(bytes), await develop(bytes, { zoom: 2400 / 2016 })];
  const middle = (picture) => ({
    data: range(200).flatMap((x) =>
      pixelAt(picture, picture.width / 2 - 100 + x, picture.height / 2),
    ),
  });
  expect(largestDifference(middle(whole), middle(cropped))).toBeLessThanOrEqual(4);

  const small = await develop(bytes, { longEdge: 800 });
  for (const x of [100, 399, 700])
    expect(deltaE(patchLab(small, x, 4, 3), patchLab(whole, 3 * x, 12, 9))).toBeLessThan(1);
});

test("hot and dead pixels go wherever they lie, listed or not", async () => {
  const place = fc.integer({ min: 4, max: 27 });
  const property = fc.asyncProperty(
    place,
    place,
    fc.constantFrom(0, 1),
    fc.constantFrom(grey(0.15), SKIN),
    async (atX, atY, level, colour) => {
      const picture = { width: 32, height: 32, at: () => colour };
      const sense = (light, x, y) => (x === atX && y === atY ? level : light);
      const [faulty, sound] = [{ sense }, {}].map(
        (faults) => writeTestDng(picture, PHONE, faults).bytes,
      );
      expect(largestDifference(await develop(faulty), await develop(sound))).toBeLessThanOrEqual(3);
    },
  );
  await fc.assert(property, { seed: 1, numRuns: 24 });
});

test.each([
  ["a cluster", [5, 0, 2, 0, 10, 10, 10, 12], (x, y) => y === 10 && (x === 10 || x === 12)],
  ["a column", [5, 0, 0, 1, 0, 9, 32, 10], (x) => x === 9],
])("%s that an opcode lists is repaired", async (_, [id, ...parameters], isBad) => {
  const picture = { width: 32, height: 32, at: () => SKIN };
  const faults = {
    raw: opcodeFields([{ list: 1, id, parameters }]),
    sense: (light, x, y) => (isBad(x, y) ? 1 : light),
  };
  const [faulty, sound] = [faults, {}].map((chosen) => writeTestDng(picture, PHONE, chosen).bytes);
  expect(largestDifference(await develop(faulty), await develop(sound))).toBeLessThanOrEqual(1);
});

test("a star and a hair one pixel wide are not taken for hot pixels", async () => {
  const at = (x, y) =>
    grey(x === y ? 0.5 : 0.02 + 0.8 * Math.exp(-((x - 22) ** 2 + (y - 8) ** 2) / 0.8));
  const picture = await develop(dngOf(32, 32, at));
  for (const [x, y] of [
    [22, 8],
    [12, 12],
    [13, 13],
  ])
    expect(Math.max(...pixelAt(picture, x, y))).toBeGreaterThan(150);
});
