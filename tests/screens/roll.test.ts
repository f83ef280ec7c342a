// @vitest-environment jsdom
import path from "node:path";

import { beforeEach, expect, test } from "vitest";

import { defaultLook } from "@/lib/model/look";

import {
  answer,
  find,
  gone,
  holdPrints,
  isDisabled,
  isShown,
  openApp,
  photoCells,
  press,
  screen,
  select,
  tapPhotos,
  waitFor,
  willPick,
} from "./support/app";
import { fakeDng, fakeJpeg } from "../library/support/fakes";
import { saveStripOf } from "../library/support/strip";
import { phone } from "../share/fake-phone";

const title = (name) => find(name, "heading");
const report = async (words) =>
  (await screen.findByText(words)).closest('[role="status"]').textContent;

beforeEach(() => {
  Object.assign(phone, { userAllows: true, library: [], shared: [], files: { has: () => true } });
});

test("a selection keeps its order for a strip, outlasts the builder and ends with the strip", async () => {
  const app = await openApp("Roll", { photos: 6 });
  await select(2, 0, 4, 3, 1);
  expect(isDisabled(await find("Strip"))).toBe(true);
  await screen.findByText("A strip takes four photos.");
  await tapPhotos(4);
  await press("Strip");
  await title("New strip");
  await press("Cancel");
  await title("4 selected");

  await press("Strip");
  await press("Save to Roll");
  await press("Back");
  await find("Select");
  const frames = app.rows("select photo_id from strip_frames order by position");
  expect(frames.map((frame) => app.seeded.indexOf(frame.photo_id))).toEqual([2, 0, 3, 1]);
});

test("a selection ends on another tab", async () => {
  await openApp("Roll", { photos: 1 });
  await select(0);
  await press("Diary", "tab");
  await press("Roll", "tab");
  await find("Select");
});

test("deleting a selection names its entries, and only the strips that will stay", async () => {
  const app = await openApp("Roll", { photos: 6, entries: 2 });
  const [first, second, , , , last] = app.seeded;
  await saveStripOf(app.library, [first, first, second, second]);
  await select(0, 5);
  await press("Delete");
  expect(await answer("Cancel")).toContain(
    "1 diary entry will be deleted too. 1 photo is in a strip, which keeps its picture.",
  );

  await press(/^Strip, /);
  expect(isDisabled(await find("Strip"))).toBe(true);
  await press("Delete");
  const question = await answer("Delete");
  expect(question).toContain("Delete 2 photos and 1 strip?");
  expect(question).not.toContain("keeps");
  await find("Select");
  expect(await app.ids()).toEqual(app.seeded.filter((id) => id !== first && id !== last));
});

test("a day is selected whole, also where it has not been loaded, and deselected alone", async () => {
  const app = await openApp("Roll", { photos: 170 });
  app.database.exec(`update photos set created_at = created_at + (rowid - 1) * 3599000,
    taken_at = '2026-06-01T11:00:00+00:00' where rowid <= 150`);
  await select();
  await press("Select day, Mon, 1 Jun 2026");
  await title("150 selected");
  await tapPhotos(1);
  await title("149 selected");
  await press(/^Select day/);
  await title("150 selected");
  await press(/^Deselect day/);
  await title("0 selected");
});

test("a selection is exported one by one, and what failed is named", async () => {
  const app = await openApp("Roll", { photos: 3 });
  await saveStripOf(app.library, Array(4).fill(app.seeded[0]));
  app.device.remove(`photos/${app.seeded[1]}/original.jpg`);
  await select(0, 1, 2);
  await press(/^Strip, /);
  await press("Export");
  await find("Save to library");
  expect(isShown("Share")).toBe(false);

  phone.userAllows = false;
  await press("Save to library");
  await screen.findByText(/not allowed/);
  phone.userAllows = true;
  await press("Originals", "radio");
  await press("Save to library");
  expect(await report(/^Exported 2 photos and 1 strip\./)).toMatch(
    /1 was left out:Photo of 1 Jun 2026, 11:00: .*original file is missing/,
  );
  expect(phone.library.map((name) => path.parse(name).name)).toEqual([
    "original-2026-06-01-120000",
    "original-2026-06-01-100000",
    "strip-2026-12-24-183000",
  ]);
});

