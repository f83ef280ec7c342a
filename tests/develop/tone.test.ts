import * as fc from "fast-check";
import { describe, expect, test } from "vitest";

import { toDisplay } from "@/lib/develop/scene/display-curve";
import { exposureGap } from "@/lib/develop/tone/match-exposure";
import { seededRandom } from "@/lib/film/seeded-random";
import { defaultLook } from "@/lib/model/look";
import { deltaE, mean, patchLab, pixelAt, toLinear } from "@/tests/support/colour";
import { develop } from "@/tests/support/darkroom";
import { writeTestDng } from "@/tests/support/dng-writer";
import { UNDEFINED } from "@/tests/support/dng-writer/tiff";

import { dngOf, encode, grey, largestDifference, pixelsOf, range } from "./support";

const [WIDTH, HEIGHT] = [128, 96];
const look = { ...defaultLook("daylight-200", 1), grain: 0, halation: 0 };

const inWindow = (x, y) => x > 76 && x < 116 && y > 8 && y < 56;
const shapes = (x, y) => 0.5 * Math.sin(x / 5) * Math.cos(y / 4) + 0.3 * Math.sin((x + y) / 11);

/** A dim room, with a window five stops brighter. */
function room(x, y) {
  const colour = inWindow(x, y) ? [0.45, 0.55, 0.7] : [0.022, 0.017, 0.011 + x / 20000];
  return colour.map((light) => light * 2 ** (shapes(x, y) * (inWindow(x, y) ? 0.5 : 1)));
}

/** A phone lifts the room, by more towards one side, and holds the window. */
const shown = (x, y) =>
  room(x, y).map((light) => light * 2 ** (inWindow(x, y) ? -0.2 : 2.4 + x / 200));

const frameOf = (at) =>
  encode(pixelsOf(WIDTH, HEIGHT, (x, y) => at(x, y).map((light) => 255 * toDisplay(light))));
const raw = dngOf(WIDTH, HEIGHT, room);

/** ΔE between two prints over a grid of small squares, in rising order. */
function errorsBetween(a, b) {
  const places = range(15).flatMap((column) =>
    range(11).map((row) => [8 + 8 * column, 8 + 8 * row]),
  );
  return places
    .map(([x, y]) => deltaE(patchLab(a, x, y, 3), patchLab(b, x, y, 3)))
    .sort((p, q) => p - q);
}

function expectAlike(a, b) {
  const errors = errorsBetween(a, b);
  expect(mean(errors)).toBeLessThan(2);
  expect(errors[Math.floor(0.95 * errors.length)]).toBeLessThan(5);
}

/** In stops, at each pixel of a row, of one plain picture over another. */
const gainsAlong = (after, before, y) =>
  range(after.width).map((x) =>
    Math.log2(toLinear(pixelAt(after, x, y)[1]) / toLinear(pixelAt(before, x, y)[1])),
  );

const spread = (values) => Math.max(...values) - Math.min(...values);

describe("matching the viewfinder's frame", async () => {
  const frame = await frameOf(shown);
  const seen = await develop(frame, { look });

  test("carries its local light over, which one gain cannot", async () => {
    expectAlike(await develop(raw, { look, frame }), seen);
    const straight = await develop(raw, { look: { ...look, fill: -100 }, frame });
    expect(mean(errorsBetween(straight, seen))).toBeGreaterThan(4);
  });

  test.each([0, 2])("a RAW %i stops under an evenly lit frame prints as it did", async (stops) => {
    const under = dngOf(WIDTH, HEIGHT, (x, y) => shown(x, y).map((light) => light / 2 ** stops));
    expect(mean(errorsBetween(await develop(under, { look, frame }), seen))).toBeLessThan(1.5);
  });

  test("keeps an overexposed yellow as strong as the viewfinder showed it", async () => {
    const at = (x, y) => (inWindow(x, y) ? [6, 2.6, 0.25] : shown(x, y));
    const bright = await frameOf(at);
    const under = dngOf(WIDTH, HEIGHT, (x, y) => at(x, y).map((light) => light / 8));
    const prints = [await develop(under, { look, frame: bright }), await develop(bright, { look })];
    expect(deltaE(...prints.map((print) => patchLab(print, 96, 32, 8)))).toBeLessThan(3);
  });

  test("takes neither the user's exposure nor their balance for a gap", async () => {
    const balance = { kelvin: 7500, tint: 0 };
    const inDaylight = dngOf(WIDTH, HEIGHT, room, { light: "D55", illuminants: ["A", "D65"] });
    const [saved, live] = [
      await develop(inDaylight, { gainEv: -1, balance, frame }),
      await develop(frame, { gainEv: -1, balance }),
    ];
    expect(Math.abs(mean(gainsAlong(saved, live, 30)))).toBeLessThan(0.1);
  });

  test("holds when the hand moved by up to 2.5%", async () => {
    const shift = fc.integer({ min: -3, max: 3 });
    const property = fc.asyncProperty(shift, shift, async (dx, dy) => {
      const moved = await frameOf((x, y) => shown(x + dx, y + dy));
      expectAlike(await develop(raw, { look, frame: moved }), seen);
    });
    await fc.assert(property, { seed: 1, numRuns: 4 });
  });

  const visitor = (x, y) => Math.hypot(x - 36, (y - 60) / 1.5) < 16;
  test.each([
    ["dark", [0.02, 0.02, 0.02]],
    ["bright", [0.6, 0.5, 0.35]],
    ["coloured", [0.04, 0.1, 0.3]],
  ])("leaves no ghost of a %s subject that only the frame has", async (_, colour) => {
    const other = await frameOf((x, y) => (visitor(x, y) ? colour : shown(x, y)));
    const errors = errorsBetween(
      await develop(raw, { look, frame: other }),
      await develop(raw, { look, frame }),
    );
    expect(errors.at(-1)).toBeLessThan(3);
  });

  test("does not wipe out a subject that only the RAW has", async () => {
    const withVisitor = dngOf(WIDTH, HEIGHT, (x, y) => (visitor(x, y) ? grey(0.003) : room(x, y)));
    const [matched, alone] = [await develop(withVisitor, { frame }), await develop(raw, { frame })];
    expect(mean(gainsAlong(matched, alone, 60).slice(28, 44))).toBeLessThan(-2);
  });

  test("gives one gain when the frame is of something else", async () => {
    const random = seededRandom(3);
    const blocks = range(200).map(() => 0.02 * 2 ** (5 * random()));
    const other = await frameOf((x, y) => grey(blocks[Math.floor(x / 9) + 15 * Math.floor(y / 9)]));
    const [matched, straight] = [
      await develop(raw, { look, frame: other }),
      await develop(raw, { look: { ...look, fill: -100 }, frame: other }),
    ];
    expect(largestDifference(matched, straight)).toBeLessThanOrEqual(1);
  });

  test("keeps the RAW's fine detail, and draws no halo around the window", async () => {
    const lines = (x, y) => room(x, y).map((light) => light * (y % 2 ? 0.8 : 1.25));
    const striped = dngOf(WIDTH, HEIGHT, lines, { cfa: null });
    const [matched, plain] = [
      await develop(striped, { frame }),
      await develop(striped, { gainEv: 2 }),
    ];
    const [bright, dark] = [28, 29].map((y) => gainsAlong(matched, plain, y));
    expect(Math.abs(mean(bright.slice(10, 70)) - mean(dark.slice(10, 70)))).toBeLessThan(0.1);
    expect(spread(bright.slice(56, 75))).toBeLessThan(0.3);
  });

  test("does without a damaged frame", async () => {
    expect(await develop(raw, { frame: frame.subarray(0, 300) })).toEqual(await develop(raw));
  });
});

