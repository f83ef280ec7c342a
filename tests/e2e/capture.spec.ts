import { expectAccessible, setSmallPhoneWithLargeText } from "./support/accessibility";
import {
  button,
  chooseStock,
  expect,
  openApp,
  openTab,
  shoot,
  slider,
  stayOnViewfinder,
  test,
} from "./support/app";
import { colourfulness, meanColour, pixelsOf, roughness } from "./support/pixels";
import { storedFile, storedFiles, storedRows } from "./support/stored-data";
import {
  countFrames,
  developedPicture,
  freshFrames,
  midToneDifference,
  pictureIn,
  playFastPhone,
  reviewPicture,
  SKY,
  viewfinder,
} from "./support/viewfinder";

test.beforeEach(async ({ page }) => {
  await playFastPhone(page);
  await countFrames(page);
});

async function seen(page) {
  await freshFrames(page);
  return pictureIn(viewfinder(page));
}

test("acceptance 1: a fresh install opens on a live viewfinder, with an empty Roll", async ({
  page,
}) => {
  await openApp(page);
  await expect(slider(page, "Film stock")).toHaveAttribute("aria-valuetext", /Honey 200/);
  await expect(page.getByText("Sample scene")).toBeVisible();
  const warm = await seen(page);
  expect(colourfulness(warm)).toBeGreaterThan(20);

  // The picture is the film's and not the camera's own: the cool stock is bluer.
  await chooseStock(page, "tungsten-500");
  const warmth = ([red, , blue]) => red - blue;
  expect(warmth(meanColour(warm))).toBeGreaterThan(warmth(meanColour(await seen(page))) + 10);

  await openTab(page, "Roll");
  await expect(page.getByText("No photos yet")).toBeVisible();
  expect(await storedRows(page, "select * from photos")).toEqual([]);
});

test("acceptance 2: swiping to the 3200 stock turns the preview grainy black and white", async ({
  page,
}) => {
  await openApp(page);
  const before = await seen(page);
  const dial = await slider(page, "Film stock").boundingBox();
  for (let swipe = 0; swipe < 2; swipe++) {
    await page.mouse.move(dial.x + dial.width - 10, dial.y + dial.height / 2);
    await page.mouse.down();
    await page.mouse.move(dial.x + 10, dial.y + dial.height / 2, { steps: 8 });
    await page.mouse.up();
  }
  await expect(slider(page, "Film stock")).toHaveAttribute("aria-valuetext", /3200/);

  const after = await seen(page);
  expect(colourfulness(after)).toBeLessThan(1);
  expect(roughness(after, SKY)).toBeGreaterThan(Math.max(3, 2 * roughness(before, SKY)));
  expect(await storedRows(page, "select * from photos")).toEqual([]);
});

test("acceptance 3: the shutter adds a RAW photo with its stock to the Roll, for good", async ({
  page,
}) => {
  await openApp(page);
  await chooseStock(page, "mono-400");
  await shoot(page);
  await developedPicture(page);
  await expect(page.getByText("RAW was not available")).toBeHidden();

  await openApp(page);
  await openTab(page, "Roll");
  const cell = button(page, /^Photo, Pewter 400/);
  await expect(cell).toHaveCount(1);
  await expect(cell).toContainText("Pewter");
  await expect.poll(async () => meanColour(await pixelsOf(cell))[1]).toBeGreaterThan(50);
  expect(colourfulness(await pixelsOf(cell))).toBeLessThan(2);

  const photos = await storedRows(page, "select * from photos");
  expect(photos).toMatchObject([{ is_raw: 1, capture_stock_id: "mono-400" }]);
  const original = await storedFile(page, photos[0].original_path);
  expect(original.toString("latin1", 0, 4)).toMatch(/^(II\*\0|MM\0\*)$/);
});

async function press(page, name, key, times) {
  for (let time = 0; time < times; time++) await slider(page, name).press(key);
}

const FRAMINGS = {
  "a RAW as bright as the viewfinder, through the telephoto": [
    0,
    (page) => slider(page, "Zoom").click(),
  ],
  "a RAW one stop under, mirrored and a stop down": [
    1,
    async (page) => {
      await button(page, "Switch to the front camera").click();
      await press(page, "Exposure", "ArrowLeft", 3);
    },
  ],
  "a RAW two stops under, balanced for shade and a stop up": [
    2,
    async (page) => {
      await press(page, "Exposure", "ArrowRight", 3);
      await button(page, /^White balance/).click();
      await page.getByRole("radio", { name: /Shade/ }).click();
      await button(page, "Close").click();
      await expect(page.getByRole("dialog")).toBeHidden();
    },
  ],
  "tungsten film under tungsten light": [
    "1&kelvin=3200",
    (page) => chooseStock(page, "tungsten-500"),
  ],
};

