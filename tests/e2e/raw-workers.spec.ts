import { originalPath } from "@/lib/library/paths";

import { JPEG } from "../raw/support";
import { writeTestDng } from "../support/dng-writer";
import { expect, openApp, openTab, test } from "./support/app";
import { writeOpfs } from "./support/opfs";
import { meanColour, pixelsOf } from "./support/pixels";
import { changeDatabase, seedLibrary } from "./support/stored-data";

const RED_OVER_BLUE = {
  width: 300,
  height: 400,
  at: (_, y) => (y < 200 ? [0.4, 0.03, 0.03] : [0.03, 0.03, 0.4]),
};

// Between them these reach every function that the workers are built from. The sample camera's own
// files are uncompressed, and never go to a worker.
const FILES = [
  { jpeg: JPEG, tileWidth: 128, rows: 128 },
  { jpeg: { ...JPEG, components: 3, predictor: 7 }, cfa: null },
  { bits: 12 },
  { littleEndian: false },
];

test("the minified build unpacks on workers, with the network cut", async ({ page, context }) => {
  const ids = await seedLibrary(page, { photos: FILES.length, withFiles: 0 });
  await openApp(page);
  await changeDatabase(page, (database) =>
    database.exec(
      "update photos set is_raw = 1, original_path = replace(original_path, 'jpg', 'dng')",
    ),
  );
  for (const [index, features] of FILES.entries()) {
    const { bytes } = writeTestDng(RED_OVER_BLUE, features);
    await writeOpfs(page, [originalPath(ids[index], "dng")], Buffer.from(bytes));
  }

  await openApp(page);
  await context.setOffline(true);
  await openTab(page, "Roll");
  const photos = page.getByRole("button", { name: /^Photo, / });
  await expect(photos).toHaveCount(FILES.length);
  for (const photo of await photos.all()) {
    await expect(async () => {
      const pixels = await pixelsOf(photo);
      const [top, bottom] = [0.3, 0.6].map((y) => meanColour(pixels, [0.3, y, 0.7, y + 0.1]));
      expect(top[0] - top[2]).toBeGreaterThan(40);
      expect(bottom[2] - bottom[0]).toBeGreaterThan(40);
    }).toPass({ timeout: 60_000 });
  }
});
