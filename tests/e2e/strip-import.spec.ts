import { readdirSync } from "node:fs";

import { PNG } from "pngjs";

import { hasSamples, readSample, samplePath } from "../support/samples";
import { button, expect, openApp, test } from "./support/app";
import { meanColour, type Pixels, pixelsOf, type Region } from "./support/pixels";
import { pickFiles } from "./support/roll";
import { storedFile, storedFiles, storedRows } from "./support/stored-data";
import { asPng, frameSlot } from "./support/strips";

const STILLS = hasSamples ? readdirSync(samplePath("stills")) : [];
const isHeic = (name: string) => name.endsWith(".heic");

const STEPS = [0.05, 0.275, 0.5, 0.725];
const BLOCKS = STEPS.flatMap((x) => STEPS.map((y): Region => [x, y, x + 0.225, y + 0.225]));
const blocksOf = (pixels: Pixels) => BLOCKS.flatMap((block) => meanColour(pixels, block));

async function openBuilder(page) {
  await openApp(page);
  await button(page, "Make a photo strip").click();
}

test.describe(() => {
  test.skip(!hasSamples, "The sample pictures are absent");

  // Imports get a film look, so each is compared with a twin that needs no turning or converting.
  test("every still imports untouched, upright and in the colours that the browser shows", async ({
    page,
  }) => {
    await openBuilder(page);
    for (const name of STILLS.filter((name) => !isHeic(name))) {
      await test.step(name, async () => {
        const buffer = Buffer.from(readSample(`stills/${name}`));
        const twin = await asPng(page, buffer, 1800);
        await pickFiles(page, "From library", [
          { name, buffer, mimeType: name.endsWith(".png") ? "image/png" : "image/jpeg" },
          { name: "twin.png", buffer: twin, mimeType: "image/png" },
        ]);
        await expect(page.locator('[aria-label="Preview"] canvas')).toHaveCount(2);
        await expect(async () => {
          const shown = blocksOf(await pixelsOf(frameSlot(page, 1)));
          const expected = blocksOf(await pixelsOf(frameSlot(page, 2)));
          const apart = Math.max(...shown.map((value, i) => Math.abs(value - expected[i])));
          expect(
            Math.max(...expected) - Math.min(...expected),
            "a picture is showing",
          ).toBeGreaterThan(30);
          expect(apart).toBeLessThan(3);
        }).toPass({ timeout: 30_000 });

        const [, photo] = await storedRows(page, "select * from photos order by rowid desc");
        const upright = PNG.sync.read(twin);
        expect(photo.source).toBe("imported");
        expect(photo.width / photo.height).toBeCloseTo(upright.width / upright.height, 2);
        expect((await storedFile(page, photo.original_path)).equals(buffer)).toBe(true);

        await button(page, "Cancel").click();
        await button(page, "Discard").click();
        await button(page, "Make a photo strip").click();
      });
    }
  });

  test("HEIC, which Chromium cannot decode, is refused by name and leaves nothing", async ({
    page,
  }) => {
    await openBuilder(page);
    for (const name of STILLS.filter(isHeic)) {
      await pickFiles(page, "From library", {
        name,
        mimeType: "image/heic",
        buffer: Buffer.from(readSample(`stills/${name}`)),
      });
      await expect(page.getByRole("status")).toContainText(
        `${name}: This browser cannot read HEIC`,
      );
      await button(page, "OK").click();
    }
    await expect(button(page, "Frame 1, empty")).toBeVisible();
    expect(await storedFiles(page)).toEqual([]);
  });
});

test("a damaged file is reported, and the pictures picked with it still go in", async ({
  page,
}) => {
  await openBuilder(page);
  const picture = new PNG({ width: 900, height: 30 });
  picture.data.fill(255);
  const good = { name: "wide.png", mimeType: "image/png", buffer: PNG.sync.write(picture) };
  await pickFiles(page, "From library", [{ ...good, buffer: good.buffer.subarray(0, 30) }, good]);

  await expect(page.getByRole("status")).toContainText("1 was left out:wide.png: ");
  await button(page, "OK").click();
  await expect(button(page, "Frame 1")).toBeVisible();
  await expect(button(page, "Frame 2, empty")).toBeVisible();
  await expect
    .poll(async () => meanColour(await pixelsOf(frameSlot(page, 1)))[1])
    .toBeGreaterThan(200);
  expect(await storedRows(page, "select width, height from photos")).toEqual([
    { width: 900, height: 30 },
  ]);
});
