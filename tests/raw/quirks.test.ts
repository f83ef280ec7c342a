// Files that bend the specification but hold a whole picture.
import { expect, test } from "vitest";

import { levelsOf } from "@/lib/develop/raw/levels";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { parseDng } from "@/lib/raw/parse-dng";
import { PLAIN, writeTestDng } from "@/tests/support/dng-writer";
import { encodeDng } from "@/tests/support/dng-writer/storage";
import { LONG, RATIONAL, SHORT, SRATIONAL } from "@/tests/support/dng-writer/tiff";

import { firstDifference, JPEG, PATCHES, roughImage, unpackAll } from "./support";

const END = [0xff, 0xd9];
const JUNK = Array.from({ length: 300 }, (_, i) => (i * 37 + 11) % 251);

test.each([
  ["no end marker", []],
  ["junk and no end marker", JUNK],
  ["junk before its end marker", [...JUNK, ...END]],
  ["junk after its end marker", [...END, ...JUNK]],
  ["zeros before its end marker", [...Array(64).fill(0), ...END]],
  ["fill bytes before its end marker", [0xff, 0xff, 0xff, ...END]],
])("a tile with %s unpacks exactly", (_, tail) => {
  for (const [channels, bits, jpeg] of [
    [1, 12, JPEG],
    [1, 16, { ...JPEG, predictor: 6, shape: "double" }],
    [3, 10, { ...JPEG, components: 3, predictor: 7, restartLines: 4 }],
  ]) {
    const image = roughImage(bits, { width: 32, height: 20, channels, bits });
    const write = (raw) => encodeDng(image, { ...PLAIN, bits, rows: 20, jpeg }, raw);
    // The only strip is pointed at a copy of itself, with the new tail, at the end of the file.
    const original = write();
    const [{ offset, length }] = parseDng(original).layout.bands[0].tiles;
    const strip = Uint8Array.of(...original.subarray(offset, offset + length - 2), ...tail);
    const moved = write({ 273: [LONG, [original.length]], 279: [LONG, [strip.length]] });
    expect(firstDifference(unpackAll(Buffer.concat([moved, strip])), image.samples)).toBe(-1);
  }
});

test.each([8, 9, 10, 11, 12, 13, 14, 15])("%i-bit rows of any length unpack exactly", (bits) => {
  for (let width = 2; width <= 19; width++) {
    const image = roughImage(width, { width, height: 5, bits });
    const bytes = encodeDng(image, { ...PLAIN, bits, rows: 3 });
    expect(firstDifference(unpackAll(bytes), image.samples)).toBe(-1);
  }
});

test.each([
  ["one for each position and channel", Array(4).fill([60, 64, 68]).flat(), [60, 64, 68]],
  ["one for each channel", [60, 64, 68], [60, 64, 68]],
  ["one for each position", [64, 64, 64, 64], [64, 64, 64]],
])(
  "LinearRaw with a 2×2 black pattern and levels %s is left to the shaders",
  (_, levels, black) => {
    const raw = { 50713: [SHORT, [2, 2]], 50714: [SHORT, levels] };
    const dng = parseDng(writeTestDng(PATCHES, { cfa: null }, { raw }).bytes);
    expect(levelsOf(dng).black.slice(0, 3)).toEqual(black);
  },
);

const colourWith = (main) => parseDng(writeTestDng(PATCHES, {}, { main }).bytes).colour(null);

test.each([
  ["a ForwardMatrix of zeros", { 50964: [SRATIONAL, Array(9).fill(0)] }],
  ["the identity as ForwardMatrix", { 50964: [SRATIONAL, [1, 0, 0, 0, 1, 0, 0, 0, 1]] }],
  ["a ForwardMatrix with no luminance", { 50964: [SRATIONAL, [1, 0, 0, 0, 0, 0, 0, 0, 1]] }],
  ["an AnalogBalance of zeros", { 50727: [RATIONAL, [0, 0, 0]] }],
])("%s changes no colour", (_, main) => {
  expect(colourWith(main)).toEqual(colourWith({}));
});

test("a white balance of zeros is taken for daylight", () => {
  expect(colourWith({ 50728: [RATIONAL, [0, 0, 0]] }).balance).toEqual(DAYLIGHT.balancedFor);
  expect(colourWith({ 50728: null, 50729: [RATIONAL, [0, 0]] }).balance).toEqual(
    DAYLIGHT.balancedFor,
  );
});

const cropWith = (raw) => parseDng(writeTestDng(PATCHES, {}, { raw }).bytes).crop;

test("a crop of zeros is no crop, and a user crop is taken unless it makes no sense", () => {
  const whole = { x: 0, y: 0, width: 45, height: 30 };
  expect(cropWith({ 50720: [LONG, [0, 0]] })).toEqual(whole);
  expect(cropWith({ 51125: [RATIONAL, [0.1, 0.2, 0.9, 1]] })).toEqual({
    x: 9,
    y: 3,
    width: 36,
    height: 24,
  });
  expect(cropWith({ 51125: [RATIONAL, [0, 0, 0, 0]] })).toEqual(whole);
});

test("a strip whose byte count is short unpacks whole", () => {
  const { bytes, samples } = writeTestDng(PATCHES, {}, { raw: { 279: [LONG, [100]] } });
  expect(firstDifference(unpackAll(bytes), samples)).toBe(-1);
});
