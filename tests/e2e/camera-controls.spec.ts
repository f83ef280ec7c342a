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
import { colourfulness, meanColour, pixelsOf } from "./support/pixels";
import { changeDatabase, storedRows } from "./support/stored-data";
import { viewfinder } from "./support/viewfinder";

const seen = async (page) => meanColour(await pixelsOf(viewfinder(page)));
const warmth = async (page) => seen(page).then(([red, , blue]) => red - blue);

async function pinch(page, from, to) {
  const browser = await page.context().newCDPSession(page);
  const touch = (type, apart) =>
    browser.send("Input.dispatchTouchEvent", {
      type,
      touchPoints: apart
        ? [-1, 1].map((side, id) => ({ id, x: 195 + (side * apart) / 2, y: 300 }))
        : [],
    });
  await touch("touchStart", from);
  for (let step = 1; step <= 20; step++) await touch("touchMove", from + ((to - from) * step) / 20);
  await touch("touchEnd", 0);
}

test("the dial snaps to a stock on a swipe or a tap, and the stock is remembered", async ({
  page,
}) => {
  await page.emulateMedia({ reducedMotion: "reduce" });
  await openApp(page);
  const dial = slider(page, "Film stock");
  const offCentre = async (name) => {
    const stop = await dial.getByText(name).locator("../../..").boundingBox();
    return Math.abs(stop.x + stop.width / 2 - 195);
  };

  await drag(dial, { x: -150 }, { hold: true });
  await expect(dial).toHaveAttribute("aria-valuetext", /^Linen 400/);
  expect(await offCentre("Linen")).toBeGreaterThan(10);
  await page.mouse.up();
  await expect.poll(() => offCentre("Linen")).toBeLessThan(1);

  await dial.getByText("Marquee").click();
  await expect.poll(() => offCentre("Marquee")).toBeLessThan(1);
  await expect
    .poll(() => storedRows(page, "select last_stock_id from settings"))
    .toEqual([{ last_stock_id: "tungsten-500" }]);
  await openApp(page);
  await expect(dial).toHaveAttribute("aria-valuetext", /^Marquee 500T/);
});

test("a swipe sets exposure in thirds up to ±3, a pinch zooms, and the shot keeps both", async ({
  page,
}) => {
  await openApp(page);
  const exposure = slider(page, "Exposure");
  const [, before] = await seen(page);

  await drag(viewfinder(page), { y: -260 });
  await expect(exposure).toHaveAttribute("aria-valuetext", "+3.0 EV");
  await expect.poll(async () => (await seen(page))[1]).toBeGreaterThan(before + 50);
  await exposure.click();
  await expect(exposure).toHaveAttribute("aria-valuetext", "0.0 EV");
  await exposure.press("ArrowDown");
  await exposure.press("ArrowDown");
  await expect(exposure).toHaveAttribute("aria-valuetext", "−0.7 EV");

  // Through the main lens's crop, to the end of the telephoto's.
  await pinch(page, 60, 340);
  await expect(slider(page, "Zoom")).toHaveText("2.4×");

  await shoot(page);
  await expect
    .poll(() => storedRows(page, "select capture_ev, zoom_crop from photos"))
    .toEqual([{ capture_ev: expect.closeTo(-2 / 3), zoom_crop: expect.closeTo(1.2) }]);
});

test("a tap marks the focus point, a hold locks it, and the keys focus on the centre", async ({
  page,
}) => {
  await page.clock.install();
  await openApp(page);
  const { x, y, width, height } = await viewfinder(page).boundingBox();
  const marked = async () => {
    const square = await page.getByTestId("focus-marker").locator("div").first().boundingBox();
    return [square.x + square.width / 2, square.y + square.height / 2];
  };

  await page.mouse.click(x + 100, y + 140);
  await expect.poll(marked).toEqual([x + 100, y + 140]);
  await page.mouse.move(x + 200, y + 300);
  await page.mouse.down();
  await expect(page.getByText("AE/AF lock")).toBeVisible();
  await page.mouse.up();
  await expect.poll(marked).toEqual([x + 200, y + 300]);
  await button(page, "Focus on the centre").press("Enter");
  await expect(page.getByText("AE/AF lock")).toBeHidden();
  await expect.poll(marked).toEqual([x + width / 2, y + height / 2]);
  await button(page, "Focus on the centre").press("Shift+Enter");
  await page.clock.runFor(500);
  await expect(page.getByText("AE/AF lock")).toBeVisible();
});

