import { button, expect, openApp, openTab, test } from "./support/app";
import { opfsFiles, readOpfs } from "./support/opfs";
import { answer, photoCells } from "./support/roll";
import { seedLibrary } from "./support/stored-data";

test("a backup asks before it removes a deleted photo, and a restore brings that back", async ({
  page,
}) => {
  // No test can work the browser's own picker, but a folder of any origin has the same interface.
  await page.addInitScript(() => {
    window.showDirectoryPicker = async () =>
      (await navigator.storage.getDirectory()).getDirectoryHandle("drive", { create: true });
  });
  await seedLibrary(page, { photos: 3, entries: 1 });
  await openApp(page);
  await openTab(page, "Settings");
  await expect(page.getByText("Never", { exact: true })).toBeVisible();
  await button(page, "Back up").click();
  await expect(page.getByText("3 photos and strips were new")).toBeVisible();
  await expect(page.getByText("Never", { exact: true })).toBeHidden();
  const diary = (await opfsFiles(page, "drive")).find((file) => file.endsWith("diary.html"));
  expect(String(await readOpfs(page, diary))).toContain("Entry 1");

  await openTab(page, "Roll");
  await photoCells(page).first().click();
  await button(page, "Delete").click();
  await answer(page, "Delete");
  await button(page, "Back").click();
  await openTab(page, "Settings");
  await button(page, "Back up").click();
  await expect(page.getByText("1 photo and 1 diary entry that this app does not")).toBeVisible();
  await answer(page, "Keep");

  await button(page, "Restore").click();
  await expect(page.getByText("Restored 1 photo and 1 diary entry.")).toBeVisible();
  await openTab(page, "Diary");
  await expect(page.getByText("Entry 1")).toBeVisible();
});
