import type { Page } from "@playwright/test";

import { promptText } from "@/constants/prompts";

import { button, chooseStock, expect, openApp, openTab, shoot, test } from "./support/app";
import { colourfulness, meanColour } from "./support/pixels";
import { photoCells, shownPhoto, thumbnailOf } from "./support/roll";
import { seedLibrary, storedRows } from "./support/stored-data";

const field = (page: Page) => page.getByRole("textbox", { name: "Diary entry" });
const prompt = (page: Page) => page.getByRole("heading").last();
const entries = (page: Page) => storedRows(page, "select prompt_id, text from diary_entries");

test("acceptance 6: an entry written after a shot is in the diary and on its photo", async ({
  page,
}) => {
  const text = "The lamp came on 👩🏽‍🚀\nضوء المساء\n<b>灯り</b>";
  await openApp(page);
  await openTab(page, "Diary");
  await expect(page.getByText("No entries yet")).toBeVisible();
  await openTab(page, "Camera");
  await shoot(page);
  await button(page, "Continue to diary").click();
  await expect(field(page)).toBeVisible();
  await expect(button(page, "Save")).toBeDisabled();

  const first = await prompt(page).innerText();
  await field(page).fill(text);
  await button(page, "Another prompt").click();
  await expect(prompt(page)).not.toHaveText(first);
  const chosen = await prompt(page).innerText();
  await button(page, "Save").click();
  await expect(field(page)).toBeHidden();

  const [stored] = await entries(page);
  expect([promptText(stored.prompt_id), stored.text]).toEqual([chosen, text]);

  await openApp(page);
  await openTab(page, "Diary");
  const row = button(page, /The lamp came on/);
  await expect(row).toContainText(chosen);
  await expect(row).not.toContainText("灯り");
  expect(colourfulness(await thumbnailOf(row))).toBeGreaterThan(10);
  await page.getByRole("searchbox").fill("المسَاء");
  await expect(button(page, /ضوء المساء$/)).toBeVisible();
  await button(page, "Clear search").click();

  await openTab(page, "Roll");
  await expect(photoCells(page)).toHaveAccessibleName(/with diary entry$/);
  await photoCells(page).click();
  await expect(page.getByText(text)).toBeVisible();

  await button(page, "Diary").click();
  await expect(field(page)).toHaveValue(text);
  await expect(prompt(page)).toHaveText(chosen);
  await expect(button(page, "Another prompt")).toBeHidden();
  await field(page).fill("Second thoughts");
  // What a keyboard leaves of a small phone.
  await page.setViewportSize({ width: 320, height: 260 });
  await expect(field(page)).toBeInViewport({ ratio: 1 });
  await expect(button(page, "Save")).toBeInViewport({ ratio: 1 });
  await page.setViewportSize({ width: 390, height: 844 });
  await button(page, "Save").click();
  await expect(field(page)).toBeHidden();
  await button(page, "Back").click();
  await openTab(page, "Diary");
  await expect(button(page, /Second thoughts/)).toBeVisible();
  expect(await entries(page)).toEqual([{ ...stored, text: "Second thoughts" }]);
});

test("acceptance 7: re-editing a photo to a mono stock shows in its entry", async ({ page }) => {
  await seedLibrary(page, { photos: 1, entries: 1 });
  const [{ prompt_id }] = await entries(page);
  const row = page.getByRole("button", { name: promptText(prompt_id) });
  await openApp(page);
  await openTab(page, "Diary");
  expect(colourfulness(await thumbnailOf(row))).toBeGreaterThan(30);

  await openTab(page, "Roll");
  await photoCells(page).click();
  await button(page, "Edit").click();
  await chooseStock(page, "mono-400");
  await button(page, "Save").click();
  await button(page, "Back").click();

  await openTab(page, "Diary");
  await expect.poll(async () => colourfulness(await thumbnailOf(row))).toBeLessThan(1);
  await row.click();
  const picture = await shownPhoto(page, "Pewter 400");
  expect(colourfulness(picture)).toBeLessThan(1);
  expect(meanColour(picture)[1]).toBeGreaterThan(40);
});
