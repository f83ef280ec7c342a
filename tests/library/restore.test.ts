import * as fs from "node:fs";

import { describe, expect, test } from "vitest";

import { describeRestore } from "@/lib/library/backup/wording";

import { launchFresh, LOOK } from "./support/device";
import { backedUp, createDrive, restored } from "./support/drive";
import { contents, WORDS } from "./support/whole-library";

function flipBit(file) {
  const bytes = fs.readFileSync(file);
  bytes[bytes.length - 9] ^= 1;
  fs.writeFileSync(file, bytes);
}

function editJson(file, change) {
  const json = JSON.parse(fs.readFileSync(file));
  change(json);
  fs.writeFileSync(file, JSON.stringify(json));
}

describe("restoring into a used app", () => {
  test("keeps its photos and choices, and adds nothing the second time", async () => {
    const { app: old, ids, drive } = await backedUp();
    await old.library.deletePhotos([ids.plain]);
    await drive.backUp(old, { removeDeleted: true });
    const { app, device } = await launchFresh();
    const own = await app.shoot();
    await app.library.updateSettings({ lastStockId: "mono-3200" });

    expect(describeRestore(await drive.restore(app))).toBe(
      "Restored 2 photos, 1 strip and 1 diary entry.",
    );
    expect(await app.ids()).toContain(own);
    expect(await app.library.settings()).toMatchObject({
      lastStockId: "mono-3200",
      gridMode: "golden",
    });
    const once = await contents(app, device);
    expect(describeRestore(await drive.restore(app))).toBe(
      "Everything in that backup is already here.",
    );
    expect(await contents(app, device)).toEqual(once);
  });

  test("takes the newer writing and the newer look, whichever side has them", async () => {
    const { app: old, ids, drive } = await backedUp();
    const { app } = await restored(drive);
    const write = (to, photoId, text) => to.library.saveEntry({ photoId, promptId: "p", text });
    await write(app, ids.plain, "older, here");
    await app.library.saveEdit(ids.plain, { ...LOOK, haze: 1 });
    await write(old, ids.raw, "older, there");
    await new Promise((resolve) => setTimeout(resolve, 20));
    await write(old, ids.plain, "newer, there");
    await old.library.saveEdit(ids.plain, { ...LOOK, haze: 2 });
    await write(app, ids.raw, "newer, here");
    await app.library.saveEdit(ids.raw, null);
    await drive.backUp(old);

    await drive.restore(app);
    expect((await app.library.entry(ids.raw)).text).toBe("newer, here");
    expect((await app.library.entry(ids.plain)).text).toBe("newer, there");
    expect([(await app.rendered(ids.raw)).look, (await app.rendered(ids.plain)).look.haze]).toEqual(
      [LOOK, 2],
    );
    expect(app.rows("select * from edits where photo_id = ?", ids.plain)).toHaveLength(2);
  });

  test("brings back what was deleted or lost, and puts a photo back in its strip", async () => {
    const { app, device, ids, drive, before } = await backedUp();
    await app.library.deletePhotos([ids.plain]);
    await app.library.deleteEntry(ids.raw);
    device.remove(`photos/${ids.picked}/original.jpg`);
    expect(await drive.restore(app)).toMatchObject({
      added: { photos: 1, entries: 1 },
      updated: 2,
    });
    expect(await contents(app, device)).toEqual(before);
  });
});

test("a new phone that backs up before it restores keeps the backup's settings", async () => {
  const { app: old, drive } = await backedUp();
  const cameraLooks = { "slide-100": { ...LOOK, stockId: "slide-100", haze: 7 } };
  await old.library.updateSettings({ cameraLooks });
  await drive.backUp(old);
  const { app } = await launchFresh();
  await drive.backUp(app);
  await drive.backUp(app);
  await drive.restore(app);
  expect(await app.library.settings()).toMatchObject({ gridMode: "golden", cameraLooks });

  await app.library.updateSettings({ gridMode: "off", cameraLooks: {} });
  await drive.backUp(app);
  const settings = await (await restored(drive)).app.library.settings();
  expect([settings.gridMode, settings.cameraLooks]).toEqual(["off", {}]);
});

