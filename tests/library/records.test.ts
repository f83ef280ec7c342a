import { truncateSync } from "node:fs";

import * as fc from "fast-check";
import { describe, expect, test, vi } from "vitest";

import { UserError } from "@/lib/common/user-error";

import { seedRows } from "../support/seed-rows";
import { bytesAt, launchFresh, LOOK, settle } from "./support/device";
import { contentOf, fakeDng, fakeJpeg } from "./support/fakes";
import { importOne } from "./support/import-one";
import { saveStripOf, stripDesign } from "./support/strip";

async function everyPage(list) {
  const items = [];
  let cursor = null;
  do {
    const page = await list(cursor);
    items.push(...page.items);
    cursor = page.next;
  } while (cursor);
  return items;
}

test.each([0, 47, 48, 49, 150])(
  "pages list %i photos and a strip once each, in order",
  async (count) => {
    const { app } = await launchFresh();
    const ids = seedRows(app.database, count, count);
    // Many at the same instant, across the edge of a page.
    app.database.exec("update photos set created_at = 5 where id > 'seeded-00040'");
    const expected = [...ids.slice(0, 40), ...ids.slice(40).reverse()];
    if (count > 0) expected.unshift((await saveStripOf(app.library, Array(4).fill(ids[0]))).id);

    expect((await everyPage(app.library.roll)).map(({ id }) => id)).toEqual(expected);
    expect((await everyPage(app.library.diary)).map(({ photoId }) => photoId)).toEqual(ids);
  },
);

describe("a diary entry", () => {
  test("keeps its prompt and date when changed, and follows its photo's edits", async () => {
    const { app, device } = await launchFresh();
    const { photoId } = app.press();
    await app.library.saveEntry({ photoId, promptId: "first", text: "one" });
    const first = await app.library.entry(photoId);
    await app.library.saveEntry({ photoId, promptId: "second", text: "two" });
    await app.library.saveEdit(photoId, { ...LOOK, stockId: "mono-400" });

    const { library } = await device.launch();
    const [entry] = (await library.diary(null)).items;
    expect(entry).toMatchObject({ promptId: "first", text: "two", createdAt: first.createdAt });
    expect(entry.updatedAt).toBeGreaterThan(first.updatedAt);
    expect(entry.photoRevision).toBe((await library.photo(photoId)).revision);
    expect((await library.roll(null)).items[0].hasEntry).toBe(true);
  });

  test("holds any text exactly, up to 2,000 characters", async () => {
    const { app } = await launchFresh();
    const photoId = await app.shoot();
    const save = (text) => app.library.saveEntry({ photoId, promptId: "p", text });
    const texts = fc.string({ unit: "binary" }).map((text) => ` '; --\n${text}`);
    await fc.assert(
      fc.asyncProperty(texts, async (text) => {
        await save(text);
        expect((await app.library.entry(photoId)).text).toBe(text.replaceAll("\0", ""));
      }),
      { seed: 1, numRuns: 50, examples: [["👩‍👩‍👧🇯🇵".repeat(1000)], ["before\0after"]] },
    );
    await save("kept");
    await expect(save("語".repeat(2001))).rejects.toThrow(/2,000/);
    await expect(save(`e${"\u0301".repeat(40_000)}`)).rejects.toThrow(/2,000/);
    await expect(save(" \n")).rejects.toBeInstanceOf(UserError);
    expect((await app.library.entry(photoId)).text).toBe("kept");
  });
});

describe("a strip", () => {
  test("keeps its picture when a photo is deleted, and marks that frame missing", async () => {
    const { app, device } = await launchFresh();
    const [a, b] = [await app.shoot(), app.press().photoId];
    const saved = await saveStripOf(app.library, [a, b, a, b]);
    expect(saved).toMatchObject({ ...stripDesign([a, b, a, b]), width: 600, height: 1800 });
    await app.library.deletePhotos([a]);
    device.remove("cache");

    const { library } = await device.launch();
    expect(await library.strip(saved.id)).toEqual({ ...saved, ...stripDesign([null, b, null, b]) });
    expect(contentOf(bytesAt(await library.stripImage(saved.id, "screen"))).name).toBe("strip");

    await library.exportStrip({ id: saved.id });
    await library.deleteStrips([saved.id]);
    expect(await library.strip(saved.id)).toBeNull();
    expect(device.files().filter((file) => !file.includes(b))).toEqual([]);
    expect(Buffer.from(device.read("library.db")).includes("שלום")).toBe(false);
  });

  test("needs four photos that exist", async () => {
    const { app } = await launchFresh();
    const id = await app.shoot();
    for (const frames of [
      [id, id, id],
      [id, id, id, null],
      [id, id, id, "gone"],
    ]) {
      await expect(saveStripOf(app.library, frames)).rejects.toBeInstanceOf(UserError);
    }
    expect(await app.ids()).toEqual([id]);
  });
});

