import * as fc from "fast-check";
import piexif from "piexifjs";
import { describe, expect, onTestFinished, test, vi } from "vitest";

import { readTakenAt } from "@/lib/library/exif/taken-at";
import { withDate } from "@/lib/library/exif/write-exif";

import { hasSamples, readSample } from "../support/samples";
import { bytesAt, launchFresh, LOOK } from "./support/device";
import { contentOf, fakeJpeg } from "./support/fakes";
import { importOne } from "./support/import-one";
import { saveStripOf, stripPicture } from "./support/strip";

// This tag is newer than piexifjs.
piexif.TAGS.Exif[36881] = { name: "OffsetTimeOriginal", type: "Ascii" };

function exifOf(uri) {
  const jpeg = Buffer.from(bytesAt(uri));
  return piexif.load(jpeg.toString("latin1", 6, 4 + jpeg.readUInt16BE(4)));
}

function jpegWith(exif) {
  const segment = Buffer.from(piexif.dump(exif), "latin1");
  const head = [0xff, 0xd8, 0xff, 0xe1, (segment.length + 2) >> 8, (segment.length + 2) & 0xff];
  return new Uint8Array([...head, ...segment, ...fakeJpeg({ name: "picked" }).subarray(2)]);
}

test("a print is full size, with the time where it was taken, wherever it is exported", async () => {
  vi.useFakeTimers({ toFake: ["Date"], now: Date.UTC(2027, 0, 6, 20, 15, 30) });
  onTestFinished(() => void vi.useRealTimers().unstubAllEnvs());
  vi.stubEnv("TZ", "Asia/Kolkata");
  const { app } = await launchFresh();
  const id = await app.shoot();
  await app.library.saveEdit(id, { ...LOOK, vignette: 50 });
  vi.stubEnv("TZ", "America/Lima");

  const file = await app.library.exportPhoto(id, "print");
  expect(file).toMatchObject({ name: "film-2027-01-07-014530.jpg", mimeType: "image/jpeg" });
  expect(file.uri.endsWith(`/${file.name}`)).toBe(true);
  expect(contentOf(bytesAt(file.uri))).toMatchObject({ longEdge: null, look: { vignette: 50 } });
  expect(exifOf(file.uri).Exif).toMatchObject({
    36867: "2027:01:07 01:45:30",
    36881: "+05:30",
    40961: 1,
  });
});

test("an import's print has its own date and not its location; its original is untouched", async () => {
  const { app, device } = await launchFresh();
  const source = jpegWith({
    "0th": { 271: "Some maker", 306: "2020:02:02 02:02:02" },
    Exif: { 36867: "2019:07:14 09:05:00" },
    GPS: {
      1: "N",
      2: [
        [48, 1],
        [51, 1],
        [30, 1],
      ],
    },
  });
  const { id } = await importOne(app.library, device.temporary(source));

  const exif = exifOf((await app.library.exportPhoto(id, "print")).uri);
  expect(exif.Exif[36867]).toBe("2019:07:14 09:05:00");
  expect([exif.GPS, exif["0th"][271], exif.Exif[36881]]).toEqual([{}, undefined, undefined]);
  expect(bytesAt((await app.library.exportPhoto(id, "original")).uri)).toEqual(source);
});

test("only the last few exports are kept, and none after a restart", async () => {
  const { app, device } = await launchFresh();
  const exports = () => device.files().filter((file) => file.startsWith("cache/exports"));
  for (let day = 1; day <= 6; day++) {
    const date = new Date(2027, 0, day, 12).getTime();
    const { uri } = await app.library.exportStrip({ picture: stripPicture("strip"), date });
    expect(exifOf(uri).Exif[36867]).toBe(`2027:01:0${day} 12:00:00`);
  }
  expect(exports()).toHaveLength(3);
  await device.launch();
  expect(exports()).toEqual([]);
});

test("deleting a strip removes what was exported from the builder, too", async () => {
  const { app, device } = await launchFresh();
  await app.library.exportStrip({ picture: stripPicture("strip"), date: Date.now() });
  const { id } = await saveStripOf(app.library, Array(4).fill(await app.shoot()));
  await app.library.deleteStrips([id]);
  expect(device.files().filter((file) => file.startsWith("cache/exports"))).toEqual([]);
});

describe("a picture's own date", () => {
  const dated = withDate(fakeJpeg({}), "2024-02-29T23:59:58-03:30");

  test("is read with its offset, and a blank one is ignored", () => {
    expect(readTakenAt(dated)).toBe("2024-02-29T23:59:58-03:30");
    expect(readTakenAt(jpegWith({ Exif: { 36867: "0000:00:00 00:00:00" } }))).toBeNull();
    expect(readTakenAt(fakeJpeg({}))).toBeNull();
  });

  test("is a date or nothing, however the file is damaged", async () => {
    const flips = fc.array(fc.tuple(fc.nat(dated.length - 1), fc.nat(255)), { maxLength: 6 });
    await fc.assert(
      fc.property(flips, fc.nat(dated.length * 2), (changes, length) => {
        const bytes = dated.slice();
        for (const [at, value] of changes) bytes[at] = value;
        expect(readTakenAt(bytes.subarray(0, length)) ?? "none").toMatch(
          /^none$|^[\d:T+-]{19,25}$/,
        );
      }),
      { seed: 2, numRuns: 1000 },
    );
  });

  test.skipIf(!hasSamples).each([
    ["stills/iphone-11-pro.heic", "2020-05-04T18:39:11-04:00"],
    ["stills/iphone-8-plus-rotated.heic", "2018-07-31T14:52:07"],
    ["stills/pixel-3a.jpg", "2021-01-07T11:38:23+01:00"],
    ["real/lg-g4-lossy.dng", "2015-06-08T12:10:44"],
  ])("is found in %s", (name, takenAt) => {
    expect(readTakenAt(readSample(name))).toBe(takenAt);
  });
});
