import { randomBytes } from "node:crypto";
import * as fs from "node:fs";
import { pathToFileURL } from "node:url";

import { describe, expect, test } from "vitest";

import { bytesAt, LOOK, settle } from "./support/device";
import { contentOf, fakeJpeg } from "./support/fakes";
import { importOne } from "./support/import-one";
import { launch, newRoot } from "./support/phone";

describe.each(["ios", "android"])("on %s", (platform) => {
  test("a photo is shot, edited, exported and deleted, leaving nothing", async () => {
    const { library, press, files, folders, statements } = await launch(newRoot(), platform);
    const { id } = (await press().stored).photo;
    await library.saveEdit(id, { ...LOOK, haze: 9 });
    const screen = await library.render(id, "screen");
    expect(contentOf(bytesAt(screen))).toMatchObject({ of: "shot 1", look: { haze: 9 } });

    const exports = [];
    for (const version of ["print", "print", "original"]) {
      exports.push((await library.exportPhoto(id, version)).uri);
    }
    const outsideBackups = pathToFileURL(folders.cache).href;
    expect([screen, ...exports].filter((uri) => !uri.startsWith(outsideBackups))).toEqual([]);

    await library.deletePhotos([id]);
    await settle();
    expect(files()).toEqual([]);
    expect(statements.open).toBe(0);
  });

  test("photos are found after an update moves the app's folder", async () => {
    const [before, after] = [newRoot(), newRoot()];
    const { id } = (await (await launch(before, platform)).press().stored).photo;
    await settle();
    fs.renameSync(before, after);
    const { library } = await launch(after, platform);
    expect((await library.preview(id, 1440)).of).toBe("shot 1");
  });

  test("the mark of a RAW capture is on disk by the time the camera is asked", async () => {
    const { press, files } = await launch(newRoot(), platform);
    const { photoId, stored } = press();
    expect(files()).toContainEqual(expect.stringContaining(`shooting-raw/${photoId}`));
    await stored;
    await settle();
  });

  test.each([0, 100])("with %i bytes free, a shot is refused and nothing kept", async (free) => {
    const { library, press, files, space } = await launch(newRoot(), platform);
    space.freeBytes = free;
    await expect(press().stored).rejects.toThrow(/^Not enough storage/);
    expect(files()).toEqual([]);
    expect((await library.roll(null)).items).toEqual([]);
  });

  test.each([
    ["shot 1", ["background"]],
    ["frame", ["background", "active"]],
  ])("a photo is made from %s after two launches that end in %j", async (source, states) => {
    const root = newRoot();
    let id;
    for (let launches = 0; launches < 2; launches++) {
      const printing = Promise.withResolvers();
      const app = await launch(root, platform, () => new Promise(() => printing.resolve()));
      id ??= (await app.press().stored).photo.id;
      void app.library.render(id, "screen");
      await printing.promise;
      for (const state of states) app.AppState.change(state);
      await settle();
    }
    const { library, files } = await launch(root, platform);
    expect(contentOf(bytesAt(await library.render(id, "screen"))).of).toBe(source);
    await settle();
    expect(files().filter((file) => file.includes("busy/"))).toEqual([]);
  });

  test("an import removes the picker's copy, but never a file of the user's", async () => {
    const root = newRoot();
    const { library, leave, folders } = await launch(root, platform);
    const [copy, own] = [folders.cache, root].map((folder) => leave(folder, fakeJpeg({})));
    await importOne(library, copy);
    await importOne(library, own);
    await settle();
    expect([copy, own].map((uri) => fs.existsSync(new URL(uri)))).toEqual([false, true]);
  });

  test("a file that would not fit in the Java heap is read whole and closed", async () => {
    const { space, handles } = await launch(newRoot(), platform);
    const { disk } = await import("@/lib/storage/disk");
    space.javaHeapBytes = 8 * 2 ** 20;
    for (const length of [0, 1, 8 * 2 ** 20, 9_000_001]) {
      const bytes = randomBytes(length);
      await disk.write("original.dng", bytes);
      expect(bytes.equals(await disk.read("original.dng"))).toBe(true);
    }
    await expect(disk.read("missing.dng")).rejects.toThrow();
    expect(handles.open).toBe(0);
  });

  test("a damaged database is rebuilt, and its file goes with the next delete", async () => {
    const root = newRoot();
    const first = await launch(root, platform);
    const ids = [(await first.press().stored).photo.id, (await first.press().stored).photo.id];
    await settle();
    const damaged = `${first.folders.document}/SQLite/library.db`;
    fs.writeFileSync(damaged, "noise".repeat(1000));
    const { library } = await launch(root, platform);
    await library.rebuild();
    expect(fs.existsSync(damaged)).toBe(true);
    await library.deletePhotos([ids[0]]);
    expect(fs.existsSync(damaged)).toBe(false);
    expect((await library.roll(null)).items).toMatchObject([{ id: ids[1] }]);
  });

  test("a statement's own error is the one reported", async () => {
    await launch(newRoot(), platform);
    const connection = await (await import("@/lib/storage/sqlite")).sqlite.connect("library.db");
    await expect(connection("insert into edits (id) values (?)", ["a"])).rejects.toThrow(
      "NOT NULL",
    );
  });
});
