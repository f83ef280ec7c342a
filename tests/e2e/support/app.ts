import { test as base, expect, type Locator, type Page } from "@playwright/test";

import { STOCK_IDS, type StockId } from "@/constants/stocks";

/** Every browser test also fails on an uncaught error or a request that leaves the app's origin. */
export const test = base.extend({
  context: async ({ context, baseURL }, provide) => {
    const faults: string[] = [];
    context.on("weberror", (error) => faults.push(`uncaught: ${error.error().stack}`));
    context.on("request", (request) => {
      const { protocol, origin } = new URL(request.url());
      if (protocol !== "data:" && origin !== baseURL) faults.push(`request: ${request.url()}`);
    });
    await provide(context);
    expect(faults).toEqual([]);
  },
});

export { expect };

export const button = (page: Page, name: string | RegExp) =>
  page.getByRole("button", { name, exact: true });

export const slider = (page: Page, name: string) => page.getByRole("slider", { name, exact: true });

/** Launches, or restarts, the app and waits until it can shoot. */
export async function openApp(page: Page, query = "camera=sample") {
  await page.goto(`/?${query}`);
  await expect(button(page, "Shutter")).toBeEnabled();
  await tapsAreTaken(page);
}

/** Locators wait for this by themselves. The mouse and the touchscreen do not. */
export const tapsAreTaken = (page: Page) => expect(page.getByTestId("tap-shield")).toHaveCount(0);

export async function openTab(page: Page, name: "Camera" | "Roll" | "Diary" | "Settings") {
  await page.getByRole("tab", { name, exact: true }).click();
}

/** Turns the dial that is on screen, with the keys. */
export async function chooseStock(page: Page, stockId: StockId) {
  const dial = slider(page, "Film stock");
  const wanted = STOCK_IDS.indexOf(stockId) + 1;
  let at = Number(await dial.getAttribute("aria-valuenow"));
  while (at !== wanted) {
    await dial.press(at < wanted ? "ArrowRight" : "ArrowLeft");
    at += Math.sign(wanted - at);
    await expect(dial).toHaveAttribute("aria-valuenow", String(at));
  }
}

/** From Camera to Review. */
export async function shoot(page: Page) {
  await button(page, "Shutter").click();
  await expect(button(page, "Done")).toBeVisible();
}

/** Switches Review off, and ends on Camera. */
export async function stayOnViewfinder(page: Page) {
  await openTab(page, "Settings");
  await page.getByRole("switch", { name: "Review each shot", checked: true }).click();
  await expect(page.getByRole("switch", { name: "Review each shot" })).not.toBeChecked();
  await openTab(page, "Camera");
}

/** Takes one photo on each stock given, and ends on Camera. */
export async function shootOn(page: Page, ...stockIds: StockId[]) {
  for (const stockId of stockIds) {
    await chooseStock(page, stockId);
    await shoot(page);
    await button(page, "Done").click();
  }
}

/** Drags with the mouse from the middle of an element, and leaves the button down if told to. */
export async function drag(target: Locator, by: { x?: number; y?: number }, { hold = false } = {}) {
  const { mouse } = target.page();
  await tapsAreTaken(target.page());
  const box = await target.boundingBox();
  const [x, y] = [box.x + box.width / 2, box.y + box.height / 2];
  await mouse.move(x, y);
  await mouse.down();
  await mouse.move(x + (by.x ?? 0), y + (by.y ?? 0), { steps: 12 });
  if (!hold) await mouse.up();
}
