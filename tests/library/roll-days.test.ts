import { expect, test } from "vitest";

import { rollRows } from "@/lib/library/roll-rows";

import { launchFresh } from "./support/device";
import { seedRows } from "../support/seed-rows";

/** Newest first, on a flight east across the date line, and then at the far ends of one day. */
const DATES = [
  "2027-03-02T23:59:00-12:00",
  "2027-03-02T09:00:00-10:00",
  "2027-03-01T20:00:00-10:00",
  "2027-03-02T08:00:00+09:00",
  "2027-03-02T07:00:00+09:00",
  "2027-03-02T00:00:00+14:00",
  "2027-03-01T10:00:00+09:00",
];

async function travelled() {
  const { app } = await launchFresh();
  const ids = seedRows(app.database, DATES.length);
  const setDate = app.database.prepare(
    "update photos set taken_at = ?, created_at = ? where id = ?",
  );
  DATES.forEach((date, index) => setDate.run(date, Date.parse(date), ids[index]));
  return { library: app.library, ids, places: (items) => items.map(({ id }) => ids.indexOf(id)) };
}

test("a day is told by each photo's own clock", async () => {
  const { library, places } = await travelled();
  expect(places(await library.rollDay("2027-03-02"))).toEqual([0, 1, 3, 4, 5]);
  expect(places(await library.rollDay("2027-03-01"))).toEqual([2, 6]);
  expect(await library.rollDay("2027-03-03")).toEqual([]);
});

test("headings keep the Roll's order, and no row mixes two days", async () => {
  const { library, places } = await travelled();
  const rows = rollRows((await library.roll(null)).items, 2);
  expect(
    rows.map(({ kind, items }) => (kind === "day" ? "day" : places(items).join(""))).join(" "),
  ).toBe("day 01 day 2 day 34 5 day 6");
  expect(new Set(rows.map(({ id }) => id)).size).toBe(rows.length);
});

test("a photo's neighbours follow the Roll, also when their times are equal", async () => {
  const { app } = await launchFresh();
  seedRows(app.database, 6);
  app.database.exec("update photos set created_at = 1");
  const ids = await app.ids();
  expect(await app.library.photosAround(ids[3])).toEqual(ids.slice(1));
  await app.library.deletePhotos([ids[1]]);
  expect(await app.library.photosAround(ids[0])).toEqual([ids[0], ids[2], ids[3]]);
  expect(await app.library.photosAround(ids[1])).toEqual([]);
});
