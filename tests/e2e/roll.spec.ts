import { readFileSync } from "node:fs";

import { PNG } from "pngjs";

import { button, expect, openApp, openTab, tapsAreTaken, test } from "./support/app";
import { difference, meanColour } from "./support/pixels";
import {
  answer,
  openNewestPhoto,
  photoCells,
  pickFiles,
  shownPhoto,
  thumbnailOf,
} from "./support/roll";
import { changeDatabase, seedLibrary, storedFiles, storedRows } from "./support/stored-data";
import { asPng } from "./support/strips";
import { writeTestDng } from "../support/dng-writer";

const strongestChannel = (colour: number[]) => "RGB"[colour.indexOf(Math.max(...colour))];

/** Squares of three pixels, which blur or a shift by one pixel would spoil. */
function checkers(size) {
  const picture = new PNG(size);
  for (let at = 0; at < picture.data.length; at += 4) {
    const [x, y] = [(at / 4) % size.width, at / 4 / size.width];
    picture.data.fill((Math.floor(x / 3) + Math.floor(y / 3)) % 2 ? 200 : 60, at, at + 3);
    picture.data[at + 3] = 255;
  }
  return PNG.sync.write(picture);
}

/** Moves fingers across the screen, each given as from x, from y, to x and to y. */
async function touch(page, fingers) {
  await tapsAreTaken(page);
  const screen = await page.context().newCDPSession(page);
  const send = (type, touchPoints) =>
    screen.send("Input.dispatchTouchEvent", { type, touchPoints });
  const at = (share) =>
    fingers.map(([x, y, toX, toY], id) => ({
      id,
      x: x + (toX - x) * share,
      y: y + (toY - y) * share,
    }));
  await send("touchStart", at(0));
  for (let step = 1; step <= 8; step++) await send("touchMove", at(step / 8));
  await send("touchEnd", []);
}

test("acceptance 12: deleting a photo removes its entry and every file", async ({ page }) => {
  const [doomed, kept] = await seedLibrary(page, { photos: 2, entries: 2 });
  const filesOf = async (id) => (await storedFiles(page)).filter((file) => file.includes(id));
  const keptFiles = await filesOf(kept);
  await openNewestPhoto(page);
  await button(page, "Export").click();
  await Promise.all([page.waitForEvent("download"), button(page, "Download").click()]);
  await answer(page, "Close");

  await button(page, "Delete").click();
  await expect(page.getByRole("dialog")).toContainText("Its diary entry will be deleted too.");
  await answer(page, "Cancel");
  expect(await filesOf(doomed)).toHaveLength(keptFiles.length + 1);

  await button(page, "Delete").click();
  await answer(page, "Delete");
  expect(strongestChannel(meanColour(await shownPhoto(page, "Linen 400")))).toBe("G");
  await button(page, "Back").click();
  await expect(photoCells(page)).toHaveCount(1);
  expect(strongestChannel(meanColour(await thumbnailOf(photoCells(page))))).toBe("G");
  expect(await filesOf(doomed)).toEqual([]);
  expect(await filesOf(kept)).toEqual(keptFiles);
  expect(await storedRows(page, "select id from photos")).toEqual([{ id: kept }]);
  expect(await storedRows(page, "select photo_id from diary_entries")).toEqual([
    { photo_id: kept },
  ]);
  await openTab(page, "Diary");
  await expect(page.getByRole("button")).toHaveCount(1);
});

test("a long Roll reaches its end with few cells mounted, keeps its place and selects by a long press", async ({
  page,
}) => {
  await seedLibrary(page, { photos: 150, entries: 149, withFiles: 0 });
  await openApp(page);
  await openTab(page, "Roll");
  await photoCells(page).first().hover();
  const oldest = button(page, /^Photo, (?!.*diary)/);
  // Slow enough that a scroll ends before the rows it reaches are drawn.
  const browser = await page.context().newCDPSession(page);
  await browser.send("Emulation.setCPUThrottlingRate", { rate: 4 });
  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(oldest).toBeInViewport({ timeout: 500 });
  }).toPass({ timeout: 120_000 });
  await browser.send("Emulation.setCPUThrottlingRate", { rate: 1 });
  await expect.poll(() => photoCells(page).count()).toBeLessThan(100);

  // Opened while the list is still moving.
  await oldest.evaluate(async (cell) => {
    let list = cell;
    while (getComputedStyle(list).overflowY !== "auto") list = list.parentElement;
    list.scrollTop -= 10;
    await new Promise(requestAnimationFrame);
    cell.click();
  });
  await button(page, "Back").click();
  await expect(oldest).toBeInViewport();
  await oldest.hover();
  await page.mouse.down();
  await expect(page.getByRole("heading", { name: "1 selected" })).toBeVisible();
});

