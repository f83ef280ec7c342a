import { button, expect, openApp, openTab, shoot, test } from "./support/app";
import { storedRows } from "./support/stored-data";

test("the grid default and the RAW switch reach the camera", async ({ page }) => {
  await openApp(page);
  await openTab(page, "Settings");
  await page.getByRole("radio", { name: "Golden" }).click();
  await page.getByRole("switch", { name: "Shoot RAW" }).click();
  await expect(page.getByRole("switch", { name: "Shoot RAW" })).not.toBeChecked();

  await openTab(page, "Camera");
  await expect(button(page, /Grid.*golden/i)).toBeVisible();
  await shoot(page);
  await expect.poll(() => storedRows(page, "select is_raw from photos")).toEqual([{ is_raw: 0 }]);
});