describe("fill", () => {
  const filled = (bytes, fill) => develop(bytes, { fill });

  test("lifts the room of an import and holds its window, with no halo", async () => {
    const gains = gainsAlong(await filled(raw, 100), await filled(raw, 0), 30);
    expect(Math.min(...gains.slice(0, 74))).toBeGreaterThan(1.2);
    expect(Math.max(...gains.slice(80, 112))).toBeLessThan(-0.25);
    expect(Math.abs(mean(gains.slice(66, 75)) - mean(gains.slice(35, 44)))).toBeLessThan(0.25);
  });

  test("never reverses a soft edge", async () => {
    const edge = dngOf(WIDTH, 8, (x) =>
      grey(0.005 * 2 ** (7 * Math.min(Math.max((x - 60) / 12, 0), 1))),
    );
    const picture = await filled(edge, 100);
    const codes = range(14).map((x) => pixelAt(picture, 59 + x, 4)[1]);
    expect(codes).toEqual(codes.toSorted((a, b) => a - b));
  });

  test("below zero changes nothing without a frame", async () => {
    expect(await filled(raw, -100)).toEqual(await filled(raw, 0));
  });
});

const dimGrey = (x, y) => grey(0.05 * 2 ** shapes(x, y));
const brightYellow = (x, y) => [0.6, 0.5, 0.06].map((light) => light * 2 ** (shapes(x, y) / 2));

test.each([
  ["grey", true, dimGrey, 0],
  ["grey", false, dimGrey, 0],
  ["a yellow too bright for any frame", true, brightYellow, -3],
])(
  "a ProfileGainTableMap stands in for the frame on %s (little-endian: %s)",
  async (_, littleEndian, at, gainEv) => {
    // Two tables side by side, the left lifting every tone by two stops and the right by none.
    const table = new DataView(new ArrayBuffer(64 + 4 * 4));
    [1, 2].forEach((points, axis) => table.setUint32(4 * axis, points, littleEndian));
    [1, 1, 0, 0].forEach((value, at) => table.setFloat64(8 + 8 * at, value, littleEndian));
    table.setUint32(40, 2, littleEndian);
    [0.3, 0.4, 0.3, 0, 0, 4, 4, 1, 1].forEach((value, at) =>
      table.setFloat32(44 + 4 * at, value, littleEndian),
    );
    const picture = { width: WIDTH, height: HEIGHT, at };
    const write = (tags) =>
      writeTestDng(picture, { cfa: null, littleEndian, orientation: 3 }, { raw: tags }).bytes;
    const mapped = write({ 52525: [UNDEFINED, new Uint8Array(table.buffer)] });

    const plain = await develop(write({}), { gainEv });
    const gains = gainsAlong(await develop(mapped, { gainEv }), plain, 48);
    // The file is stored upside down.
    for (const x of [16, 64, 112])
      expect(gains[x]).toBeCloseTo(Math.log2(1 + (3 * x) / WIDTH), 0.5);
    expect(
      spread(gainsAlong(await develop(mapped, { gainEv, fill: -100 }), plain, 48)),
    ).toBeLessThan(0.1);
  },
);

test.each([
  ["a black viewfinder", 0.1, 0, 0],
  ["a blown viewfinder", 0.1, 16, 0],
  ["a black picture", 0, 0.18, 0],
  ["a picture that is far darker", 0.001, 0.18, 4],
  ["a picture that is far brighter", 6, 0.18, -2],
])("%s gives a safe gain", (_, taken, seen, stops) => {
  const flat = (light) => new Float32Array(100).fill(light);
  expect(exposureGap(flat(taken), flat(seen))).toBe(stops);
});
