import * as fc from "fast-check";
import piexif from "piexifjs";
import { describe, expect, test } from "vitest";

import { UserError } from "@/lib/common/user-error";
import { fromDisplay, toDisplay } from "@/lib/develop/scene/display-curve";
import { createDisplayScene } from "@/lib/develop/scene/display-scene";
import { imageOf } from "@/lib/gpu/pixels";
import { defaultLook } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { deltaE, lab, patchLab, pixelAt, toCode, toLinear } from "@/tests/support/colour";
import { decodePicture, develop } from "@/tests/support/darkroom";
import { hasSamples, readSample } from "@/tests/support/samples";
import { loadSkia } from "@/tests/support/skia";

import { drawScene, encode, grey, heicOf, largestDifference, pixelsOf, range } from "./support";

const sceneCodes = (codes) => codes.map((code) => toCode(fromDisplay(code / 255)));

describe("the display curve", () => {
  test("is undone exactly", () => {
    for (const code of range(256))
      expect(255 * toDisplay(fromDisplay(code / 255))).toBeCloseTo(code);
  });

  test("shows grey as a phone does, and tells paper from lamps", () => {
    expect(Math.round(255 * toDisplay(0.18))).toBe(123);
    expect(fromDisplay(227 / 255)).toBeCloseTo(1, 1);
    expect(fromDisplay(1)).toBeGreaterThan(15);
  });

  test("does not take a vivid red for a lamp", async () => {
    const picture = await develop(await encode(pixelsOf(2, 2, () => [255, 20, 20])), {
      gainEv: -2,
    });
    expect(4 * toLinear(pixelAt(picture, 0, 0)[0])).toBeLessThan(2);
  });

  test("leaves an imported picture with about its own contrast", async () => {
    const codes = [40, 80, 120, 160, 200];
    const wedge = await encode(pixelsOf(40, 8, (x) => grey(codes[x >> 3])));
    const look = { ...defaultLook("daylight-200", 1), grain: 0, halation: 0 };
    const print = await develop(wedge, { look });
    codes.forEach((code, step) => {
      const [before] = lab(grey(toLinear(code)));
      expect(Math.abs(patchLab(print, 8 * step + 4, 4, 2)[0] - before)).toBeLessThan(7);
    });
  });
});

test("a still gives the scene that the viewfinder does", async () => {
  const skia = await loadSkia();
  const pixels = pixelsOf(24, 16, (x, y) => [60 + 6 * x, 120, 60 + 9 * y]);
  const framing = { zoom: 2, mirrored: true, gainEv: -1, balance: { kelvin: 4000, tint: 10 } };
  const frame = { image: imageOf(skia, pixels), orientation: 1, lighting: DAYLIGHT };
  const scene = createDisplayScene(skia)(frame, framing, "daylight-200");
  const live = await drawScene(scene, { width: 12, height: 8 });
  expect(largestDifference(await develop(await encode(pixels), framing), live)).toBeLessThanOrEqual(
    3,
  );
});

test("a blown still stays white at any balance", async () => {
  const white = await encode(pixelsOf(2, 2, () => grey(255)));
  const picture = await develop(white, { gainEv: -5, balance: { kelvin: 2500, tint: 50 } });
  expect(new Set(pixelAt(picture, 0, 0)).size).toBe(1);
});

test.each([
  [1, 4, 4],
  [2, 28, 4],
  [3, 28, 12],
  [4, 4, 12],
  [5, 4, 4],
  [6, 12, 4],
  [7, 12, 28],
  [8, 4, 28],
])("EXIF orientation %i is applied once", async (orientation, x, y) => {
  const marked = pixelsOf(32, 16, (across, down) => grey(across < 8 && down < 8 ? 220 : 30));
  const exif = piexif.dump({ "0th": { [piexif.ImageIFD.Orientation]: orientation } });
  const jpeg = piexif.insert(exif, Buffer.from(await encode(marked, "jpeg")).toString("latin1"));
  const picture = await develop(Buffer.from(jpeg, "latin1"));
  expect(picture.width).toBe(orientation > 4 ? 16 : 32);
  expect(pixelAt(picture, x, y)[1]).toBeGreaterThan(200);
});

test.skipIf(!hasSamples)("Display P3 is converted (skipped without the sample files)", async () => {
  const bytes = readSample("stills/iphone-display-p3.jpg");
  const reference = await decodePicture(bytes);
  // The middle of the picture, at its own size, which takes in the blue sky.
  const picture = await develop(bytes, { zoom: 2 });
  const [x, y] = [Math.round(picture.width / 5), 10];
  const codes = pixelAt(reference, x + reference.width / 4, y + reference.height / 4);
  const wanted = lab(sceneCodes(codes).map(toLinear));
  expect(wanted[2]).toBeLessThan(-15);
  expect(deltaE(lab(pixelAt(picture, x, y).map(toLinear)), wanted)).toBeLessThan(1.5);
});

