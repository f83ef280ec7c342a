import { cpSync, writeFileSync } from "node:fs";
import { DatabaseSync } from "node:sqlite";

import { getTableColumns } from "drizzle-orm";
import { describe, expect, test } from "vitest";

import * as tables from "@/drizzle/schema";

import { createDevice, launchFresh, settle } from "./support/device";
import { atEveryStep, FAULTS } from "./support/every-step";
import { contents, fill, WORDS } from "./support/whole-library";

const PAGE = 4096;

function spoil(device, change, name = "library.db") {
  device.kill();
  writeFileSync(device.at(name), change(device.read(name)));
}
const zeroPage = (page) => (bytes) => bytes.fill(0, page * PAGE, (page + 1) * PAGE);

/** Launches, uses the app, and rebuilds if that meets damage. */
async function launchAndMend(device) {
  const app = await device.launch();
  await contents(app, device).catch(() => {});
  const { found } = app.library.damage.getState();
  if (found) await app.library.rebuild();
  await settle();
  return { app, found };
}

async function damagedLibrary() {
  const { app, device } = await launchFresh();
  const ids = await fill(app, device);
  const before = await contents(app, device);
  spoil(device, zeroPage(0));
  return { device, ids, before };
}

test("whichever page of the database is zeroed, everything comes back", async () => {
  const { app, device } = await launchFresh();
  await fill(app, device);
  const before = await contents(app, device);
  device.kill();

  let rebuilds = 0;
  for (let page = 0; page < device.read("library.db").length / PAGE; page++) {
    const copy = createDevice();
    cpSync(device.at(""), copy.at(""), { recursive: true });
    spoil(copy, zeroPage(page));
    const { app, found } = await launchAndMend(copy);
    rebuilds += found;
    expect(await contents(app, copy), `page ${page}`).toEqual(before);
    expect(await contents(await copy.launch(), copy)).toEqual(before);
  }
  expect(rebuilds).toBeGreaterThan(10);
});

test.each([
  ["overwritten", (bytes) => bytes.fill(0x55)],
  ["cut short", (bytes) => bytes.subarray(0, 5000)],
  ["damaged past its first page", (bytes) => bytes.fill(0x55, PAGE)],
])("a database that is %s is left as it is, before and after a rebuild", async (_, damage) => {
  const { device, before } = await damagedLibrary();
  spoil(device, damage);
  const damaged = device.read("library.db");
  const app = await device.launch();
  await expect(app.library.roll(null)).rejects.toThrow(/damaged/);
  await app.library.rebuild();
  expect(await contents(app, device)).toEqual(before);
  expect(device.read("library.db")).toEqual(damaged);
});

test("a rebuilt database can be rebuilt in its turn", async () => {
  const { device, before } = await damagedLibrary();
  await launchAndMend(device);
  spoil(device, zeroPage(0), "library-2.db");
  await launchAndMend(device);
  expect(await contents(await device.launch(), device)).toEqual(before);
});

test("a database that is gone is replaced at launch, with everything in it", async () => {
  const { device, before } = await damagedLibrary();
  device.remove("library.db");
  expect(await contents(await device.launch(), device)).toEqual(before);
});

test.each(Object.entries(FAULTS))("a rebuild loses nothing when %s", async (_, fault) => {
  const { device: template, before } = await damagedLibrary();
  await atEveryStep(fault, {
    prepare: (device) => cpSync(template.at(""), device.at(""), { recursive: true }),
    act: (app) => app.library.rebuild(),
    async check({ app, device }) {
      if (app.library.damage.getState().found) await app.library.rebuild();
      expect(await contents(app, device)).toEqual(before);
    },
  });
});

test.each([
  ["its entry is deleted", (library, { raw }) => library.deleteEntry(raw)],
  ["its photo is deleted", (library, { raw }) => library.deletePhotos([raw])],
  [
    "it is replaced",
    (library, { raw }) => library.saveEntry({ photoId: raw, promptId: "p", text: "new" }),
  ],
])("text is in no file, the damaged one included, once %s", async (_, remove) => {
  const { device, ids } = await damagedLibrary();
  const { app } = await launchAndMend(device);
  await app.library.keepEntryDraft({ photoId: ids.raw, promptId: "p", text: `${WORDS}!` });
  expect(device.holding("赤い扉")).toHaveLength(4);
  await remove(app.library, ids);
  expect(device.holding("赤い扉")).toEqual([]);
});

describe("a picture that nothing describes", () => {
  test("is brought back as an import, or as a strip without captions", async () => {
    const { device, ids } = await damagedLibrary();
    writeFileSync(device.at(`photos/${ids.plain}/photo.json`), "{ damaged");
    device.remove(`strips/${ids.strip}/strip.json`);
    const { app } = await launchAndMend(device);
    expect((await app.ids()).sort()).toEqual(Object.values(ids).sort());
    expect(await app.rendered(ids.plain)).toMatchObject({ of: "shot 2" });
  });

  test("is shown even if the database is sound, as strips were left when 0.1 lost its own", async () => {
    const { app, device } = await launchFresh();
    await app.shoot();
    cpSync("tests/fixtures/library-0.1/strips", device.at("strips"), { recursive: true });
    const later = await device.launch();
    const strip = (await later.library.roll(null)).items.find(({ kind }) => kind === "strip");
    await later.library.deleteStrips([strip.id]);
    expect(device.files().filter((file) => file.startsWith("strips"))).toEqual([]);
  });
});

test("a library of format 1, whose sidecars hold no edits or text, loses only the zeroed table", async () => {
  const fromFixture = () => {
    const device = createDevice();
    cpSync("tests/fixtures/library-0.1", device.at(""), { recursive: true });
    return device;
  };
  const sound = fromFixture();
  const before = await contents(await sound.launch(), sound);
  const database = new DatabaseSync(fromFixture().at("library.db"));
  const trees = database.prepare("select type, name, rootpage from sqlite_master").all();
  database.close();

  for (const { type, name, rootpage } of trees) {
    const device = fromFixture();
    spoil(device, zeroPage(rootpage - 1));
    const after = await contents((await launchAndMend(device)).app, device);
    if (type === "index") expect(after, name).toEqual(before);
    expect([after.files, after.roll.length], name).toEqual([before.files, before.roll.length]);
    if (name !== "edits") expect(after.edits, name).toEqual(before.edits);
    if (name !== "diary_entries") expect(after.diary[0].text, name).toBe(before.diary[0].text);
  }
});

test("every column is in a sidecar, unless it is derived or about this device alone", async () => {
  const { app, device } = await launchFresh();
  const { raw, strip } = await fill(app, device);
  const read = (file) => JSON.parse(Buffer.from(device.read(file)));
  const [photo, saved] = [read(`photos/${raw}/photo.json`), read(`strips/${strip}/strip.json`)];
  const stored = {
    photos: photo,
    edits: { ...photo.edits[0], ...photo.edits[0].look },
    diaryEntries: photo.entry,
    strips: saved,
    stripFrames: saved.frames[0],
    settings: read("settings.json"),
  };
  const left = Object.entries(tables).flatMap(([name, table]) =>
    Object.keys(getTableColumns(table)).filter((column) => !(column in stored[name])),
  );
  expect([...new Set(left)].sort().join(" ")).toBe(
    "crashes deletedAt extras foldedText id lookMode monoSwitch photoId position renderPath sidecarCurrent stripId",
  );
});
