import * as fc from "fast-check";
import { describe, expect, test } from "vitest";

import { UserError } from "@/lib/common/user-error";
import { seededRandom } from "@/lib/film/seeded-random";
import { embeddedPreview } from "@/lib/raw/embedded-preview";
import { isDng, parseDng } from "@/lib/raw/parse-dng";
import { PLAIN, writeTestDng } from "@/tests/support/dng-writer";
import { encodeDng } from "@/tests/support/dng-writer/storage";
import { BYTE, DOUBLE, LONG, RATIONAL, SHORT, SRATIONAL } from "@/tests/support/dng-writer/tiff";

import { anyFeatures, JPEG, PATCHES, roughImage, seeds, unpackAll } from "./support";

/** The reason given, or null if the file is accepted. Any other kind of error is let through. */
function refusal(bytes) {
  try {
    unpackAll(bytes);
    return null;
  } catch (error) {
    if (error instanceof UserError) return error.message;
    throw error;
  }
}

test.each([
  ["JPEG XL", { 259: [SHORT, [52546]] }, /JPEG XL/],
  ["lossy JPEG", { 259: [SHORT, [34892]] }, /lossy/],
  ["Deflate", { 259: [SHORT, [8]] }, /unusual compression/],
  ["floating point", { 339: [SHORT, [3]] }, /floating-point/],
  ["32 bits", { 258: [SHORT, [32]] }, /bit depth/],
  ["interleaved rows", { 50975: [SHORT, [2]] }, /order of samples/],
  ["a 6×6 filter", { 33421: [SHORT, [6, 6]], 33422: [BYTE, Array(36).fill(1)] }, /Bayer/],
  ["four colours", { 262: [SHORT, [34892]], 277: [SHORT, [4]] }, /number of colours/],
  ["oblong pixels", { 50718: [RATIONAL, [2, 1]] }, /not square/],
  ["a future version", { 50707: [BYTE, [2, 0, 0, 0]] }, /newer version/],
  ["108 MP", { 256: [LONG, [12000]], 257: [LONG, [9000]] }, /64 megapixels/],
  ["no width", { 256: [LONG, [0]] }, /size makes no sense/],
  ["more pixels than data", { 256: [LONG, [8000]] }, /ends too early/],
  ["too few strips", { 278: [LONG, [1]] }, /do not fit/],
  ["strips of no rows", { 278: [LONG, [0]] }, /do not fit/],
  ["one vast tile", { 322: [LONG, [6e4]], 323: [LONG, [6e4]], 324: [LONG, [8]] }, /do not fit/],
  ["overlapping strips", { 278: [LONG, [15]], 273: [LONG, [8, 8]], 279: null }, /overlap/],
  ["a strip beyond the end", { 273: [LONG, [2 ** 32 - 1]] }, /ends too early/],
  ["samples that are not a JPEG", { 259: [SHORT, [7]] }, /compressed data/],
  ["only a preview", { 254: [LONG, [1]] }, /picture is missing/],
  ["an active area too large", { 50829: [LONG, [0, 0, 31, 45]] }, /ActiveArea/],
  ["a crop elsewhere", { 50719: [LONG, [50, 0]] }, /DefaultCrop/],
  ["white at black", { 50714: [SHORT, [900]], 50717: [SHORT, [900]] }, /not above/],
  ["an unreachable white", { 258: [SHORT, [10]], 50717: [SHORT, [65535]] }, /out of range/],
  ["a table of zeros", { 50712: [SHORT, [0, 0, 0]] }, /not above/],
  ["too few black deltas", { 50715: [SRATIONAL, [1, 2]] }, /BlackLevelDeltaH/],
  ["a black level that is not a number", { 50714: [DOUBLE, [NaN]] }, /not a number/],
])("%s is refused with its reason", (_, raw, reason) => {
  expect(refusal(writeTestDng(PATCHES, {}, { raw }).bytes)).toMatch(reason);
});

test.each([
  ["a plain TIFF", { 50706: null }, /not a DNG/],
  ["no colour matrix", { 50721: null }, /no colour matrix/],
  ["a singular colour matrix", { 50721: [SRATIONAL, [1, 2, 3, 2, 4, 6, 0, 1, 1]] }, /no sense/],
  ["a singular calibration", { 50723: [SRATIONAL, [1, 0, 0, 0, 0, 0, 0, 0, 1]] }, /no sense/],
  ["a neutral with no red", { 50728: [RATIONAL, [0, 1, 1]] }, /AsShotNeutral/],
  ["an impossible white", { 50728: null, 50729: [RATIONAL, [0.9, 0.9]] }, /AsShotWhiteXY/],
  ["100 stops of darkness", { 50730: [SRATIONAL, [-100]] }, /BaselineExposure/],
])("%s is refused with its reason", (_, main, reason) => {
  expect(refusal(writeTestDng(PATCHES, {}, { main }).bytes)).toMatch(reason);
});

