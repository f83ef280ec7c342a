import { button, chooseStock, expect, openApp, openTab, shoot, slider, test } from "./support/app";
import { colourfulness, meanColour } from "./support/pixels";
import { storedRows } from "./support/stored-data";
import {
  countFrames,
  developedPicture,
  freshFrames,
  midToneDifference,
  pictureIn,
  playFastPhone,
  viewfinder,
} from "./support/viewfinder";
import { chromiumOptions } from "../../scripts/lib/chromium";

test.use({
  launchOptions: chromiumOptions(["--use-fake-device-for-media-stream=device-count=2"]),
  permissions: ["camera"],
});

test.beforeEach(async ({ page }) => {
  await countFrames(page);
  // Keeps every track that is opened, and refuses with `window.refusal` while that is set.
  await page.addInitScript(() => {
    const open = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
    window.tracks = [];
    navigator.mediaDevices.getUserMedia = async (constraints) => {
      if (window.refusal) throw new DOMException("", window.refusal);
      const stream = await (window.standIn?.() ?? open(constraints));
      window.tracks.push(...stream.getTracks());
      return stream;
    };
  });
});

const liveCameras = (page) =>
  page.evaluate(() =>
    window.tracks.filter((track) => track.readyState === "live").map((track) => track.label),
  );

test("the webcam shoots a JPEG through the film, and says only once that it is not RAW", async ({
  page,
}) => {
  const notice = page.getByText("RAW was not available");
  await openApp(page, "");
  await expect(page.getByText("Sample scene")).toBeHidden();
  await freshFrames(page);
  expect(colourfulness(await pictureIn(viewfinder(page)))).toBeGreaterThan(30);
  await chooseStock(page, "mono-400");
  await shoot(page);
  expect(colourfulness(await developedPicture(page))).toBeLessThan(1);
  await expect(notice).toBeVisible();
  await expect
    .poll(() => storedRows(page, "select raw_notice_shown from settings"))
    .toEqual([{ raw_notice_shown: 1 }]);

  await button(page, "Done").click();
  await shoot(page);
  await developedPicture(page);
  await expect(notice).toBeHidden();
  await openApp(page, "");
  await shoot(page);
  await developedPicture(page);
  await expect(notice).toBeHidden();

  const photos = await storedRows(page, "select * from photos");
  expect(photos).toHaveLength(3);
  expect(photos[0]).toMatchObject({
    is_raw: 0,
    original_path: expect.stringMatching(/\.jpg$/),
    note: null,
  });
  expect(photos[0].width / photos[0].height).toBeCloseTo(3 / 4, 2);
});

test("a webcam photo has the viewfinder's crop, mirroring and exposure", async ({ page }) => {
  await playFastPhone(page);
  // The fake device's picture moves, so a still one stands in: red on the left, blue on the right.
  await page.addInitScript(() => {
    window.standIn = () => {
      const canvas = Object.assign(document.createElement("canvas"), { width: 640, height: 360 });
      const pen = canvas.getContext("2d");
      setInterval(() => {
        for (let x = 0; x < 640; x += 20) {
          pen.fillStyle = x < 320 ? `rgb(160 ${x % 120} 60)` : `rgb(60 ${x % 120} 160)`;
          pen.fillRect(x, 0, 20, 360);
        }
      }, 50);
      return canvas.captureStream();
    };
  });
  await openApp(page, "");
  await expect(slider(page, "Zoom")).toBeHidden();
  await slider(page, "Exposure").press("ArrowRight");
  await freshFrames(page);
  const framed = await pictureIn(viewfinder(page));
  const [red, , blue] = meanColour(framed, [0.1, 0.2, 0.4, 0.6]);
  expect(blue).toBeGreaterThan(red + 30);

  await shoot(page);
  expect(midToneDifference(framed, await developedPicture(page))).toBeLessThan(3);
});

test("one webcam runs at a time, and only while the viewfinder is on screen", async ({ page }) => {
  const setVisibility = (value) =>
    page.evaluate((value) => {
      Object.defineProperty(document, "visibilityState", { value, configurable: true });
      document.dispatchEvent(new Event("visibilitychange"));
    }, value);
  await openApp(page, "");
  expect(await liveCameras(page)).toEqual(["fake_device_0"]);
  await shoot(page);
  await developedPicture(page);
  await button(page, "Done").click();
  await freshFrames(page);
  // The camera ran on behind Review.
  expect(await page.evaluate(() => window.tracks.length)).toBe(1);
  await button(page, "Switch to the front camera").click();
  await expect.poll(() => liveCameras(page)).toEqual(["fake_device_1"]);

  await openTab(page, "Roll");
  await expect.poll(() => liveCameras(page)).toEqual([]);
  await openTab(page, "Camera");
  await freshFrames(page);

  await setVisibility("hidden");
  await expect.poll(() => liveCameras(page)).toEqual([]);
  await setVisibility("visible");
  await freshFrames(page);
  expect(await liveCameras(page)).toEqual(["fake_device_1"]);
});

test("an unplugged or busy webcam is explained, and comes back by itself", async ({ page }) => {
  await openApp(page, "");
  await page.evaluate(() => {
    window.refusal = "NotFoundError";
    window.tracks[0].dispatchEvent(new Event("ended"));
  });
  await expect(page.getByText("The camera was disconnected")).toBeVisible();
  await page.evaluate(() => (window.refusal = "NotReadableError"));
  await expect(page.getByText("Another app is using the camera")).toBeVisible();
  await expect(button(page, "Switch to the front camera")).toBeVisible();

  await page.evaluate(() => (window.refusal = null));
  await expect(button(page, "Shutter")).toBeEnabled();
  await freshFrames(page);
});
