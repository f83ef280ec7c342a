import * as fc from "fast-check";
import { expect, test } from "vitest";

import { divide, multiply, transform } from "@/lib/model/matrix";
import { balanceOf, whiteOf } from "@/lib/raw/colour/temperature";
import { parseDng } from "@/lib/raw/parse-dng";
import { rebalance } from "@/lib/raw/rebalance";
import { deltaE, lab } from "@/tests/support/colour";
import { writeTestDng } from "@/tests/support/dng-writer";
import { LIGHTS } from "@/tests/support/dng-writer/colour";
import { SHORT, UNDEFINED } from "@/tests/support/dng-writer/tiff";

import { developOnCpu } from "./develop-on-cpu";
import { anyFeatures, PATCHES } from "./support";

/** Everything that the white-balance sheet offers. */
const balances = fc.record({
  kelvin: fc.integer({ min: 2500, max: 10000 }),
  tint: fc.integer({ min: -50, max: 50 }),
});
const GREY = [0.18, 0.18, 0.18];
const DAY = { kelvin: 5500, tint: 0 };
const greyCard = { width: 8, height: 8, at: () => GREY };

test.each(Object.entries(LIGHTS))("%s has its published temperature", (_, { x, y, kelvin }) => {
  expect(Math.abs(balanceOf([x, y, 1 - x - y]).kelvin / kelvin - 1)).toBeLessThan(0.002);
});

test("daylight lies ten units of tint to the green side of a black body, and lamplight on it", () => {
  const tintOf = ({ x, y }) => balanceOf([x, y, 1 - x - y]).tint;
  expect(tintOf(LIGHTS.D65)).toBeCloseTo(9.6, 0);
  expect(tintOf(LIGHTS.A)).toBeCloseTo(0, 0);
});

test("Kelvin and tint survive a trip through XYZ", async () => {
  await fc.assert(
    fc.property(balances, (balance) => {
      fc.pre(balance.kelvin > 3000 || balance.tint < 15);
      const { kelvin, tint } = balanceOf(whiteOf(balance));
      expect(kelvin).toBeCloseTo(balance.kelvin, 1);
      expect(tint).toBeCloseTo(balance.tint, 2);
    }),
    { seed: 3 },
  );
});

test("any camera reports the light it was shot in, and keeps grey grey at any balance", async () => {
  await fc.assert(
    fc.property(anyFeatures, balances, (features, balance) => {
      const { colour } = parseDng(writeTestDng(greyCard, features).bytes);
      const asShot = colour(null);
      expect(1e6 / asShot.balance.kelvin).toBeCloseTo(1e6 / LIGHTS[features.light].kelvin, -0.3);
      colour(asShot.balance).neutral.forEach((value, i) =>
        expect(value).toBeCloseTo(asShot.neutral[i], 3),
      );

      const { neutral, toSrgb } = colour(balance);
      expect(Math.max(...neutral)).toBe(1);
      expect(Math.min(...neutral)).toBeGreaterThan(0);
      transform(toSrgb, [1, 1, 1]).forEach((value) => expect(value).toBeCloseTo(1, 9));
      expect(Math.max(...toSrgb.map(Math.abs))).toBeLessThan(8);
    }),
    { seed: 4, numRuns: 200 },
  );
});

test("a higher Kelvin warms the picture and a higher tint turns it magenta", () => {
  const { bytes } = writeTestDng(greyCard);
  const paths = [
    (balance) => transform(rebalance(DAY, balance), GREY),
    (balance) => developOnCpu(bytes, balance).at(4, 4),
  ];
  for (const greyAt of paths) {
    const [, a, b] = lab(greyAt(DAY));
    expect(lab(greyAt({ kelvin: 7500, tint: 0 }))[2]).toBeGreaterThan(b + 5);
    expect(lab(greyAt({ kelvin: 5500, tint: 30 }))[1]).toBeGreaterThan(a + 5);
  }
});

test.each([3200, 4000, 7500])(
  "rebalancing a frame to %i K looks like its RAW at that",
  (kelvin) => {
    const { bytes } = writeTestDng(PATCHES, { light: "D55", illuminants: ["A", "D65"] });
    const chosen = { kelvin, tint: 0 };
    const frame = transform(rebalance(parseDng(bytes).colour(null).balance, chosen), GREY);
    expect(deltaE(lab(frame), lab(developOnCpu(bytes, chosen).at(7, 22)))).toBeLessThan(3);
  },
);

/** What a file's as-shot grey becomes under a balance, in linear sRGB. */
function castOf(colour, balance) {
  const { neutral, toSrgb } = colour(balance);
  return transform(toSrgb, divide(colour(null).neutral, neutral));
}

const hueless = (rgb) => lab(rgb.map((value) => (0.18 * value) / rgb[1]));

test("any file, however it is labelled, takes the viewfinder's cast and round-trips its own balance", () => {
  const property = fc.property(
    anyFeatures,
    fc.boolean(),
    fc.constantFrom(3200, 4000, 5500, 7500),
    (features, swapped, kelvin) => {
      const main = swapped ? { 50778: [SHORT, [21]], 50779: [SHORT, [17]] } : {};
      const { colour } = parseDng(
        writeTestDng(greyCard, { ...features, illuminants: ["A", "D65"] }, { main }).bytes,
      );
      const { balance } = colour(null);
      expect(deltaE(hueless(castOf(colour, balance)), lab(GREY))).toBeLessThan(0.1);
      const live = transform(rebalance(balance, { kelvin, tint: 0 }), GREY);
      expect(deltaE(hueless(castOf(colour, { kelvin, tint: 0 })), hueless(live))).toBeLessThan(0.5);
    },
  );
  fc.assert(property, { seed: 8 });
});

test("rebalancing there and back changes nothing", async () => {
  await fc.assert(
    fc.property(balances, balances, (from, to) => {
      multiply(rebalance(to, from), rebalance(from, to)).forEach((value, i) =>
        expect(value).toBeCloseTo(i % 4 === 0 ? 1 : 0, 6),
      );
    }),
    { seed: 5 },
  );
});

test("a calibration light given as a chromaticity counts as the named light does", () => {
  const features = { light: "F2", illuminants: ["A", "D65"] };
  const ratios = Uint32Array.of(LIGHTS.A.x * 1e5, 1e5, LIGHTS.A.y * 1e5, 1e5);
  const main = { 50778: [SHORT, [255]], 52533: [UNDEFINED, [0, 0, ...Buffer.from(ratios.buffer)]] };
  const [named, custom] = [{}, { main }].map((tags) =>
    parseDng(writeTestDng(greyCard, features, tags).bytes).colour(null),
  );
  custom.toSrgb.forEach((value, i) => expect(value).toBeCloseTo(named.toSrgb[i], 2));
});