test("a PNG is turned by its EXIF orientation", async () => {
  const png = Buffer.from(
    await encode(pixelsOf(32, 16, (x, y) => grey(x < 8 && y < 8 ? 220 : 30))),
  );
  const exif = Buffer.from(
    piexif.dump({ "0th": { [piexif.ImageIFD.Orientation]: 6 } }).slice(6),
    "latin1",
  );
  const chunk = Buffer.concat([
    Buffer.from([0, 0, 0, exif.length]),
    Buffer.from("eXIf"),
    exif,
    Buffer.alloc(4),
  ]);
  const picture = await develop(Buffer.concat([png.subarray(0, 33), chunk, png.subarray(33)]));
  expect([picture.width, pixelAt(picture, 12, 4)[1] > 200]).toEqual([16, true]);
});

test("a Samsung panorama, whose trailer takes the place of its end marker, opens whole", async () => {
  const jpeg = Buffer.from(
    await encode(
      pixelsOf(32, 32, (x, y) => grey(x * y)),
      "jpeg",
    ),
  );
  const block = Buffer.from("clip\xff\xd8\xff\xc0 and more", "latin1");
  const words = (...values) => Buffer.from(Uint32Array.from(values).buffer);
  const index = Buffer.concat([Buffer.from("SEFH"), words(106, 1, 0, block.length, block.length)]);
  const panorama = Buffer.concat([
    jpeg.subarray(0, -2),
    block,
    index,
    words(index.length),
    Buffer.from("SEFT"),
  ]);
  expect(await develop(panorama)).toEqual(await develop(jpeg));
});

test("what is transparent lies on white paper that does not glow", async () => {
  const picture = await develop(await encode(pixelsOf(2, 2, () => [0, 0, 0, 0])), { gainEv: -1 });
  expect(toLinear(pixelAt(picture, 1, 1)[1])).toBeCloseTo(0.5, 1);
});

test("a panorama wider than any texture develops whole", async () => {
  const codes = (x) => grey(60 + Math.floor(x / 500) * 10);
  const picture = await develop(await encode(pixelsOf(5000, 3, codes)));
  const wanted = pixelsOf(5000, 3, (x) => sceneCodes(codes(x)));
  expect(largestDifference(picture, wanted)).toBeLessThanOrEqual(1);
});

describe("bad files are refused with a reason", () => {
  const noise = pixelsOf(32, 32, (x, y) => grey((x * y * 37) % 256));

  test.each(["png", "jpeg"])("a %s that is cut short anywhere", async (format) => {
    const bytes = await encode(noise, format);
    await fc.assert(
      fc.asyncProperty(fc.nat(bytes.length - 1), async (length) => {
        await expect(develop(bytes.slice(0, length))).rejects.toThrow(UserError);
      }),
      { seed: 1 },
    );
  });

  test.each(["png", "jpeg"])("a damaged %s, unless it can still be read", async (format) => {
    const bytes = await encode(
      pixelsOf(8, 8, (x, y) => grey(x * y * 4)),
      format,
    );
    await fc.assert(
      fc.asyncProperty(fc.nat(bytes.length - 1), fc.nat(3), async (at, value) => {
        const outcome = await develop(bytes.with(at, value)).catch((error) => error);
        expect(outcome instanceof UserError || outcome.width > 0).toBe(true);
      }),
      { seed: 1, numRuns: 40 },
    );
  });

  test("a picture that claims to be enormous", async () => {
    const png = Buffer.from(await encode(noise));
    png.writeUInt32BE(30000, 16);
    png.writeUInt32BE(20000, 20);
    await expect(develop(png)).rejects.toThrow("too large (30000 × 20000)");

    const jpeg = Buffer.from(await encode(noise, "jpeg"));
    jpeg.writeUInt32BE(0x40004000, jpeg.indexOf(Buffer.from([0xff, 0xc0])) + 5);
    await expect(develop(jpeg)).rejects.toThrow("too large (16384 × 16384)");
  });

  test("a 35-byte GIF, a WebP and a HEIC that claim to be, before anything is decoded", async () => {
    const gif = (screen, frame) =>
      Buffer.from(`474946383961${screen}800000000000ffffff2c00000000${frame}0002024401003b`, "hex");
    await expect(develop(gif("204e204e", "01000100"))).rejects.toThrow(
      "GIF picture is too large (20000 × 20000)",
    );
    await expect(develop(gif("01000100", "401f401f"))).rejects.toThrow(
      "GIF picture is too large (8000 × 8000)",
    );
    const webp = Buffer.from("RIFF\x12\0\0\0WEBPVP8L\x05\0\0\0\x2f\xff\xff\xff\x0f\0", "latin1");
    await expect(develop(webp)).rejects.toThrow("WebP picture is too large (16384 × 16384)");
    await expect(develop(heicOf(30000, 20000))).rejects.toThrow(
      "HEIC picture is too large (30000 × 20000)",
    );
  });

  test.each([
    ["\xff\x0a", "a JPEG XL picture"],
    ["\0\0\0\x14ftypqt  ", "a video"],
    ["BM", "a BMP picture"],
    ["%PDF-1.7", "a PDF"],
    ["", "empty"],
  ])("%j, by its name: %s", async (start, name) => {
    await expect(develop(Buffer.from(start, "latin1"))).rejects.toThrow(`This file is ${name}.`);
  });

  test("something that is not a picture", async () => {
    await expect(develop(Buffer.from("Dear diary"))).rejects.toThrow(
      "not a picture that this app can read",
    );
  });
});
