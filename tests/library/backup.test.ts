import * as fs from "node:fs";

import * as fc from "fast-check";
import { JSDOM } from "jsdom";
import { describe, expect, test } from "vitest";

import { diaryPage } from "@/lib/library/backup/diary-page";
import { describeBackup, removalQuestion } from "@/lib/library/backup/wording";

import { seedRows } from "../support/seed-rows";
import { launchFresh, LOOK } from "./support/device";
import { backedUp, createDrive, restored } from "./support/drive";
import { fakeJpeg } from "./support/fakes";
import { contents, fill, WORDS } from "./support/whole-library";

function watchWrites(app) {
  const written = [];
  app.beforeStep = ({ kind, args }) => {
    if (kind === "writePicked" && !args[0].endsWith("backup.json"))
      written.push(args[0].replace(/.*\/|-[\da-f-]{16,}/g, ""));
  };
  return written;
}

test("a backup gives a new phone equal originals, looks, entries, strips and settings", async () => {
  const { app, drive, before } = await backedUp();
  const { outcome, after } = await restored(drive);
  expect(after).toEqual(before);
  expect(outcome).toMatchObject({ added: { photos: 3, strips: 1, entries: 1 }, problems: [] });
  expect((await app.library.storageFacts()).lastBackupAt).toMatch(/^\d{4}-/);
});

test("it may be picked itself, under any name, and holds no draft", async () => {
  const { app, ids, drive } = await backedUp();
  await app.library.keepEntryDraft({ photoId: ids.plain, promptId: "p", text: "half a thought" });
  await drive.backUp(app);
  expect(drive.holding("half a thought")).toEqual([]);
  fs.renameSync(drive.at(""), `${drive.root}/Holiday`);
  const outcome = await app.library.backUp(app.pick(`${drive.root}/Holiday`));
  expect(describeBackup(outcome)).toBe("Backed up to “Holiday”. Nothing needed copying.");
});

describe("a later backup", () => {
  test("copies only what changed, and needs no copy on the phone", async () => {
    const { app, device, ids, drive } = await backedUp();
    const files = device.files();
    const written = watchWrites(app);
    await drive.backUp(app);
    expect([written, device.files()]).toEqual([[], files]);

    await app.library.saveEdit(ids.plain, { ...LOOK, haze: 1 });
    await app.shoot();
    expect((await drive.backUp(app)).written).toBe(2);
    expect(written.sort()).toEqual(["frame.jpg", "original.dng", "record.json", "record.json"]);
  });

  test("replaces files that have gone from it or were cut short", async () => {
    const { app, ids, drive, before } = await backedUp();
    fs.rmSync(drive.at(drive.find(ids.raw, "original")));
    for (const file of [
      drive.find(ids.plain, "original"),
      drive.find(ids.strip, "record"),
      "diary.html",
      "backup.json",
    ]) {
      fs.truncateSync(drive.at(file), 9);
    }
    await drive.backUp(app);
    const { outcome, after } = await restored(drive);
    expect([after, outcome.problems]).toEqual([before, []]);
    expect(drive.text("diary.html")).toContain("赤い扉");
  });

  test("of a large library looks only into what changed, and into a share of the rest in turn", async () => {
    const { app, device } = await launchFresh();
    const ids = seedRows(app.database, 450);
    for (const id of ids) {
      fs.mkdirSync(device.at(`photos/${id}`), { recursive: true });
      fs.writeFileSync(device.at(`photos/${id}/original.jpg`), fakeJpeg({ name: id }));
    }
    const drive = createDrive();
    await drive.backUp(app);
    const files = drive.files();
    await app.library.saveEntry({ photoId: ids[0], promptId: "p", text: WORDS });
    await app.library.saveEdit(ids[1], { ...LOOK, haze: 1 });
    let opened = 0;
    app.beforeStep = ({ kind }) => (opened += kind === "readPicked");
    expect((await drive.backUp(app)).written).toBe(2);
    expect(opened).toBeLessThan(160);

    const originals = files.filter((file) => file.endsWith("original.jpg"));
    for (const file of originals.slice(0, 30)) fs.rmSync(drive.at(file));
    for (let time = 0; time < 3; time++) {
      await drive.backUp(app);
      expect(drive.text("diary.html")).toMatch(/<img.*赤い扉/s);
    }
    expect(drive.files()).toEqual(expect.arrayContaining(originals));
  });

  test("keeps what was deleted until it is told to remove it, and then leaves no trace", async () => {
    const { app, device, ids, drive, before } = await backedUp();
    await app.library.deleteEntry(ids.raw);
    await app.library.deletePhotos([ids.plain]);
    await app.library.deleteStrips([ids.strip]);
    for (let time = 0; time < 2; time++) {
      const { message } = removalQuestion(await drive.backUp(app));
      expect(message).toContain("1 photo, 1 strip and 1 diary entry");
    }
    expect((await restored(drive)).after).toEqual(before);
    expect(drive.holding("赤い扉")).toContain("diary.html");

    await drive.backUp(app, { removeDeleted: true });
    expect(["赤い扉", "שלום", ids.plain].flatMap(drive.holding)).toEqual([]);
    expect((await restored(drive)).after).toEqual(await contents(app, device));
    expect(removalQuestion(await drive.backUp(app))).toBeNull();
  });

  test("from an older copy of the library does not replace newer writing", async () => {
    const { app, ids, drive } = await backedUp();
    const other = await restored(drive);
    await app.library.saveEntry({ photoId: ids.raw, promptId: "p", text: "newer" });
    await drive.backUp(app);
    await drive.backUp(other.app, { removeDeleted: true });
    expect((await restored(drive)).after.diary).toMatchObject([{ text: "newer" }]);
  });

  test("keeps an original that the phone has lost, and names one that it never had", async () => {
    const { app, device, ids, drive, before } = await backedUp();
    device.remove(`photos/${ids.raw}/original.dng`);
    expect((await drive.backUp(app)).problems).toEqual([]);
    expect((await restored(drive)).after).toEqual(before);
    expect((await createDrive().backUp(app)).problems).toEqual([
      expect.stringContaining(`${ids.raw}/original.dng`),
    ]);
  });
});

