import { cpSync } from "node:fs";

import { describe, expect, test } from "vitest";

import { patchLab } from "../support/colour";
import { decodePicture, nodeDarkroom } from "../support/darkroom";
import { bytesAt, createDevice } from "./support/device";
import { redCorner } from "./support/pictures";
import { stripDesign } from "./support/strip";

const pixelsAt = async (uri) => decodePicture(bytesAt(await uri));

test("the library written by release 0.1 opens whole", async () => {
  const device = createDevice();
  cpSync("tests/fixtures/library-0.1", device.at(""), { recursive: true });
  const files = device.files();
  const { library, rows } = await device.launch({ darkroom: await nodeDarkroom() });
  expect(device.files()).toEqual(expect.arrayContaining(files));

  const { items } = await library.roll(null);
  expect(items).toMatchObject([
    { kind: "strip" },
    { stockId: "daylight-200", hasEntry: false },
    { stockId: "slide-100", hasEntry: false },
    { stockId: "mono-400", hasEntry: true },
  ]);
  const [strip, imported, selfie, raw] = items.map(({ id }) => id);

  expect(await library.photo(raw)).toMatchObject({
    isRaw: true,
    note: null,
    captureLook: { stockId: "portrait-400", leakSeed: 11 },
    look: { stockId: "mono-400", mono: false, paper: "matte", exposureEv: -0.5 },
  });
  expect(rows("select * from edits")).toHaveLength(2);
  expect(await library.photo(imported)).toMatchObject({
    source: "imported",
    width: 64,
    height: 48,
  });
  expect((await library.diary(null)).items).toMatchObject([
    { photoId: raw, promptId: "made-you-stop", text: "A red door.\n赤い扉 🚪" },
  ]);
  expect(await library.strip(strip)).toMatchObject({
    paper: "black",
    stockId: "mono-400",
    showDate: true,
    frames: [raw, selfie, imported, null].map((photoId, index) => ({
      photoId,
      caption: `שלום 👩‍👩‍👧 ${index}`,
    })),
  });
  expect(await library.settings()).toEqual({
    gridMode: "thirds",
    lastStockId: "slide-100",
    rawEnabled: true,
    reviewAfterShot: true,
    cameraLooks: {},
  });

  // The fixture has no cache, so these are developed from the originals.
  const mirrored = await pixelsAt(library.render(selfie, "screen"));
  expect([mirrored.width, mirrored.height, redCorner(mirrored)]).toEqual([36, 48, ["top right"]]);
  expect(redCorner(await pixelsAt(library.render(imported, "screen")))).toEqual(["top left"]);
  const oldThumbnail = new Promise((resolve) =>
    library.render(raw, "thumbnail", { onInterim: (uri) => resolve(bytesAt(uri)) }),
  );
  const mono = await pixelsAt(library.render(raw, "screen"));
  expect(redCorner(mono)).toEqual([]);
  const [now] = patchLab(mono, 30, 40);
  const [then] = patchLab(await decodePicture(await oldThumbnail), 30, 40);
  expect(Math.abs(now - then)).toBeLessThan(8);
  expect((await pixelsAt(library.stripImage(strip, "screen"))).height).toBe(96);

  device.kill();
  device.remove("library.db");
  const later = await device.launch();
  expect(await later.ids()).toEqual([strip, imported, selfie, raw]);
  expect((await later.library.entry(raw)).text).toBe("A red door.\n赤い扉 🚪");
});

describe("what release 0.2 wrote", () => {
  async function expectWhole({ library, rows }) {
    const { items } = await library.roll(null);
    expect(items).toMatchObject([
      { kind: "strip", date: "2026-12-24T18:30:00+09:00" },
      { stockId: "daylight-200", date: "2027-01-06T17:43:00+09:00" },
      { stockId: "slide-100", hasEntry: false },
      { stockId: "mono-400", hasEntry: true, date: "2027-01-06T17:41:00+09:00" },
    ]);
    const [strip, imported, selfie, raw] = items.map(({ id }) => id);
    expect(await library.photo(raw)).toMatchObject({
      format: "RAW",
      look: { paper: "matte", fill: 10 },
    });
    expect(rows("select id from photos where flash_fired")).toEqual([{ id: raw }]);
    expect(rows("select * from edits")).toHaveLength(2);
    expect((await library.entry(raw)).text).toBe("A red door.\n赤い扉 🚪");
    expect((await library.strip(strip)).frames).toEqual(
      stripDesign([raw, selfie, imported, null]).frames,
    );
    expect(await library.settings()).toMatchObject({
      gridMode: "thirds",
      reviewAfterShot: false,
      cameraLooks: { "slide-100": { vignette: 40 } },
    });
    expect(redCorner(await pixelsAt(library.render(selfie, "screen")))).toEqual(["top right"]);
  }

  test.each(["with", "without"])("opens whole as a library, %s its database", async (how) => {
    const device = createDevice();
    cpSync("tests/fixtures/library-0.2", device.at(""), { recursive: true });
    if (how === "without") device.remove("library.db");
    const app = await device.launch({ darkroom: await nodeDarkroom() });
    await expectWhole(app);
    expect(await app.library.entryDrafts()).toMatchObject([{ text: "Not saved yet" }]);
  });

  test("is restored whole from its backup", async () => {
    const app = await createDevice().launch({ darkroom: await nodeDarkroom() });
    expect((await app.library.restore(app.pick("tests/fixtures/backup-1"))).problems).toEqual([]);
    await expectWhole(app);
  });
});
