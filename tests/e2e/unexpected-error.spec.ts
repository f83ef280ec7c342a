import { button, expect, openApp, openTab, test } from "./support/app";
import { photoCells } from "./support/roll";
import { seedLibrary } from "./support/stored-data";

test("a screen that throws offers a way back, and the rest of the app carries on", async ({
  page,
}) => {
  await seedLibrary(page, { photos: 1 });
  await openApp(page);
  await openTab(page, "Roll");
  await expect(photoCells(page)).toBeVisible();
  // The photo's screen shows a date, which now throws.
  const mend = await page.evaluateHandle(() => {
    const { prototype } = Intl.DateTimeFormat;
    const format = Object.getOwnPropertyDescriptor(prototype, "format");
    Object.defineProperty(prototype, "format", { get: () => null });
    return () => void Object.defineProperty(prototype, "format", format);
  });
  await photoCells(page).click();

  await expect(page.getByRole("heading", { name: "Something went wrong" })).toBeVisible();
  await mend.evaluate((run) => run());
  await button(page, "Go back").click();
  await openTab(page, "Camera");
  await expect(button(page, "Shutter")).toBeEnabled();
});
