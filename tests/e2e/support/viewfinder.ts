import type { Locator, Page } from "@playwright/test";

import { expect } from "./app";
import { type Pixels, pixelsOf, type Region } from "./pixels";
import { deltaE, lab, mean, meanLight } from "../../support/colour";

/** A smooth mid-tone of the sample scene, where grain shows best. */
export const SKY: Region = [0.03, 0.15, 0.14, 0.19];

export const viewfinder = (page: Page) => page.getByTestId("viewfinder");

export const reviewPicture = (page: Page) => page.getByRole("img", { name: "Your photo" });

/**
 * Makes the page's stopwatch run `rate` times as fast, so that the viewfinder takes this machine for
 * a slow phone or a fast one whatever else it is busy with. Call it before opening the app.
 */
export function setStopwatchRate(page: Page, rate: number) {
  return page.addInitScript((rate) => {
    const now = performance.now.bind(performance);
    performance.now = () => now() * rate;
  }, rate);
}

/** The viewfinder will not drop its grain and halation. */
export const playFastPhone = (page: Page) => setStopwatchRate(page, 0.01);

/** Counts, in `window.framesShown`, the pictures given to any live view. Call it before opening. */
export function countFrames(page: Page) {
  return page.addInitScript(() => {
    const { prototype } = ImageBitmapRenderingContext;
    const show = prototype.transferFromImageBitmap;
    window.framesShown = 0;
    prototype.transferFromImageBitmap = function (bitmap) {
      window.framesShown++;
      show.call(this, bitmap);
    };
  });
}

/** Waits until whatever was changed before this call has been drawn. Needs `countFrames`. */
export async function freshFrames(page: Page, count = 3) {
  const before = await page.evaluate(() => window.framesShown);
  await page.waitForFunction((wanted) => window.framesShown >= wanted, before + count);
}

/** A 3:4 picture as it appears in the middle of an element, without the bars around it. */
export async function pictureIn(locator: Locator): Promise<Pixels> {
  const whole = await pixelsOf(locator);
  const width = Math.min(whole.width, Math.round((whole.height * 3) / 4));
  const height = Math.min(whole.height, Math.round((width * 4) / 3));
  const [left, top] = [(whole.width - width) >> 1, (whole.height - height) >> 1];
  const rows = Array.from({ length: height }, (_, y) => ((top + y) * whole.width + left) * 4);
  const data = Buffer.concat(rows.map((start) => whole.data.subarray(start, start + width * 4)));
  return { width, height, data };
}

/** The photo in Review, once the developed one has replaced the frame. */
export async function developedPicture(page: Page): Promise<Pixels> {
  await expect(reviewPicture(page)).toHaveAttribute("aria-busy", "false");
  await expect(reviewPicture(page).locator("canvas")).toHaveCount(0);
  return pictureIn(reviewPicture(page));
}

const COLUMNS = 18;
const ROWS = 24;

function patches(pixels: Pixels) {
  const [width, height] = [Math.floor(pixels.width / COLUMNS), Math.floor(pixels.height / ROWS)];
  return Array.from({ length: COLUMNS * ROWS }, (_, index) => {
    const x = Math.floor(((index % COLUMNS) * pixels.width) / COLUMNS);
    const y = Math.floor((Math.floor(index / COLUMNS) * pixels.height) / ROWS);
    return lab(meanLight(pixels, { x, y, width, height }));
  });
}

/** The mean ΔE76 over a grid of patches, of those that are mid-tones in the first picture. */
export function midToneDifference(first: Pixels, second: Pixels): number {
  const others = patches(second);
  const differences = patches(first).flatMap((patch, index) =>
    patch[0] > 25 && patch[0] < 75 ? [deltaE(patch, others[index])] : [],
  );
  expect(differences.length).toBeGreaterThan(20);
  return mean(differences);
}
