import { button, expect, openApp, openTab, tapsAreTaken, test } from "./support/app";
import { photoCells } from "./support/roll";
import { storedRows } from "./support/stored-data";

/** Taps a control, and the same spot again as soon as what it brings has appeared. */
async function doubleTap(control, brought) {
  const page = control.page();
  await tapsAreTaken(page);
  const { x, y, width, height } = await control.boundingBox();
  const tap = () => page.mouse.click(x + width / 2, y + height / 2);
  // The guard is kept from timing out, so that a slow machine cannot make the second tap late.
  await page.evaluate(() => (window.slowTimers = []));
  await tap();
  await expect(brought).toBeVisible();
  await tap();
  await page.evaluate(() => {
    window.slowTimers.forEach((resume) => resume());
    window.slowTimers = null;
  });
  await tapsAreTaken(page);
  await expect(brought).toBeVisible();
}

test("the second tap of a double tap never lands on what the first one brought", async ({
  page,
}) => {
  await page.addInitScript(() => {
    const start = window.setTimeout;
    window.setTimeout = (job, ms, ...rest) =>
      start(
        () => (window.slowTimers && ms === 350 ? window.slowTimers.push(job) : job(...rest)),
        ms,
      );
  });
  await openApp(page);
  await doubleTap(button(page, "Shutter"), button(page, "Continue to diary"));
  await doubleTap(button(page, "Done"), button(page, "Shutter"));

  await openTab(page, "Roll");
  await photoCells(page).click();
  await button(page, "Edit").click();
  await doubleTap(button(page, "Cancel"), button(page, "Export"));

  const downloads = [];
  page.on("download", (download) => downloads.push(download));
  await doubleTap(button(page, "Export"), page.getByRole("dialog"));
  expect(downloads).toEqual([]);
  expect(await storedRows(page, "select id from photos")).toHaveLength(1);
});
