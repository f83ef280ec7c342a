import { readFileSync } from "node:fs";

import { PNG } from "pngjs";

import { stripLayout } from "@/lib/strip/layout";

import { expectAccessible, setSmallPhoneWithLargeText } from "./support/accessibility";
import { button, chooseStock, drag, expect, openApp, test } from "./support/app";
import { colourfulness, meanColour, meanOver, pixelsOf, type Region } from "./support/pixels";
import { photoCells } from "./support/roll";
import { seedLibrary, storedRows } from "./support/stored-data";
import { asPng, buildFromRoll, frameSlot, regionOf, saveStrip } from "./support/strips";

/** Plain colour in the seeded photos, and the first three's strongest channels. */
const SKY: Region = [0.05, 0.3, 0.4, 0.6];
const strongest = (colour: number[]) =>
  ["red", "green", "blue"][colour.indexOf(Math.max(...colour))];

const radio = (page, name: string) => page.getByRole("radio", { name });
const caption = (page, number: number) => page.getByRole("textbox", { name: `Caption ${number}` });
const shareOf = (pixels, region: Region, passes: (red: number) => boolean) =>
  meanOver(pixels, region, (at) => Number(passes(pixels.data[at])));

test.describe(() => {
  test.use({ locale: "de-DE" });

  test("acceptance 8: four photos become a black strip on one stock, with captions and the date", async ({
    page,
  }) => {
    const ids = await seedLibrary(page, { photos: 4 });
    await openApp(page);
    const started = Date.now();
    await buildFromRoll(page, [2, 0, 3, 1]);
    await radio(page, "Black").click();
    await radio(page, "One stock").click();
    await chooseStock(page, "mono-400");
    await expect(page.getByRole("switch", { name: "Date" })).toBeChecked();
    const captions = [
      "Sunday, <b>before</b> the guests",
      "غروب الشمس مع العائلة",
      "🍊".repeat(40),
      "夕".repeat(40),
    ];
    for (const [index, text] of captions.entries()) await caption(page, index + 1).fill(text);
    await caption(page, 4).pressSequentially("too long");
    await expect(caption(page, 4)).toHaveValue(/too long/);
    await expect(button(page, "Save to Roll")).toBeDisabled();
    await caption(page, 4).fill(captions[3]);
    await expectAccessible(page);

    const { row, frames, pixels } = await saveStrip(page);
    expect(row).toMatchObject({
      paper: "black",
      look_mode: "single",
      stock_id: "mono-400",
      show_date: 1,
    });
    expect(row.date_value).toBeGreaterThanOrEqual(started);
    expect(row.date_value).toBeLessThanOrEqual(Date.now());
    expect(frames).toEqual(
      [2, 0, 3, 1].map((place, index) => ({ photo_id: ids[place], caption: captions[index] })),
    );
    const day = new Date(row.date_value).toLocaleDateString("de-DE", {
      day: "numeric",
      month: "short",
      year: "numeric",
    });
    await expect(page.getByText(day, { exact: true })).toBeVisible();

    const layout = stripLayout({ frames });
    const ink = (region: Region) => shareOf(pixels, region, (red) => red > 100);
    expect([pixels.width, pixels.height]).toEqual([layout.width, layout.height]);
    for (const { frame, caption } of layout.rows) {
      expect(colourfulness(pixels, regionOf(layout, frame))).toBeLessThan(2);
      expect(meanColour(pixels, regionOf(layout, frame, SKY))[1]).toBeGreaterThan(50);
      expect(ink(regionOf(layout, caption))).toBeGreaterThan(0.03);
    }
    const [red, , blue] = meanColour(pixels, regionOf(layout, layout.rows[2].caption));
    expect(red - blue, "the emoji are in colour").toBeGreaterThan(10);
    expect(ink(regionOf(layout, layout.date))).toBeGreaterThan(0.01);
    expect([ink([0, 0, 0.055, 1]), ink([0.945, 0, 1, 1])], "no caption spills").toEqual([0, 0]);

    await button(page, "Back").click();
    await expect(button(page, /^Strip, /)).toBeVisible();
  });
});

