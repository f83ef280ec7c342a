import { expectAccessible, setSmallPhoneWithLargeText } from "./support/accessibility";
import { button, drag, expect, openApp, openTab, slider, test } from "./support/app";
import { answer, photoCells } from "./support/roll";
import { seedLibrary } from "./support/stored-data";

test.describe("on the smallest phone with text at 200%", () => {
  test.beforeEach(({ page }) => setSmallPhoneWithLargeText(page));

  test("Camera and its white balance sheet", async ({ page }) => {
    await openApp(page);
    await expect(page.getByText("Honey")).toHaveCSS("font-size", "30px");
    // The widest that each readout gets.
    await button(page, /^Grid/).click();
    await slider(page, "Exposure").press("Home");
    await slider(page, "Zoom").press("End");
    await button(page, /^White balance/).click();
    await slider(page, "Kelvin").press("End");
    await expectAccessible(page);
    expect(
      (await page.getByRole("heading", { name: "White balance" }).boundingBox()).y,
    ).toBeGreaterThan(568 / 2);
    await button(page, "Close").click();
    await expectAccessible(page);
  });

  test("Roll, photo, export, Editor, diary and Settings", async ({ page }) => {
    await seedLibrary(page, { photos: 4, entries: 2 });
    await openApp(page);
    const visit = async (going) => {
      await going;
      await expectAccessible(page);
    };

    await visit(openTab(page, "Settings"));
    await visit(openTab(page, "Diary"));
    await visit(openTab(page, "Roll"));
    await visit(photoCells(page).first().click());
    await visit(button(page, "Export").click());
    await button(page, "Close").click();
    await visit(button(page, "Delete").click());
    await answer(page, "Cancel");
    await visit(button(page, "Diary").click());
    await button(page, "Cancel").click();
    await visit(button(page, "Edit").click());
    await visit(page.getByRole("tab", { name: "Light" }).click());
    await visit(page.getByRole("tab", { name: "Effects" }).click());
    await button(page, "Cancel").click();
    await button(page, "Back").click();
    await button(page, "Select").click();
    await visit(photoCells(page).first().click());
  });
});

test.describe("the system's settings are followed live", () => {
  let prefer;
  test.beforeEach(async ({ page }) => {
    await page.setViewportSize({ width: 375, height: 667 });
    await openApp(page);
    const browser = await page.context().newCDPSession(page);
    prefer = (name, value) =>
      browser.send("Emulation.setEmulatedMedia", { features: [{ name, value }] });
  });

  test("Reduce Transparency makes the panel over the viewfinder solid", async ({ page }) => {
    const deck = slider(page, "Film stock").locator(
      "xpath=ancestor::div[contains(@class, 'bg-ground')][1]",
    );
    await expect(deck).toHaveCSS("background-color", "rgba(11, 11, 11, 0.8)");
    await prefer("prefers-reduced-transparency", "reduce");
    await expect(deck).toHaveCSS("background-color", "rgb(11, 11, 11)");
  });

  test("Increase Contrast outlines the controls", async ({ page }) => {
    const control = button(page, "Make a photo strip");
    await expect(control).toHaveCSS("border-color", "rgba(0, 0, 0, 0)");
    await prefer("prefers-contrast", "more");
    await expect(control).toHaveCSS("border-color", "rgb(217, 217, 217)");
  });

  test("Reduce Motion makes the dial jump to its stop", async ({ page }) => {
    const dial = slider(page, "Film stock");
    const stop = dial.getByText("Linen").locator("../../..");
    await prefer("prefers-reduced-motion", "reduce");
    await drag(dial, { x: -90 }, { hold: true });
    await expect(dial).toHaveAttribute("aria-valuenow", "2");
    await dial.evaluate((element) => {
      const wheel = element.firstElementChild;
      window.positions = new Set();
      new MutationObserver(() => window.positions.add(wheel.style.transform)).observe(wheel, {
        attributes: true,
      });
    });

    await page.mouse.up();
    await expect
      .poll(() => stop.boundingBox().then(({ x, width }) => x + width / 2))
      .toBeCloseTo(187.5, 0);
    // Where the finger left it, at most, and the stop.
    expect(await page.evaluate(() => window.positions.size)).toBeLessThanOrEqual(2);
  });
});
