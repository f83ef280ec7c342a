import * as fs from "node:fs";
import { pathToFileURL } from "node:url";

import { describe, expect, test } from "vitest";

import { fakeContentFolder } from "../support/fake-content-folder";
import { filesUnder } from "../support/node-storage";
import { bytesAt, LOOK, settle } from "./support/device";
import { contentOf } from "./support/fakes";
import { launch, newRoot } from "./support/phone";

/** A phone, with a way to pick `folder` through the module that a phone runs. */
async function phoneWith(folder, platform) {
  const phone = await launch(newRoot(), platform);
  const fileSystem = phone.modules["expo-file-system"];
  const { pickFolder } = await import("@/lib/storage/pick-folder");
  phone.picker.choice =
    platform === "ios"
      ? new fileSystem.Directory(pathToFileURL(folder).href)
      : fakeContentFolder(fileSystem, folder);
  return { ...phone, pick: () => pickFolder("readwrite") };
}

async function shoot(phone) {
  const { id } = (await phone.press().stored).photo;
  await settle();
  return id;
}

describe.each([
  ["ios", "android"],
  ["android", "ios"],
])("a backup made on %s", (platform, other) => {
  test(`is updated there, and restored on ${other}`, async () => {
    const folder = newRoot();
    const old = await phoneWith(folder, platform);
    const [photoId, doomed] = [await shoot(old), await shoot(old)];
    await old.library.saveEntry({ photoId, promptId: "p", text: "a long first version" });
    await old.library.backUp(await old.pick());
    await old.library.saveEntry({ photoId, promptId: "p", text: "shorter" });
    await old.library.saveEdit(photoId, { ...LOOK, haze: 9 });
    await old.library.deletePhotos([doomed]);
    await old.library.backUp(await old.pick(), { removeDeleted: true });
    expect(
      filesUnder(folder)
        .map((file) => file.replace(/.*\/|-.*(?=\.)/g, ""))
        .sort()
        .join(" "),
    ).toBe("backup.json diary.html frame.jpg original.dng print.jpg record.json record.json");

    const { library, pick } = await phoneWith(folder, other);
    expect(await library.restore(await pick())).toMatchObject({
      added: { photos: 1 },
      problems: [],
    });
    expect((await library.entry(photoId)).text).toBe("shorter");
    const render = contentOf(bytesAt(await library.render(photoId, "screen")));
    expect(render).toMatchObject({ of: "shot 1", look: { haze: 9 } });
    expect((await library.storageFacts()).bytes).toBeGreaterThan(4 * 2 ** 20);
    await settle();
  });

  test("names storage whenever the drive fills up, and then carries on", async () => {
    const folder = newRoot();
    const phone = await phoneWith(folder, platform);
    await shoot(phone);
    const attempt = async () => phone.library.backUp(await phone.pick());
    let failures = 0;
    for (let outcome; !outcome;) {
      phone.space.freeBytes = 97 * failures;
      outcome = await attempt().catch((error) => {
        expect(error.message).toMatch(/enough storage/);
        failures++;
      });
    }
    expect(failures).toBeGreaterThan(3);
    const { library, pick } = await phoneWith(folder, other);
    expect(await library.restore(await pick())).toMatchObject({
      added: { photos: 1 },
      problems: [],
    });
  });

  test("is not begun when the picker is cancelled, and fails clearly when the drive has gone", async () => {
    const folder = newRoot();
    const phone = await phoneWith(folder, platform);
    const picked = await phone.pick();
    fs.rmSync(folder, { recursive: true });
    await expect(phone.library.backUp(picked)).rejects.toThrow(/Check that it is connected/);
    phone.picker.choice = null;
    expect(await phone.pick()).toBeNull();
  });
});

test("an Android provider whose addresses hold no names is refused", async () => {
  const phone = await phoneWith(newRoot(), "android");
  phone.picker.choice = fakeContentFolder(phone.modules["expo-file-system"], newRoot(), "cloud");
  await expect(phone.pick()).rejects.toThrow(/own storage, a card or a USB drive/);
});
