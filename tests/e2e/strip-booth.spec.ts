import { stripLayout } from "@/lib/strip/layout";
import { chromiumOptions } from "@/scripts/lib/chromium";

import { expectAccessible, setSmallPhoneWithLargeText } from "./support/accessibility";
import { button, chooseStock, expect, openApp, openTab, slider, test } from "./support/app";
import { colourfulness, meanColour, pixelsOf, type Region } from "./support/pixels";
import { seedLibrary, storedRows } from "./support/stored-data";
import { buildFromRoll, regionOf, saveStrip } from "./support/strips";

test.use({ launchOptions: chromiumOptions(["--use-fake-device-for-media-stream"]) });

/** Smooth parts of the square crop. Not the lamp, whose colour the RAW loses by clipping. */
const SPOTS: Region[] = [
  [0.76, 0.32, 0.85, 0.37],
  [0.02, 0.26, 0.12, 0.34],
  [0.24, 0.62, 0.34, 0.7],
  [0.9, 0.38, 0.98, 0.46],
];

test("the booth shoots four frames as they were framed, and can be stopped between them", async ({
  page,
}) => {
  await openApp(page);
  // The booth has no control for these, so it must not take them over.
  await slider(page, "Zoom").click();
  await slider(page, "Exposure").press("End");
  await button(page, "Make a photo strip").click();
  await button(page, "Shoot").click();
  await expect(page.getByRole("status")).toHaveText("4 shots, 3 seconds apart");
  await expectAccessible(page);
  const viewfinder = page.getByRole("img", { name: "Viewfinder" });
  await expect.poll(async () => colourfulness(await pixelsOf(viewfinder))).toBeGreaterThan(20);
  const framed = await pixelsOf(viewfinder);

  // Stopping from inside the page cannot be late, however slow the machine.
  await page.evaluate(() => {
    const watcher = new MutationObserver(() => {
      if (!document.querySelector('[role="status"]').textContent.startsWith("Frame 3")) return;
      watcher.disconnect();
      document.querySelector<HTMLElement>('[aria-label="Stop"]').click();
    });
    watcher.observe(document.body, { subtree: true, childList: true, characterData: true });
  });
  await button(page, "Start").click();
  await expect(page.getByRole("status")).toHaveText("2 shots, 3 seconds apart");
  await button(page, "Switch to the front camera").click();
  await chooseStock(page, "mono-400");
  await button(page, "Start").click();

  const { frames, pixels } = await saveStrip(page);
  const photos = await storedRows(page, "select * from photos order by created_at");
  expect(frames.map((frame) => frame.photo_id)).toEqual(photos.map((photo) => photo.id));
  expect(
    photos.map((photo) => [photo.is_raw, photo.mirrored, photo.capture_stock_id].join()),
  ).toEqual(["1,0,daylight-200", "1,0,daylight-200", "1,1,mono-400", "1,1,mono-400"]);
  expect(photos[1].created_at - photos[0].created_at).toBeGreaterThan(2900);

  expect(photos.map((photo) => photo.capture_ev)).toEqual([0, 0, 0, 0]);

  const layout = stripLayout({ frames });
  expect(
    layout.rows.map(({ frame }) => colourfulness(pixels, regionOf(layout, frame)) > 5),
  ).toEqual([true, true, false, false]);
  for (const spot of SPOTS) {
    const saved = meanColour(pixels, regionOf(layout, layout.rows[0].frame, spot));
    meanColour(framed, spot).forEach((value, channel) =>
      expect(Math.abs(value - saved[channel])).toBeLessThan(16),
    );
  }
});

test("with the camera denied the booth explains, and works once it is allowed", async ({
  page,
  context,
}) => {
  await setSmallPhoneWithLargeText(page);
  await context.grantPermissions([]);
  await seedLibrary(page, { photos: 1 });
  await page.goto("/");
  await buildFromRoll(page, [0]);
  await button(page, "Shoot").click();
  await expect(page.getByRole("heading", { name: "Camera access is off" })).toBeVisible();
  await expect(button(page, "Start")).toBeHidden();
  await expectAccessible(page);

  await button(page, "Open settings").click();
  await context.grantPermissions(["camera"]);
  await button(page, "OK").click();
  await expect(button(page, "Start")).toBeEnabled();
  await expectAccessible(page);
  await chooseStock(page, "mono-400");
  await button(page, "Start").click();
  await expect(page.getByTestId("countdown")).toBeInViewport({ ratio: 1 });

  for (const name of ["Back", "Cancel"]) await button(page, name).click();
  await openTab(page, "Camera");
  await expect(slider(page, "Film stock")).toHaveAttribute("aria-valuetext", /^Honey/);
});
