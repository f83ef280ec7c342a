import { button, expect, openApp, openTab, shootOn, test } from "./support/app";
import { changeDatabase, storedRows } from "./support/stored-data";

test("the grid default and the RAW switch reach the camera, after a restart too", async ({
  page,
}) => {
  await openApp(page);
  await openTab(page, "Settings");
  await expect(button(page, "Device check")).toBeVisible();
  await page.getByRole("radio", { name: "Golden" }).click();
  await page.getByRole("switch", { name: "Shoot RAW" }).click();
  await expect(page.getByRole("switch", { name: "Shoot RAW" })).not.toBeChecked();

  await openApp(page);
  await expect(button(page, /Grid.*golden/i)).toBeVisible();
  await shootOn(page, "daylight-200");
  await expect.poll(() => storedRows(page, "select is_raw from photos")).toEqual([{ is_raw: 0 }]);

  await changeDatabase(page, (database) =>
    database.exec("update settings set raw_enabled = 1, raw_crashes = 2"),
  );
  await openApp(page);
  await openTab(page, "Settings");
  const raw = page.getByRole("switch", { name: "Shoot RAW" });
  await expect(page.getByText("RAW is paused")).toBeVisible();
  await raw.click();
  await expect(raw).not.toBeChecked();
  await raw.click();
  await expect(raw).toBeChecked();
  await expect(page.getByText("RAW is paused")).toBeHidden();
});
