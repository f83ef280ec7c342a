import { cpSync } from "node:fs";
import { DatabaseSync } from "node:sqlite";

import { afterEach, expect, test, vi } from "vitest";

import { withDate } from "@/lib/library/exif/write-exif";
import { formatDay, formatMoment, setDateLocale } from "@/lib/system/dates";

import { createDevice, launchFresh } from "./support/device";
import { fakeJpeg } from "./support/fakes";
import { importOne } from "./support/import-one";
import { stripDesign, stripPicture } from "./support/strip";

function setClock(zone, moment) {
  vi.stubEnv("TZ", zone);
  vi.useFakeTimers({ toFake: ["Date"], now: Date.parse(moment) });
}
afterEach(() => void vi.useRealTimers().unstubAllEnvs());

test("what was made in Tokyo on 2 March is of 2 March in New York", async () => {
  setClock("Asia/Tokyo", "2027-03-02T08:30:00+09:00");
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  await app.library.saveEntry({ photoId: id, promptId: "p", text: "Breakfast" });
  const design = { ...stripDesign([id, id, id, id]), dateValue: Date.now() };
  const strip = await app.library.saveStrip(design, stripPicture("a"), stripPicture("b"));

  setClock("America/New_York", "2027-03-05T12:00:00Z");
  setDateLocale("en-GB");
  const { library } = await device.launch();
  const things = [await library.photo(id), await library.entry(id), await library.strip(strip.id)];
  for (const { date } of [...things, ...(await library.roll(null)).items]) {
    expect(formatMoment(date)).toMatch(/^2 Mar 2027, 0?8:30$/);
  }
  expect((await library.exportStrip({ id: strip.id })).name).toBe("strip-2027-03-02-083000.jpg");
});

test("dates are written for the device's locale", () => {
  setDateLocale("ja-JP");
  expect(formatDay("2027-01-06T23:59:00-08:00")).toBe("2027年1月6日");
});

test("an import shows and sorts by when it was taken, or else by when it came", async () => {
  const { app, device } = await launchFresh();
  const add = (bytes) => importOne(app.library, device.temporary(bytes));
  const shot = await app.shoot();
  const old = await add(withDate(fakeJpeg({}), "2019-07-14T09:05:00"));
  const undated = await add(fakeJpeg({}));
  expect(old.date).toBe("2019-07-14T09:05:00");
  expect(await app.ids()).toEqual([undated.id, shot, old.id]);
});

test("after the clock is set back, a shot has the new time and a rewritten entry is still newer", async () => {
  setClock("UTC", "2031-01-01T12:00:00Z");
  const { app } = await launchFresh();
  const photoId = await app.shoot();
  await app.library.saveEntry({ photoId, promptId: "p", text: "one" });
  const { updatedAt } = await app.library.entry(photoId);

  setClock("UTC", "2027-01-06T10:00:00Z");
  expect((await app.library.photo(await app.shoot())).date).toBe("2027-01-06T10:00:00+00:00");
  await app.library.saveEntry({ photoId, promptId: "p", text: "two" });
  expect((await app.library.entry(photoId)).updatedAt).toBeGreaterThan(updatedAt);
});

test.each([
  ["2019-07-14T09:05:00+02:00", "2019-07-14T07:05:00Z"],
  ["2019-07-14T09:05:00", "2019-07-14T00:05:00Z"],
  ["2019-00-14T09:05:00", null],
])("an import that format 1 dated %s gets one date", async (takenAt, moment) => {
  vi.stubEnv("TZ", "Asia/Tokyo");
  const device = createDevice();
  cpSync("tests/fixtures/library-0.1", device.at(""), { recursive: true });
  const database = new DatabaseSync(device.at("library.db"));
  const change =
    "update photos set taken_at = ? where source = 'imported' returning id, created_at";
  const { id, created_at: importedAt } = database.prepare(change).get(takenAt);
  database.close();

  const { date, createdAt } = await (await device.launch()).library.photo(id);
  expect(Math.abs(createdAt - (moment ? Date.parse(moment) : importedAt))).toBeLessThan(1000);
  expect(Math.abs(createdAt - Date.parse(date))).toBeLessThan(1000);
});
