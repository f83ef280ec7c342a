import { createHash } from "node:crypto";

import { expectAccessible } from "./support/accessibility";
import { button, expect, openApp, openTab, shoot, test } from "./support/app";
import { opfsFiles } from "./support/opfs";
import { answer, openNewestPhoto, photoCells } from "./support/roll";
import {
  changeDatabase,
  closeApp,
  removeStored,
  replaceDatabase,
  seedLibrary,
  storedDatabase,
  storedFile,
  storedFiles,
  storedRows,
} from "./support/stored-data";

async function leaveFree(context, page, origin, bytes) {
  const browser = await context.newCDPSession(page);
  const { usage } = await browser.send("Storage.getUsageAndQuota", { origin });
  await browser.send("Storage.overrideQuotaForOrigin", { origin, quotaSize: usage + bytes });
}

const checksum = (bytes) => createHash("sha256").update(bytes).digest("hex");

test("an original whose record was never written is recovered, and its render rebuilt", async ({
  page,
}) => {
  await openApp(page);
  await shoot(page);
  await expect
    .poll(() => storedFiles(page))
    .toContainEqual(expect.stringMatching(/thumbnails\/capture-v\d+.jpg$/));
  const [before] = await storedRows(page, "select * from photos");
  const original = checksum(await storedFile(page, before.original_path));

  await changeDatabase(page, (database) => database.exec("delete from photos"));
  await removeStored(page, "cache");
  await openApp(page);
  await openTab(page, "Roll");
  await photoCells(page).click();
  await expect.poll(() => storedRows(page, "select * from photos")).toEqual([before]);
  expect(await storedFiles(page)).toContain(before.render_path);
  expect(checksum(await storedFile(page, before.original_path))).toBe(original);
});

test("a full disk refuses the shot and keeps nothing of it", async ({ page, context, baseURL }) => {
  // Room for the database and the reserve but not for a RAW. Chromium reads the limit when storage is first used.
  const browser = await context.newCDPSession(page);
  await browser.send("Storage.overrideQuotaForOrigin", { origin: baseURL, quotaSize: 7_000_000 });
  await openApp(page);
  await button(page, "Shutter").click();
  await expect(page.getByText("Not enough storage")).toBeVisible();
  expect(await storedRows(page, "select * from photos")).toEqual([]);
  expect(await storedFiles(page)).toEqual([]);
});

test("a second tab is told why it cannot open, and opens once the first is closed", async ({
  page,
  context,
}) => {
  await seedLibrary(page, { photos: 2 });
  await page.goto("/?camera=sample");
  await openTab(page, "Roll");
  const second = await context.newPage();
  await second.goto("/?camera=sample");
  await expect(second.getByText("open in another tab")).toBeVisible();

  await page.close();
  await expect(async () => {
    if (await button(second, "Try again").isVisible()) await button(second, "Try again").click();
    await expect(second.getByRole("tab", { name: "Roll" })).toBeVisible({ timeout: 5000 });
  }).toPass();
  await openTab(second, "Roll");
  await expect(photoCells(second)).toHaveCount(2);
});

test("a damaged database is rebuilt, with the damaged file kept aside", async ({ page }) => {
  await openApp(page);
  await shoot(page);
  await button(page, "Continue to diary").click();
  await page.getByRole("textbox").fill("Still here");
  await button(page, "Save").click();
  await expect(page.getByRole("textbox")).toBeHidden();
  await replaceDatabase(page, (bytes) => bytes.fill(0x55));

  await page.goto("/?camera=sample");
  await expect(page.getByText("database is damaged")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Rebuild").click();
  await openTab(page, "Diary");
  await expect(page.getByText("Still here")).toBeVisible();
  await closeApp(page);
  expect([...new Set((await storedDatabase(page)).bytes)]).toEqual([0x55]);
});

test("one photo after another can be deleted when the disk is full", async ({
  page,
  context,
  baseURL,
}) => {
  await seedLibrary(page, { photos: 5, entries: 5 });
  await openApp(page);
  await expect.poll(() => opfsFiles(page, "reserve")).toHaveLength(4);
  await closeApp(page);
  await leaveFree(context, page, baseURL, 0);

  await openNewestPhoto(page);
  for (const left of [4, 3, 2, 1]) {
    await button(page, "Delete").click();
    await answer(page, "Delete");
    await expect(page.getByText(`Entry ${6 - left}`)).toBeVisible();
  }
  await button(page, "Back").click();
  await expect(photoCells(page)).toHaveCount(1);
});