test("white balance presets, Kelvin and tint change the viewfinder and are stored", async ({
  page,
}) => {
  await openApp(page);
  const auto = await warmth(page);
  await button(page, /^White balance/).click();
  await expect(page.getByRole("radio")).toHaveCount(6);

  await page.getByRole("radio", { name: "Tungsten 3200K" }).click();
  await expect(slider(page, "Kelvin")).toHaveAttribute("aria-valuetext", "3200 K");
  await expect.poll(() => warmth(page)).toBeLessThan(auto - 30);

  await drag(slider(page, "Kelvin"), { x: 190 });
  await expect(slider(page, "Kelvin")).toHaveAttribute("aria-valuetext", "10000 K");
  await expect.poll(() => warmth(page)).toBeGreaterThan(auto + 15);
  await expect(page.getByRole("radio", { checked: true })).toHaveCount(0);
  await slider(page, "Tint").press("ArrowLeft");

  await button(page, "Close").click();
  await shoot(page);
  await expect
    .poll(() => storedRows(page, "select capture_wb_kelvin, capture_tint from photos"))
    .toEqual([{ capture_wb_kelvin: 10000, capture_tint: -5 }]);
});

test("the grid cycles through its four modes, and is the one in Settings", async ({ page }) => {
  await openApp(page);
  const columns = () =>
    viewfinder(page).evaluate((frame) =>
      [...frame.querySelectorAll("div")]
        .filter((line) => line.offsetWidth === 1 && line.offsetHeight === frame.offsetHeight)
        .map((line) => Math.round((100 * line.offsetLeft) / frame.offsetWidth)),
    );

  for (const lines of [[33, 67], [17, 33, 50, 67, 83], [38, 62], []]) {
    await button(page, /^Grid/).click();
    await expect.poll(columns).toEqual(lines);
  }
  await openTab(page, "Settings");
  await page.getByRole("radio", { name: "Golden" }).click();
  await openTab(page, "Camera");
  await expect.poll(columns).toEqual([38, 62]);
  for (const from of ["Golden", "Off"]) await button(page, `Grid: ${from}`).click();
  await expect
    .poll(() => storedRows(page, "select grid_mode from settings"))
    .toEqual([{ grid_mode: "thirds" }]);
  await openApp(page);
  await expect.poll(columns).toEqual([33, 67]);
});

test("the self-timer can be stopped, and otherwise takes its shot with the flash", async ({
  page,
}) => {
  await openApp(page);
  await button(page, "Flash: Off").click();
  await button(page, "Self-timer: Off").dblclick();
  await button(page, "Shutter").click();
  await button(page, "Stop the timer").click();
  await expect(page.getByTestId("countdown")).toBeHidden();

  await button(page, "Self-timer: 10 seconds").dblclick();
  const pressedAt = Date.now();
  await shoot(page);
  const photos = () => storedRows(page, "select flash_fired, created_at from photos");
  await expect.poll(photos).toMatchObject([{ flash_fired: 1 }]);
  expect((await photos())[0].created_at - pressedAt).toBeGreaterThanOrEqual(3000);
});

test("a loaded look shows on its own stock only, and one tap clears it", async ({ page }) => {
  const looks = JSON.stringify({ "daylight-200": { stockId: "daylight-200", mono: true } });
  await openApp(page);
  await chooseStock(page, "portrait-400");
  await expect.poll(() => storedRows(page, "select id from settings")).toHaveLength(1);
  await changeDatabase(page, (database) =>
    database.prepare("update settings set camera_looks = ?").run(looks),
  );
  await openApp(page);
  const colour = async () => colourfulness(await pixelsOf(viewfinder(page)));
  await expect(button(page, "Clear your look")).toBeHidden();

  await chooseStock(page, "daylight-200");
  await expect.poll(colour).toBeLessThan(8);
  await button(page, "Clear your look").click();
  await expect.poll(colour).toBeGreaterThan(20);
  await expect(button(page, "Clear your look")).toBeHidden();
});

test("the controls sit below a 3:4 viewfinder on a tall phone and over it otherwise", async ({
  page,
}) => {
  await openApp(page);
  const layout = async () => {
    const frame = await viewfinder(page).boundingBox();
    const dial = await slider(page, "Film stock").boundingBox();
    return { size: [frame.width, frame.height], below: dial.y >= frame.y + frame.height };
  };

  await expect.poll(layout).toEqual({ size: [390, 520], below: true });
  await page.setViewportSize({ width: 375, height: 667 });
  await expect.poll(layout).toEqual({ size: [375, 500], below: false });
});

test("the thumbnail shows the last photo and opens the Roll", async ({ page }) => {
  await openApp(page);
  await chooseStock(page, "slide-100");
  await shoot(page);
  await button(page, "Done").click();

  const thumbnail = button(page, "Open the Roll");
  await expect.poll(async () => meanColour(await pixelsOf(thumbnail))[0]).toBeGreaterThan(80);
  await thumbnail.click();
  await expect(button(page, /^Photo, Carnival 100/)).toBeVisible();
});
