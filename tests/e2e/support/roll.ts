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

/** Waits until a cell or a row shows its finished thumbnail, and not an older or rougher one. */
export const developed = (control: Locator) =>
  expect(control.locator("[aria-busy]")).toHaveAttribute("aria-busy", "false");

/** The finished thumbnail inside a cell or a row. */
export async function thumbnailOf(control: Locator) {
  await developed(control);
  return pixelsOf(control.locator("img").last());
}

/** Answers the file dialog that a button opens. */
export async function pickFiles(page: Page, label: "Import" | "From library", files) {
  const chooser = page.waitForEvent("filechooser");
  await button(page, label).click();
  await (await chooser).setFiles(files);
}

export async function answer(page: Page, choice: string) {
  await page.getByRole("dialog").getByRole("button", { name: choice, exact: true }).click();
  await expect(page.getByRole("dialog")).toBeHidden();
}