test("no stock's name is cut off at any text size, and a day's twelve files all download", async ({
  page,
}) => {
  await seedLibrary(page, { photos: 12 });
  await changeDatabase(page, (database) =>
    database.exec("update photos set taken_at = '2026-06-01' || substr(taken_at, 11)"),
  );
  await openApp(page);
  await openTab(page, "Roll");
  await button(page, "Select").click();
  await button(page, /^Select day/).click();

  const browser = await page.context().newCDPSession(page);
  await browser.send("Page.enable");
  const names = page.getByText(/^(Marquee 500T|Carnival 100)$/).filter({ visible: true });
  for (const width of [390, 320]) {
    await page.setViewportSize({ width, height: 844 });
    for (const size of [16, 18, 21, 24, 28, 32]) {
      await browser.send("Page.setFontSizes", { fontSizes: { standard: size, fixed: size } });
      await expect(names.first()).toHaveCSS("font-size", `${(11 * size) / 16}px`);
      await expect
        .poll(() => names.evaluateAll((all) => all.some((n) => n.scrollWidth > n.clientWidth)))
        .toBe(false);
    }
  }

  const downloads = [];
  page.on("download", (download) => downloads.push(download.failure()));
  await button(page, "Export").click();
  await page.getByRole("radio", { name: "Originals" }).click();
  await button(page, "Download").click();
  await expect(page.getByText("Exported 12 photos.")).toBeVisible();
  await expect.poll(() => Promise.all(downloads)).toEqual(Array(12).fill(null));
});

test.describe(() => {
  test.use({ hasTouch: true });

  test("files of any name are imported, swiped through and enlarged to their export's pixels", async ({
    page,
  }) => {
    await openApp(page);
    await openTab(page, "Roll");
    const file = (name, buffer) => ({ name, buffer, mimeType: "application/octet-stream" });
    await pickFiles(page, "Import", [
      file(
        "IMG_1.DNG",
        Buffer.from(writeTestDng({ width: 48, height: 64, at: () => [0.2, 0.2, 0.2] }, {}).bytes),
      ),
      file("IMG_2.HEIC", Buffer.from("not a picture")),
      file("no extension", checkers({ width: 1800, height: 900 })),
    ]);
    await expect(page.getByRole("status")).toContainText(/Imported 2 photos.*IMG_2\.HEIC: /);
    await button(page, "OK").click();

    await photoCells(page).last().click();
    await expect(page.getByText("RAW", { exact: true }).last()).toBeVisible();
    await touch(page, [[60, 400, 330, 400]]);
    await expect(page.getByText("PNG", { exact: true })).toBeVisible();
    await touch(page, [
      [180, 400, 100, 400],
      [220, 400, 300, 400],
    ]);
    await expect(page.getByRole("switch", { name: "Enlarge" })).toBeChecked();
    await page.getByRole("switch", { name: "Enlarge" }).click();
    await expect(page.getByRole("switch", { name: "Enlarge" })).not.toBeChecked();

    // Focus that arrives during a slide would otherwise leave the wrong photo in view.
    const scrolled = page.getByTestId("pager").evaluate((pager) => {
      pager.scrollLeft = 200;
      return pager.scrollLeft;
    });
    expect(await scrolled).toBe(0);

    const box = await page.getByTestId("pager").boundingBox();
    await page.mouse.dblclick(box.x + box.width / 2, box.y + box.height / 2);
    await expect(page.getByText("100%", { exact: true })).toBeVisible();
    await button(page, "Export").click();
    const [download] = await Promise.all([
      page.waitForEvent("download"),
      button(page, "Download").click(),
    ]);
    await answer(page, "Close");

    const clip = { x: box.x, y: box.y + 60, width: box.width, height: 300 };
    const exported = PNG.sync.read(await asPng(page, readFileSync(await download.path())));
    const [left, top] = [(1800 - box.width) / 2, Math.floor((900 - box.height) / 2) + 60];
    const shown = PNG.sync.read(await page.screenshot({ clip }));
    const apartWhenShifted = (by) => {
      const middle = new PNG(clip);
      PNG.bitblt(exported, middle, left + by, top, clip.width, clip.height);
      return difference(middle, shown);
    };
    // Each is a JPEG of its own, so they are not equal.
    expect(apartWhenShifted(0)).toBeLessThan(5);
    expect(apartWhenShifted(1)).toBeGreaterThan(20);
  });
});