test("an original that has been damaged here is replaced by the backup's", async () => {
  const { app, device, ids, drive } = await backedUp();
  const original = device.at(`photos/${ids.raw}/original.dng`);
  const sound = fs.readFileSync(original);
  fs.writeFileSync(original, Buffer.alloc(sound.length));
  await app.library.developAgain(ids.raw, "screen");
  expect((await app.library.photo(ids.raw)).standIn).toBe("undeveloped");

  expect(await drive.restore(app)).toMatchObject({ updated: 1, problems: [] });
  expect(fs.readFileSync(original)).toEqual(sound);
  await app.library.developAgain(ids.raw, "screen");
  expect((await app.library.photo(ids.raw)).standIn).toBeNull();
});

describe("a file that is damaged or missing is named, and the rest come in", () => {
  test.each([
    ["original", flipBit, "original.jpg is damaged"],
    ["original", fs.rmSync, "original.jpg is missing"],
    ["record", flipBit, ".json is damaged"],
    ["record", fs.rmSync, " has no record"],
    [
      "frame",
      (file) => fs.rmSync(file.replace("/frame.jpg", ""), { recursive: true }),
      " is missing",
    ],
  ])("%s: %#", async (start, spoil, words) => {
    const { ids, drive } = await backedUp();
    spoil(drive.at(drive.find(ids.plain, start)));
    const { app, device, outcome } = await restored(drive);
    expect(outcome.problems).toEqual([expect.stringMatching(`${ids.plain}.*${words}`)]);
    expect(await app.ids()).toEqual([ids.strip, ids.picked, ids.raw]);
    expect(device.files().filter((file) => file.includes(ids.plain))).toEqual([]);
  });

  test("writing comes in without its original, which a sound backup can add later", async () => {
    const { ids, drive, before } = await backedUp();
    const spoilt = createDrive(drive);
    flipBit(spoilt.at(spoilt.find(ids.raw, "original")));
    const { app, device } = await restored(spoilt);
    expect((await app.library.entry(ids.raw)).text).toBe(WORDS);
    expect((await app.library.photo(ids.raw)).note).toMatch(/original file is missing/);
    expect((await app.rendered(ids.raw)).of).toBe("frame");
    await drive.restore(app);
    expect(await contents(app, device)).toEqual(before);
  });

  test("the manifest", async () => {
    const { drive, before } = await backedUp();
    fs.writeFileSync(drive.at("backup.json"), "\0\0\0");
    const { outcome, after } = await restored(drive);
    expect([after, outcome.problems]).toEqual([before, [expect.stringMatching(/^backup.json/)]]);
  });
});

describe("a folder is refused, with nothing changed,", () => {
  const inRecord = (change) => (drive, ids) =>
    editJson(drive.at(drive.find(ids.picked, "record")), change);
  const inManifest = (change) => (drive) => editJson(drive.at("backup.json"), change);

  test.each([
    ["that is empty", (drive) => fs.rmSync(drive.at(""), { recursive: true }), /not a backup/],
    [
      "that is another app's",
      (drive) => {
        fs.rmSync(drive.at(""), { recursive: true });
        fs.mkdirSync(`${drive.root}/photos/2020-01/trip`, { recursive: true });
        fs.writeFileSync(`${drive.root}/backup.json`, '{"app":"other","format":9}');
      },
      /not a backup/,
    ],
    ["from a newer version", inManifest((json) => json.format++), /newer version/],
    [
      "that lists a folder outside itself",
      inManifest((json) => (json.items["../../photos"] = null)),
      /outside itself/,
    ],
    [
      "that names an absolute path",
      inRecord((json) => (json.data.originalPath = "/library.db")),
      /outside itself/,
    ],
    ["with such a file name", inRecord((json) => (json.files["..\\a.jpg"] = {})), /outside itself/],
    ["with such an id", inRecord((json) => (json.data.edits[0].id = "../../a")), /outside itself/],
  ])("%s", async (_, spoil, words) => {
    const { ids, drive } = await backedUp();
    spoil(drive, ids);
    const { app, device } = await launchFresh();
    await expect(drive.restore(app)).rejects.toThrow(words);
    expect([await app.ids(), device.files()]).toEqual([[], []]);
  });

  test("but not for a path in the user's own text", async () => {
    const { app, ids, drive } = await backedUp();
    await app.library.saveEntry({ photoId: ids.raw, promptId: "p", text: "../.. and so on" });
    await drive.backUp(app);
    expect((await restored(drive)).outcome.problems).toEqual([]);
  });
});

test("a newer version's backup is not written to", async () => {
  const { app, drive } = await backedUp();
  editJson(drive.at("backup.json"), (json) => json.format++);
  const files = drive.files();
  await app.shoot();
  await expect(drive.backUp(app)).rejects.toThrow(/newer version/);
  expect(drive.files()).toEqual(files);
});
