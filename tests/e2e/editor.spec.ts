import { createHash } from "node:crypto";

import {
  button,
  chooseStock,
  drag,
  expect,
  openApp,
  openTab,
  shoot,
  slider,
  test,
} from "./support/app";
import { colourfulness, difference, pixelsOf, roughness } from "./support/pixels";
import { developed } from "./support/roll";
import { storedFile, storedRows } from "./support/stored-data";

const editorTab = (page, name) => page.getByRole("tab", { name }).click();
const preview = (page) => page.getByRole("img", { name: /^(Edited|Original) photo$/ });
const blackAndWhite = (page) => page.getByRole("switch", { name: "Black and white" });

/** Shoots on the daylight stock, opens the Editor from Review and gives its first picture. */
async function editNewPhoto(page) {
  await openApp(page);
  await shoot(page);
  await button(page, "Edit").click();
  await expect.poll(async () => colourfulness(await pixelsOf(preview(page)))).toBeGreaterThan(20);
  return pixelsOf(preview(page));
}

async function originalChecksum(page) {
  const [{ original_path }] = await storedRows(page, "select original_path from photos");
  return createHash("sha256")
    .update(await storedFile(page, original_path))
    .digest("hex");
}

test("acceptance 4: an edit shows in the Roll, Reset undoes it, and the original is untouched", async ({
  page,
}) => {
  await openApp(page);
  await shoot(page);
  await button(page, "Done").click();
  await openTab(page, "Roll");
  const cell = (stock) => button(page, new RegExp(`^Photo, ${stock}`));
  await developed(cell("Honey 200"));
  const captured = await pixelsOf(cell("Honey 200"));
  expect(colourfulness(captured)).toBeGreaterThan(20);
  const checksum = await originalChecksum(page);

  async function edit(stock, change) {
    await cell(stock).click();
    await button(page, "Edit").click();
    await change();
    await button(page, "Save").click();
    await button(page, "Back").click();
  }

  await edit("Honey 200", () => chooseStock(page, "slide-100"));
  await expect
    .poll(async () => difference(captured, await pixelsOf(cell("Carnival 100"))))
    .toBeGreaterThan(6);
  const current = "select stock_id from photos left join edits on edits.id = current_edit_id";
  expect(await storedRows(page, current)).toEqual([{ stock_id: "slide-100" }]);

  await edit("Carnival 100", () => button(page, "Reset").click());
  await expect
    .poll(async () => difference(captured, await pixelsOf(cell("Honey 200"))))
    .toBeLessThan(1);
  expect(await storedRows(page, current)).toEqual([{ stock_id: null }]);
  expect(await storedRows(page, "select stock_id from edits")).toEqual([{ stock_id: "slide-100" }]);
  expect(await originalChecksum(page)).toBe(checksum);
});

test("acceptance 5: holding the preview shows the original until it is released", async ({
  page,
}) => {
  const original = await editNewPhoto(page);
  await editorTab(page, "Effects");
  await slider(page, "Grain").press("End");
  for (let stride = 0; stride < 4; stride++) await slider(page, "Grain").press("ArrowLeft");
  await expect(slider(page, "Grain")).toHaveAttribute("aria-valuetext", "80");
  await expect
    .poll(async () => roughness(await pixelsOf(preview(page))))
    .toBeGreaterThan(roughness(original) * 1.1);
  const edited = await pixelsOf(preview(page));
  const showing = (picture) =>
    expect.poll(async () => difference(picture, await pixelsOf(preview(page)))).toBe(0);

  await preview(page).hover();
  await page.mouse.down();
  await showing(original);
  await page.mouse.up();
  await showing(edited);

  await page.getByRole("switch", { name: "Compare with the original" }).click();
  await showing(original);
});

test("every control redraws the preview, and Save stores them all as one version", async ({
  page,
}) => {
  let last = await editNewPhoto(page);
  async function redraws(change) {
    await change;
    const whole = [0.02, 0.02, 0.98, 0.85];
    await expect
      .poll(async () => difference(last, await pixelsOf(preview(page)), whole))
      .toBeGreaterThan(0.05);
    last = await pixelsOf(preview(page));
  }

  await redraws(page.getByRole("radio", { name: "Warm fibre" }).click());
  await editorTab(page, "Light");
  for (let stride = 0; stride < 5; stride++) await slider(page, "Exposure").press("ArrowRight");
  await redraws();
  await expect(slider(page, "Fill")).toHaveAttribute("aria-valuetext", "As framed");
  await redraws(slider(page, "Fill").press("End"));
  await redraws(page.getByRole("radio", { name: "Shade 7500K" }).click());
  await redraws(drag(slider(page, "Tint"), { x: 28 }));
  await editorTab(page, "Effects");
  for (const effect of ["Halation", "Haze", "Light leaks", "Grain", "Vignette"]) {
    await redraws(slider(page, effect).press("End"));
  }
  await redraws(button(page, "Reshuffle leak").click());
  await editorTab(page, "Film");
  await redraws(blackAndWhite(page).click());
  await button(page, "Use in camera").click();
  await expect(button(page, "In camera")).toBeVisible();
  await button(page, "Save").click();

  await expect
    .poll(() => storedRows(page, "select * from edits"))
    .toMatchObject([
      {
        paper: "warm",
        mono: 1,
        exposure_ev: 1,
        halation: 100,
        haze: 100,
        light_leaks: 100,
        grain: 100,
        vignette: 100,
        extras: expect.stringContaining('"fill":100,"balance":{"kelvin":7500,"tint":20}'),
      },
    ]);
});
