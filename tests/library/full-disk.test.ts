import { existsSync } from "node:fs";

import { describe, expect, test } from "vitest";

import { launchFresh, LOOK } from "./support/device";
import { contentOf } from "./support/fakes";
import { importOne } from "./support/import-one";
import { fill } from "./support/whole-library";

/** Refuses every write, deletes among them as SQLite needs a journal, while this folder is there. */
function fillDisk(app, device, folder) {
  app.beforeStep = ({ kind, args }) => {
    const writes =
      kind === "sql" ? /^(insert|update|delete)/.test(args[0]) : /mark|write/.test(kind);
    if (writes && existsSync(device.at(folder))) throw new Error("ENOSPC");
  };
}

describe.each([
  ["a photo", (library, { raw }) => library.deletePhotos([raw]), "赤い扉"],
  ["an entry", (library, { raw }) => library.deleteEntry(raw), "赤い扉"],
  ["a strip", (library, { strip }) => library.deleteStrips([strip]), "שלום"],
])("on a full disk, %s is deleted", (_, remove, words) => {
  test("with the room that was kept for it, and other photos keep their renders", async () => {
    const { app, device } = await launchFresh();
    const ids = await fill(app, device);
    fillDisk(app, device, "reserve/4");
    await expect(app.library.saveEdit(ids.raw, LOOK)).rejects.toThrow(/^Not enough storage/);
    await remove(app.library, ids);
    expect(device.holding(words)).toEqual([]);
    expect(existsSync(device.at(`cache/renders/${ids.plain}`))).toBe(true);
    expect(existsSync(device.at("reserve/3"))).toBe(true);
  });

  test("by giving up the cache, when no room could be kept", async () => {
    const { app, device } = await launchFresh();
    const ids = await fill(app, device);
    fillDisk(app, device, "cache/renders");
    await remove(app.library, ids);
    expect(device.holding(words)).toEqual([]);
  });
});

test("a picture that there is no room to cache is still shown, and can go into a strip", async () => {
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  const release = app.library.holdDeveloping();
  await app.library.saveEdit(id, { ...LOOK, haze: 9 });
  fillDisk(app, device, "photos");
  release();
  for (const size of ["screen", "thumbnail"]) {
    const uri = await app.library.render(id, size);
    expect(contentOf(await (await fetch(uri)).bytes()).look.haze).toBe(9);
  }
  expect(contentOf(await app.library.print(id, { ...LOOK, haze: 9 }, 800)).look.haze).toBe(9);
});

test("when nothing can be written at all, a delete says so and the photo still shows", async () => {
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  fillDisk(app, device, "photos");
  await expect(app.library.deletePhotos([id])).rejects.toThrow(/^Not enough storage/);
  expect(await app.library.render(id, "screen")).toMatch(/^data:image\/jpeg/);
});

test("a file that cannot be read is not blamed on a disk that has room for it", async () => {
  const { app, device } = await launchFresh();
  app.freeBytes = 30 * 2 ** 20;
  app.beforeStep = ({ kind }) => {
    if (kind === "copyIn") throw new Error("EACCES");
  };
  await expect(importOne(app.library, device.temporary("x"))).rejects.toThrow("could not be read");
});
