import type { Page } from "@playwright/test";
import { PNG } from "pngjs";

import type { Rect } from "@/lib/model/geometry";
import type { StripLayout } from "@/lib/strip/layout";

import { button, expect, openTab } from "./app";
import type { Pixels, Region } from "./pixels";
import { photoCells } from "./roll";
import { storedFile, storedRows } from "./stored-data";

export const frameSlot = (page: Page, number: number) =>
  button(page, new RegExp(`^Frame ${number}`));

export const stripPicture = (page: Page) => page.getByRole("img", { name: "Photo strip" });

/** Opens the builder with the Roll's photos at these places, in this order. */
export async function buildFromRoll(page: Page, places: number[]) {
  await openTab(page, "Roll");
  await button(page, "Select").click();
  for (const place of places) await photoCells(page).nth(place).click();
  await button(page, "Strip").click();
}

/** The browser's own reading of a file: upright, in sRGB, and at most `longEdge` long. */
export async function asPng(page: Page, bytes: Uint8Array, longEdge = 4096): Promise<Buffer> {
  const url = await page.evaluate(
    async ({ base64, longEdge }) => {
      const bytes = Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0));
      const image = await createImageBitmap(new Blob([bytes]));
      const scale = Math.min(1, longEdge / Math.max(image.width, image.height));
      const size = { width: image.width * scale, height: image.height * scale };
      const canvas = Object.assign(document.createElement("canvas"), size);
      const pen = canvas.getContext("2d", { willReadFrequently: true });
      pen.imageSmoothingQuality = "high";
      pen.drawImage(image, 0, 0, canvas.width, canvas.height);
      return canvas.toDataURL();
    },
    { base64: Buffer.from(bytes).toString("base64"), longEdge },
  );
  return Buffer.from(url.split(",")[1], "base64");
}

/** Saves the builder's strip and reads back what was stored. */
export async function saveStrip(page: Page) {
  await button(page, "Save to Roll").click();
  await expect(stripPicture(page)).toHaveAttribute("aria-busy", "false", { timeout: 120_000 });
  const [row] = await storedRows(page, "select * from strips order by created_at desc");
  const bytes = await storedFile(page, row.render_path);
  const pixels: Pixels = PNG.sync.read(await asPng(page, bytes));
  return { row, bytes, pixels, frames: await storedFrames(page) };
}

const storedFrames = (page: Page) =>
  storedRows(page, "select photo_id, caption from strip_frames order by position");

/** Part of a box of the layout, as a region of the whole strip at any size. */
export function regionOf(
  layout: StripLayout,
  box: Rect,
  part: Region = [0.02, 0.04, 0.98, 0.96],
): Region {
  const x = (share: number) => (box.x + share * box.width) / layout.width;
  const y = (share: number) => (box.y + share * box.height) / layout.height;
  return [x(part[0]), y(part[1]), x(part[2]), y(part[3])];
}