test.each(["Stop", "Close"])(
  "%s stops an export after the photo under way, and says so",
  async (way) => {
    const app = await openApp("Roll", { photos: 3 });
    const release = holdPrints(
      app,
      ({ of, longEdge }) => of === app.seeded[1] && longEdge === null,
    );
    await select(0, 1, 2);
    await press("Export");
    await press("Save to library");
    await waitFor(() => expect(release.waiting).toBe(1));
    await find("Exporting", "progressbar");
    await press(way);
    release();
    expect(await report(/^Exported 2 photos\./)).toContain("Stopped with 1 to go.");
    expect(phone.library).toHaveLength(2);
  },
);

test("one selected photo can be shared", async () => {
  await openApp("Roll", { photos: 1 });
  await select(0);
  await press("Export");
  await press("Share");
  await waitFor(() => expect(phone.shared).toMatchObject([{ name: "film-2026-06-01-120000.jpg" }]));
});

test("a look is applied as ordinary edits that keep each photo's own light", async () => {
  const { library, seeded, rows } = await openApp("Roll", { photos: 4 });
  const wanted = { ...defaultLook("slide-100", 9), haze: 40, paper: "warm" };
  const own = { exposureEv: -1, fill: 20, balance: { kelvin: 3200, tint: 4 }, leakSeed: 5 };
  await library.saveEdit(seeded[0], { ...wanted, exposureEv: 2, fill: 60 });
  await library.saveEdit(seeded[1], { ...defaultLook("mono-400", 0), ...own });
  await select(1, 0, 2);
  await press("Apply look");
  await tapPhotos(0);
  await press("Apply to 2 photos");
  await screen.findByText("Applied to 2 photos.");
  await press("Done");
  await title("3 selected");

  const looks = await Promise.all(seeded.map(async (id) => (await library.photo(id)).look));
  expect(looks).toEqual([
    { ...wanted, exposureEv: 2, fill: 60 },
    { ...wanted, ...own },
    { ...wanted, leakSeed: 2 },
    defaultLook("slide-100", 3),
  ]);
  expect(rows("select id from edits")).toHaveLength(4);

  await press("Cancel");
  await tapPhotos(2);
  await press("Edit");
  await press("Reset");
  await press("Save");
  await find("Photo on Marquee 500T", "img");
});

test("an import goes by bytes, names each bad file and takes the others", async () => {
  const app = await openApp("Roll");
  willPick(app, {
    "IMG_1.DNG": fakeDng({ name: "raw" }),
    "notes.jpg": Buffer.from("%PDF-1.7"),
    "broken.jpg": fakeJpeg({ refuse: "print" }),
    "no extension": fakeJpeg({ name: "plain" }),
  });
  await press("Import");
  expect(await report(/^Imported 2 photos, placed under/)).toMatch(
    /2 were left out:notes\.jpg: This file is a PDF.*\s+broken\.jpg: .*damaged/,
  );
  expect(await photoCells()).toHaveLength(2);
  await press("OK");
  await gone("OK");
});

test("a stopped import keeps what it had, and leaves no copy of the rest", async () => {
  const app = await openApp("Roll");
  const release = holdPrints(app);
  willPick(app, Object.fromEntries([..."abc"].map((name) => [name, fakeJpeg({ name })])));
  await press("Import");
  await waitFor(() => expect(release.waiting).toBe(1));
  await press("Stop");
  release();
  expect(await report(/^Imported 1 photo,/)).toContain("Stopped with 2 to go.");
  expect(app.device.files().filter((file) => file.startsWith("tmp/"))).toEqual([]);
});