for (const [name, [rawUnderEv, frame]] of Object.entries(FRAMINGS)) {
  test(`what you framed is what you get: ${name}`, async ({ page }) => {
    await openApp(page, `camera=sample&rawUnderEv=${rawUnderEv}`);
    const untouched = await seen(page);
    await frame(page);
    const framed = await seen(page);
    expect(midToneDifference(framed, untouched)).toBeGreaterThan(4);

    await shoot(page);
    const difference = midToneDifference(framed, await developedPicture(page));
    test.info().annotations.push({ type: "mean ΔE76", description: difference.toFixed(2) });
    expect(difference).toBeLessThan(3);
  });
}

/**
 * Holds up the writing of files whose name matches, until `window.finishWrites` is called with an
 * error or none.
 */
function holdWrites(page, pattern) {
  return page.evaluate((pattern) => {
    const { promise, resolve } = Promise.withResolvers();
    const open = FileSystemFileHandle.prototype.createWritable;
    FileSystemFileHandle.prototype.createWritable = async function () {
      const failure = new RegExp(pattern).test(this.name) && (await promise);
      if (failure) throw new DOMException("", failure);
      return open.call(this);
    };
    window.finishWrites = resolve;
  }, pattern);
}

test("ten shots and Dones, and a reload at once, leave ten photos", async ({ page }) => {
  await openApp(page);
  await page.evaluate(async () => {
    const press = async (label) => {
      const ready = `[aria-label="${label}"]:not([aria-disabled="true"])`;
      while (!document.querySelector(ready)?.checkVisibility()) {
        await new Promise((resolve) => setTimeout(resolve));
      }
      document.querySelector(ready).click();
    };
    for (let shot = 0; shot < 10; shot++) {
      await press("Shutter");
      await press("Done");
    }
  });
  await openApp(page);
  const photos = () => storedRows(page, "select * from photos where is_raw or note is not null");
  await expect.poll(photos).toHaveLength(10);
  const originals = (await photos()).map((photo) => photo.original_path);
  expect(await storedFiles(page)).toEqual(expect.arrayContaining(originals));
});

test("Review waits for the frame to be stored, and shows it before the RAW is", async ({
  page,
}) => {
  await openApp(page);
  await chooseStock(page, "slide-100");
  const framed = await seen(page);
  await holdWrites(page, "frame");
  await page.evaluate(() => (window.finishFrame = window.finishWrites));
  await holdWrites(page, "original");
  await button(page, "Shutter").click();
  await expect(button(page, "Shutter")).toHaveText("1");
  await freshFrames(page, 10);
  await expect(button(page, "Done")).toBeHidden();

  await page.evaluate(() => window.finishFrame());
  const difference = async () => midToneDifference(framed, await pictureIn(reviewPicture(page)));
  await expect.poll(difference).toBeLessThan(1.5);
  await expect(page.getByText("Saving")).toBeVisible();

  await page.evaluate(() => window.finishWrites());
  await developedPicture(page);
  await expect(page.getByText("RAWIn your Roll")).toBeVisible();
});

test("with Review off every tap is a photo, until the backlog is full", async ({ page }) => {
  await openApp(page);
  await stayOnViewfinder(page);
  await holdWrites(page, "original");
  const shutter = button(page, "Shutter");
  for (let shot = 0; shot < 10; shot++) await shutter.click();
  await expect(shutter).toHaveText("10");
  await expect(shutter).toBeDisabled();
  expect(colourfulness(await pixelsOf(button(page, "Open the Roll")))).toBeGreaterThan(15);

  await page.evaluate(() => window.finishWrites());
  await expect(shutter).toHaveText("");
  expect(await storedRows(page, "select id from photos where is_raw")).toHaveLength(10);
});

test("a full disk is reported, and Review does not open", async ({ page }) => {
  await openApp(page);
  await holdWrites(page, "");
  await button(page, "Shutter").click();
  await page.evaluate(() => window.finishWrites("QuotaExceededError"));

  await expect(page.getByRole("dialog")).toContainText("Not enough storage");
  await button(page, "OK").click();
  await expect(button(page, "Shutter")).toBeEnabled();
  expect(await storedRows(page, "select * from photos")).toEqual([]);
});

test("Review works on the smallest phone with the largest text", async ({ page }) => {
  await setSmallPhoneWithLargeText(page);
  await openApp(page);
  await shoot(page);
  expect((await developedPicture(page)).height).toBeGreaterThanOrEqual(200);
  for (const name of ["Edit", "Continue to diary", "Done"]) {
    await expect(button(page, name)).toBeInViewport({ ratio: 1 });
  }
  await expectAccessible(page);
});
