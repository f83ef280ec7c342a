import type { Page } from "@playwright/test";

import { promptText } from "@/constants/prompts";
import { entryDraftPath } from "@/lib/library/paths";

import { button, chooseStock, expect, openApp, openTab, shoot, test } from "./support/app";
import { colourfulness, meanColour } from "./support/pixels";
import { answer, openNewestPhoto, photoCells, shownPhoto, thumbnailOf } from "./support/roll";
import {
  changeDatabase,
  seedLibrary,
  storedFile,
  storedFiles,
  storedRows,
} from "./support/stored-data";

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

  await openTab(page, "Roll");
  await expect(photoCells(page)).toHaveAccessibleName(/with diary entry$/);
  await photoCells(page).click();
  await expect(page.getByText(text)).toBeVisible();

  await button(page, "Diary").click();
  await expect(field(page)).toHaveValue(text);
  await expect(prompt(page)).toHaveText(chosen);
  await expect(button(page, "Another prompt")).toBeHidden();
  await field(page).fill("Second thoughts");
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

test("text survives a keyboard, leaving by mistake, a failed save and running long", async ({
  page,
}) => {
  await seedLibrary(page, { photos: 1, entries: 0 });
  await changeDatabase(page, (database) =>
    database.exec(`create trigger refuse before insert on diary_entries
      when new.text like 'Unlucky%' begin select raise(abort, 'disk I/O error'); end`),
  );
  await openNewestPhoto(page);
  await button(page, "Diary").click();

  await field(page).fill("Unlucky words");
  // What a keyboard leaves of a small phone.
  await page.setViewportSize({ width: 320, height: 260 });
  await expect(field(page)).toBeInViewport({ ratio: 1 });
  await expect(button(page, "Save")).toBeInViewport({ ratio: 1 });
  await page.setViewportSize({ width: 390, height: 844 });

  await button(page, "Cancel").click();
  await answer(page, "Keep editing");
  await button(page, "Save").click();
  await expect(page.getByRole("alert")).toContainText("could not be saved");
  await expect(field(page)).toHaveValue("Unlucky words");
  await button(page, "Cancel").click();
  await answer(page, "Discard");
  await expect(field(page)).toBeHidden();
  expect(await entries(page)).toEqual([]);

  await button(page, "Diary").click();
  const full = `${"a".repeat(1999)}📷`;
  await field(page).fill(`${full}🌙`);
  await expect(page.getByText("2001 / 2000")).toBeVisible();
  await expect(button(page, "Save")).toBeDisabled();
  await field(page).press("Backspace");
  await button(page, "Save").click();
  await expect(field(page)).toBeHidden();
  expect(await entries(page)).toMatchObject([{ text: full }]);

  await button(page, "Diary").click();
  await button(page, "Cancel").click();
  await expect(field(page)).toBeHidden();
});

test("saving an emptied entry asks, then removes it and keeps the photo", async ({ page }) => {
  await seedLibrary(page, { photos: 1, entries: 1 });
  await openNewestPhoto(page);
  await button(page, "Diary").click();
  await field(page).fill(" ");
  await button(page, "Save").click();
  await answer(page, "Cancel");
  expect(await entries(page)).toHaveLength(1);

  await button(page, "Save").click();
  await answer(page, "Remove");
  await expect(field(page)).toBeHidden();
  expect(await entries(page)).toEqual([]);
  await expect(button(page, "Export")).toBeVisible();
});

test("text that was not saved is offered after a restart, until it is discarded", async ({
  page,
}) => {
  const [id] = await seedLibrary(page, { photos: 1 });
  await openNewestPhoto(page);
  await button(page, "Diary").click();
  await page.getByRole("textbox").pressSequentially("Half a thought");
  await expect(async () => {
    expect(String(await storedFile(page, entryDraftPath(id)))).toContain("thought");
  }).toPass();

  await openApp(page);
  await openTab(page, "Diary");
  await button(page, /^Unsaved draft/).click();
  await expect(page.getByRole("textbox")).toHaveValue("Half a thought");
  await button(page, "Cancel").click();
  await answer(page, "Discard");
  await expect(button(page, /^Unsaved draft/)).toBeHidden();
  expect((await storedFiles(page)).join()).not.toContain("drafts/");
});