test("acceptance 9: three frames cannot be saved; a fourth can, and any can be replaced", async ({
  page,
}) => {
  // As-shot frames come from the cached renders, so these must be real ones.
  const ids = await seedLibrary(page, { photos: 4, rendered: false });
  await openApp(page);
  await buildFromRoll(page, [0, 0, 3, 2, 1]);
  await expect(button(page, "Frame 4, empty")).toBeVisible();
  await expect(button(page, "Save to Roll")).toBeDisabled();
  await expect(button(page, "Export")).toBeDisabled();

  async function addFromRoll(place: number) {
    await button(page, "From Roll").click();
    await photoCells(page).nth(place).click();
    await button(page, "Add").click();
  }
  await addFromRoll(0);
  await expect(button(page, "Save to Roll")).toBeEnabled();
  await frameSlot(page, 1).click();
  await addFromRoll(1);
  await page.getByRole("switch", { name: "Date" }).click();
  await caption(page, 2).fill("Blue");
  await expect(page.locator('[aria-label="Preview"] canvas')).toHaveCount(4);
  await drag(frameSlot(page, 3), { y: 80 });
  await expect(button(page, "Frame 3")).toBeVisible();

  // Exporting saves nothing.
  await button(page, "Export").click();
  const download = page.waitForEvent("download");
  await button(page, "Download").click();
  const exported = await asPng(page, readFileSync(await (await download).path()));
  await button(page, "Close").click();
  await expect(page.getByRole("dialog")).toHaveCount(0);
  expect(await storedRows(page, "select id from strips")).toEqual([]);

  const preview = await pixelsOf(page.getByRole("group", { name: "Preview" }));
  // The builder has been left open overnight.
  const tomorrow = await page.evaluate(() => {
    const { now } = Date;
    Date.now = () => now() + 86_400_000;
    return Date.now();
  });
  const { row, frames, pixels } = await saveStrip(page);
  expect(row.date_value).toBeGreaterThanOrEqual(tomorrow);
  const layout = stripLayout({ frames });
  expect(row).toMatchObject({ paper: "white", look_mode: "asShot", stock_id: null, show_date: 0 });
  expect(frames.map((frame) => frame.photo_id)).toEqual([1, 2, 1, 0].map((place) => ids[place]));
  expect(
    layout.rows.map(({ frame }) => strongest(meanColour(pixels, regionOf(layout, frame, SKY)))),
  ).toEqual(["green", "blue", "green", "red"]);
  expect(shareOf(pixels, regionOf(layout, layout.date), (red) => red < 240)).toBe(0);
  const offsets = await storedRows(page, "select offset from strip_frames order by position");
  expect(offsets.map(({ offset }) => offset)).toEqual([0.5, 0.5, 0, 0.5]);
  expect(PNG.sync.read(exported).data.equals(pixels.data)).toBe(true);

  const sun: Region = [0.6, 0.06, 0.8, 0.26];
  for (const { frame, caption } of layout.rows) {
    for (const region of [
      regionOf(layout, frame, SKY),
      regionOf(layout, frame, sun),
      regionOf(layout, caption, [0.4, 0.2, 0.6, 0.8]),
    ]) {
      const [shown, saved] = [meanColour(preview, region), meanColour(pixels, region)];
      shown.forEach((value, channel) =>
        expect(Math.abs(value - saved[channel]), "preview matches").toBeLessThan(10),
      );
    }
  }
});

test("the builder, its picker and a saved strip work at 200% text, and above a keyboard", async ({
  page,
}) => {
  await setSmallPhoneWithLargeText(page);
  await seedLibrary(page, { photos: 4 });
  await openApp(page);
  await buildFromRoll(page, [0, 1, 2, 3]);
  await caption(page, 4).fill("W".repeat(40));
  // A keyboard takes the bottom of the screen away from the form.
  await page.setViewportSize({ width: 320, height: 300 });
  await expect(caption(page, 4)).toBeInViewport({ ratio: 1 });
  await page.setViewportSize({ width: 320, height: 568 });

  await radio(page, "One stock").click();
  await frameSlot(page, 2).click();
  await expectAccessible(page);
  await button(page, "From Roll").click();
  await expectAccessible(page);
  await button(page, "Back").click();
  await button(page, "Save to Roll").click();
  await page.getByRole("switch", { name: "Enlarge" }).click();
  await expect(page.getByText("100%", { exact: true })).toBeVisible();
  await expectAccessible(page);
});
