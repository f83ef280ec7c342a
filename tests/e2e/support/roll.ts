import type { Locator, Page } from "@playwright/test";

import { button, expect, openApp, openTab } from "./app";
import { pixelsOf } from "./pixels";

export const photoCells = (page: Page) => button(page, /^Photo, /);

/** Launches the app on a library that is already stored, and opens its newest photo. */
export async function openNewestPhoto(page: Page) {
  await openApp(page);
  await openTab(page, "Roll");
  await photoCells(page).first().click();
  await expect(button(page, "Export")).toBeVisible();
}

/** The large picture of the photo or diary screen, once its current look is showing. */
export async function shownPhoto(page: Page, stock: string) {
  const picture = page.getByRole("img", { name: `Photo on ${stock}` });
  await expect(picture).toHaveAttribute("aria-busy", "false");
  return pixelsOf(picture);
}

/** The thumbnail inside a cell or a row, once it has one. */
export async function thumbnailOf(control: Locator) {
  const image = control.locator("img").last();
  await expect.poll(() => image.evaluate((img) => img.naturalWidth)).toBeGreaterThan(0);
  // The element is replaced when a newer picture arrives.
  return pixelsOf(image).catch(() => pixelsOf(image));
}

export async function answer(page: Page, choice: string) {
  await page.getByRole("dialog").getByRole("button", { name: choice, exact: true }).click();
  await expect(page.getByRole("dialog")).toBeHidden();
}