test("a backup reports its progress, can be stopped, and carries on without copying twice", async () => {
  const { app, device } = await launchFresh();
  await fill(app, device);
  const drive = createDrive();
  const written = watchWrites(app);
  const stopper = new AbortController();
  const onProgress = ({ done, total }) => done / total === 0.5 && stopper.abort();
  expect(await drive.backUp(app, { signal: stopper.signal, onProgress })).toMatchObject({
    stopped: true,
    written: 2,
  });
  expect((await app.library.storageFacts()).lastBackupAt).toBeNull();
  expect((await restored(drive)).outcome).toMatchObject({ added: { photos: 2 }, problems: [] });

  expect(await drive.backUp(app)).toMatchObject({ stopped: false, written: 2 });
  expect(written.filter((name) => name.startsWith("original"))).toHaveLength(3);
});

describe("the diary page", () => {
  test("shows each entry beside a print that is in the backup", async () => {
    const { drive } = await backedUp();
    const { document } = new JSDOM(drive.text("diary.html")).window;
    expect(document.querySelector("p").textContent).toBe(WORDS);
    expect(drive.text(document.querySelector("img").getAttribute("src"))).toContain("mono-400");
  });

  const entry = (writtenAt, text) => ({
    writtenAt,
    createdAt: Date.parse(writtenAt),
    takenAt: writtenAt,
    promptId: "p",
    text,
  });

  test("has a heading for each day, by the clock where it was written", () => {
    const page = diaryPage([
      entry("2027-03-02T08:00:00+09:00", "Tokyo"),
      entry("2027-03-01T22:00:00-05:00", "New York"),
      entry("2027-03-01T09:00:00+09:00", "First"),
    ]);
    const parts = [...JSDOM.fragment(page).querySelectorAll("h2, p")];
    expect(parts.map((part) => (part.matches("h2") ? "day" : part.textContent))).toEqual([
      "day",
      "First",
      "New York",
      "day",
      "Tokyo",
    ]);
  });

  test("keeps any text as text", async () => {
    const markup = fc.constantFrom(
      "<script>",
      "</p>",
      "<!--",
      "&lt;",
      "<img src=x>",
      '"',
      "🚪",
      "\n",
      "a",
    );
    const property = fc.property(fc.string({ unit: markup }), (text) => {
      const page = JSDOM.fragment(diaryPage([entry("2027-03-01T09:00:00", text)]));
      expect(page.querySelector("p").textContent).toBe(text);
      expect(page.querySelectorAll("script, img")).toHaveLength(0);
    });
    await fc.assert(property, { seed: 3, numRuns: 50 });
  });
});