test("other files are not taken for DNGs", () => {
  for (const bytes of [new Uint8Array(0), Uint8Array.of(0xff, 0xd8, 0xff, 0xe0, 0, 0, 0, 0, 0)]) {
    expect(isDng(bytes)).toBe(false);
    expect(refusal(bytes)).toMatch(/not a DNG/);
  }
});

test("a directory that follows itself is read once", () => {
  const { bytes } = writeTestDng(PATCHES);
  bytes.copyWithin(bytes.length - 4, 4, 8);
  expect(refusal(bytes)).toBeNull();
});

test("a tag with four thousand million values is refused unread", () => {
  const bytes = Buffer.from(writeTestDng(PATCHES).bytes);
  const stripOffsets = bytes.lastIndexOf(Uint8Array.of(0x11, 0x01, LONG, 0));
  bytes.writeUint32LE(2 ** 32 - 1, stripOffsets + 4);
  expect(refusal(bytes)).toMatch(/StripOffsets/);
});

describe("damaged samples", () => {
  const image = roughImage(1, { width: 64, height: 200, bits: 12 });
  const write = (jpeg, raw) => encodeDng(image, { ...PLAIN, bits: 12, rows: 200, jpeg }, raw);
  const tileOf = (bytes) => parseDng(bytes).layout.bands[0].tiles[0];

  test.each([
    ["end early", (bytes, { length }) => bytes.set([0xff, 0xd9], length - 40)],
    ["have a hole of zeros", (bytes) => bytes.fill(0, 4000, 4512)],
    ["have a hole of ones", (bytes) => bytes.fill(0xff, 4000, 4512)],
    ["have a hole of other bytes", (bytes) => bytes.fill(0xfe, 4000, 4512)],
  ])("are refused when compressed data %s", (_, damage) => {
    for (const options of [{}, { restartLines: 4 }, { components: 1, predictor: 6 }]) {
      const bytes = write({ ...JPEG, ...options });
      damage(bytes, tileOf(bytes));
      expect(refusal(bytes)).toMatch(/cannot be decoded/);
    }
  });

  test("are refused before any decoding when a tile's header is wrong", () => {
    const bytes = write(JPEG);
    bytes[tileOf(bytes).offset + 3] = 0xc0;
    expect(() => parseDng(bytes)).toThrow(/lossy/);
    expect(() => parseDng(write(JPEG, { 256: [LONG, [128]] }))).toThrow(/wrong size/);
    expect(() => parseDng(write(JPEG, { 279: [LONG, [400]] }))).toThrow(/ends too early/);
  });

  test("are refused when uncompressed rows were never written", () => {
    const bytes = write(null, { 50714: [SHORT, [64]] });
    expect(refusal(bytes)).toBeNull();
    expect(refusal(bytes.fill(0, 8 + 96 * 100, 8 + 96 * 200))).toMatch(/blank/);
  });
});

test("a file cut short anywhere is refused", async () => {
  await fc.assert(
    fc.property(anyFeatures, seeds, (features, seed) => {
      const { bytes } = writeTestDng(PATCHES, features);
      // The last four bytes only say that no directory follows.
      expect(refusal(bytes.subarray(0, seed % (bytes.length - 4)))).not.toBeNull();
    }),
    { seed: 6, numRuns: 60 },
  );
});

test("a mutated file is refused with a reason, or yields numbers that can be drawn", async () => {
  let [accepted, refused] = [0, 0];
  await fc.assert(
    fc.property(anyFeatures, seeds, (features, seed) => {
      const original = writeTestDng(PATCHES, features).bytes;
      const random = seededRandom(seed);
      const below = (limit) => Math.floor(random() * limit);
      for (let round = 0; round < 60; round++) {
        const bytes = original.slice();
        for (let changes = 1 + below(4); changes > 0; changes--) {
          // Tags are at the end of these files, and the first JPEG header at the start.
          const at = [below(bytes.length), below(120), bytes.length - 1 - below(900)][below(3)];
          bytes.fill([0, 255, 128, 1, below(256)][below(5)], at, at + 1 + below(2) * below(4));
        }
        embeddedPreview(bytes);
        if (refusal(bytes)) {
          refused++;
          continue;
        }
        accepted++;
        const { stored, activeArea, crop, colour, shading, white, black } = parseDng(bytes);
        expect(stored.width * stored.height).toBeLessThanOrEqual(bytes.length * 8);
        expect(activeArea.x + crop.x + crop.width).toBeLessThanOrEqual(stored.width);
        expect(activeArea.y + crop.y + crop.height).toBeLessThanOrEqual(stored.height);
        const colours = [null, { kelvin: 3200, tint: 20 }].map((balance) => colour(balance));
        const gains = [...colours.flatMap(({ neutral }) => neutral), shading?.gains[0] ?? 1];
        expect([...gains, white[0] - black.pattern[0]].every((value) => value > 0)).toBe(true);
        expect(colours.flatMap(({ toSrgb }) => toSrgb).every(Number.isFinite)).toBe(true);
      }
    }),
    { seed: 7, numRuns: 50 },
  );
  expect(Math.min(accepted, refused)).toBeGreaterThan(300);
});