describe("an import", () => {
  test("is copied in with the default look and its true size", async () => {
    const { app, device } = await launchFresh();
    const bytes = fakeDng({ size: { width: 40, height: 30 } });
    const photo = await importOne(app.library, device.temporary(bytes));
    expect(photo).toMatchObject({ source: "imported", isRaw: true, width: 40, height: 30 });
    expect(await app.library.photo(photo.id)).toEqual(photo);
    expect(device.read(`photos/${photo.id}/original.dng`)).toEqual(bytes);
  });

  test.each([
    ["empty", new Uint8Array(), "This file is empty"],
    ["not a picture", Buffer.from("hello"), "not a picture that this app can read"],
    ["refused when opened", fakeJpeg({ refuse: "open" }), "uses JPEG XL"],
    ["refused when printed", fakeDng({ refuse: "print" }), "is damaged"],
    ["gone", null, "could not be read"],
  ])("that is %s is explained, with nothing kept", async (_, bytes, why) => {
    const { app, device } = await launchFresh();
    const uri = bytes ? device.temporary(bytes) : `file://${device.at("tmp/gone")}`;
    await expect(importOne(app.library, uri)).rejects.toThrow(why);
    expect(device.files()).toEqual([]);
    expect(await app.ids()).toEqual([]);
  });
});

test("an import that is too large is refused before it is copied or read", async () => {
  const { app, device } = await launchFresh();
  const uri = device.temporary(fakeJpeg({}));
  truncateSync(new URL(uri), 3 * 2 ** 30);
  const steps = [];
  app.beforeStep = ({ kind }) => steps.push(kind);
  await expect(importOne(app.library, uri)).rejects.toThrow("too large");
  expect(steps.filter((kind) => /copy|read/.test(kind))).toEqual([]);
});

describe("deleting", () => {
  test("wins against a render, an export, an edit and an entry that are under way", async () => {
    const { app, device } = await launchFresh();
    const gate = Promise.withResolvers();
    app.darkroom.beforePrint = () => gate.promise;
    const id = await app.shoot();
    const racing = Promise.allSettled([
      app.library.render(id, "screen"),
      app.library.exportPhoto(id, "print"),
      app.library.exportPhoto(id, "original"),
      app.library.saveEdit(id, LOOK),
      app.library.saveEntry({ photoId: id, promptId: "p", text: "late" }),
    ]);
    await app.library.deletePhotos([id]);
    gate.resolve();
    for (const { reason } of await racing) if (reason) expect(reason).toBeInstanceOf(UserError);
    await settle();
    expect(device.files()).toEqual([]);
    for (const table of ["photos", "edits", "diary_entries"]) {
      expect(app.rows(`select * from ${table}`)).toEqual([]);
    }
  });

  test("a shot that is still being stored removes it too", async () => {
    const { app, device } = await launchFresh();
    await app.library.deletePhotos([app.press().photoId]);
    await settle();
    expect(device.files()).toEqual([]);
    expect(await (await device.launch()).ids()).toEqual([]);
  });

  test("leaves none of a long entry's words, or its earlier ones, in the database file", async () => {
    const { app, device } = await launchFresh();
    const [photoId, other] = [await app.shoot(), await app.shoot()];
    for (const text of ["秘密 draft ".repeat(200), "秘密".repeat(1000)]) {
      await app.library.saveEntry({ photoId, promptId: "p", text });
    }
    await app.library.deletePhotos([photoId]);
    expect(Buffer.from(device.read("library.db")).includes("秘密")).toBe(false);
    expect(await app.ids()).toEqual([other]);
  });
});

test("settings start at their defaults, change one at a time and tell subscribers", async () => {
  const { app, device } = await launchFresh();
  const defaults = {
    gridMode: "off",
    lastStockId: "daylight-200",
    rawEnabled: true,
    reviewAfterShot: true,
    cameraLooks: {},
  };
  expect(await app.library.settings()).toEqual(defaults);

  const listener = vi.fn();
  const stop = app.library.subscribe(listener);
  await app.library.updateSettings({ gridMode: "golden" });
  stop();
  await app.library.updateSettings({ rawEnabled: false });
  await expect(app.library.updateSettings({ gridMode: "spiral" })).rejects.toThrow();
  expect(listener).toHaveBeenCalledOnce();
  expect(await (await device.launch()).library.settings()).toEqual({
    ...defaults,
    gridMode: "golden",
    rawEnabled: false,
  });
});

test("a look loaded into the camera is kept for its stock, and can be cleared", async () => {
  const { app, device } = await launchFresh();
  const look = { ...LOOK, paper: "matte", haze: 40 };
  await app.library.updateSettings({ cameraLooks: { [look.stockId]: look } });
  const spoilt = { cameraLooks: { [look.stockId]: { ...look, haze: 400 } } };
  await expect(app.library.updateSettings(spoilt)).rejects.toThrow();
  const { library } = await device.launch();
  expect((await library.settings()).cameraLooks).toEqual({ [look.stockId]: look });
  await library.updateSettings({ cameraLooks: { [look.stockId]: undefined } });
  expect((await library.settings()).cameraLooks).toStrictEqual({});
});
