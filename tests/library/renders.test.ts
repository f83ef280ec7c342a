import { rmSync, writeFileSync } from "node:fs";

import { describe, expect, onTestFinished, test, vi } from "vitest";

import { PIPELINE_VERSION } from "@/lib/develop/pipeline-version";

import { bytesAt, launchFresh, LOOK, settle } from "./support/device";
import { contentOf, fakeJpeg, MATCH_EV } from "./support/fakes";

const SLIDE = { ...LOOK, stockId: "slide-100" };

function hold(app) {
  const gate = Promise.withResolvers();
  const printed = [];
  app.darkroom.beforePrint = async ({ of, longEdge }) => {
    printed.push(`${of} at ${longEdge}`);
    await gate.promise;
  };
  return { printed, release: () => (gate.resolve(), settle()) };
}

describe("edits", () => {
  test("are versions; reset restores the capture look; the original never changes", async () => {
    const { app, device } = await launchFresh();
    const id = await app.shoot();
    const original = device.read(`photos/${id}/original.dng`);
    const revisions = new Set([(await app.library.photo(id)).revision]);

    for (const look of [SLIDE, { ...SLIDE, grain: 80, exposureEv: -1 / 3 }]) {
      await app.library.saveEdit(id, look);
      revisions.add((await app.library.photo(id)).revision);
      expect((await app.rendered(id)).look).toEqual(look);
      expect((await app.rendered(id, "thumbnail")).look).toEqual(look);
    }
    expect(revisions.size).toBe(3);
    expect((await app.library.roll(null)).items[0].stockId).toBe("slide-100");

    await app.library.saveEdit(id, null);
    await settle();
    expect((await app.rendered(id)).look).toEqual(LOOK);
    expect(app.rows("select current_edit_id from photos")).toEqual([{ current_edit_id: null }]);
    expect(app.rows("select * from edits")).toHaveLength(2);
    expect(device.read(`photos/${id}/original.dng`)).toEqual(original);
    expect(device.files().filter((file) => /renders|thumbnails/.test(file))).toEqual([
      `cache/renders/${id}/capture-v${PIPELINE_VERSION}.jpg`,
      `photos/${id}/thumbnails/capture-v${PIPELINE_VERSION}.jpg`,
    ]);
  });

  test("on a mono stock are stored as mono, and still remember the user's switch", async () => {
    const { app } = await launchFresh();
    const id = await app.shoot();
    await app.library.saveEdit(id, { ...LOOK, stockId: "mono-400", mono: false });
    expect(app.rows("select mono from edits")).toEqual([{ mono: 1 }]);
    expect((await app.library.photo(id)).look.mono).toBe(false);
  });

  test.each([{ grain: 101 }, { exposureEv: NaN }, { stockId: "other" }])(
    "with %o are refused",
    async (change) => {
      const { app } = await launchFresh();
      const id = await app.shoot();
      await expect(app.library.saveEdit(id, { ...LOOK, ...change })).rejects.toThrow();
      expect((await app.library.photo(id)).look).toEqual(LOOK);
    },
  );

  test("saved while the last is still developing end with the newest picture only", async () => {
    const { app, device } = await launchFresh();
    const id = await app.shoot();
    const { release } = hold(app);
    await app.library.saveEdit(id, SLIDE);
    await settle();
    await app.library.saveEdit(id, null);
    const shown = app.library.render(id, "screen");
    await release();
    expect(contentOf(bytesAt(await shown)).look).toEqual(LOOK);
    expect(device.files().filter((file) => file.startsWith("cache/"))).toHaveLength(1);
  });
});

describe("developing", () => {
  test("opens a new photo once for Review, the thumbnail, the editor and the first edit", async () => {
    const { app } = await launchFresh();
    const { photoId } = app.press();
    expect((await app.rendered(photoId)).longEdge).toBe(1440);
    expect((await app.rendered(photoId, "thumbnail")).longEdge).toBe(400);
    await app.library.preview(photoId, 1440);
    await app.library.saveEdit(photoId, SLIDE);
    await app.rendered(photoId);
    expect(app.darkroom.opened).toEqual(["shot 1"]);
  });

  test("finds a render of a known revision without the database", async () => {
    const { app } = await launchFresh();
    await app.shoot();
    const [{ id, revision }] = (await app.library.roll(null)).items;
    const steps = [];
    app.beforeStep = ({ kind }) => steps.push(kind);
    const uri = await app.library.render(id, "thumbnail", { revision });
    expect(contentOf(bytesAt(uri)).longEdge).toBe(400);
    expect(steps).not.toContain("sql");
  });

  test("lets go of the negative when idle", async () => {
    vi.useFakeTimers({ toFake: ["setTimeout", "clearTimeout"] });
    onTestFinished(() => void vi.useRealTimers());
    const { app } = await launchFresh();
    await app.shoot();
    expect(app.darkroom.openNow).toBe(1);
    await vi.advanceTimersByTimeAsync(20_000);
    expect(app.darkroom.openNow).toBe(0);
  });

  test("does first what the user is waiting for, and nothing twice", async () => {
    const { app } = await launchFresh();
    const { printed, release } = hold(app);
    const ids = [await app.shoot(), await app.shoot(), await app.shoot()];
    const asked = [
      app.library.render(ids[1], "thumbnail"),
      app.library.render(ids[2], "screen"),
      app.library.render(ids[2], "screen"),
      app.library.render(ids[0], "screen"),
    ];
    await settle();
    await release();
    await Promise.all(asked);
    expect(printed.slice(0, 3)).toEqual(["shot 1 at 1440", "shot 3 at 1440", "shot 2 at 400"]);
    expect(printed).toHaveLength(6);
  });

  test("skips a picture that has scrolled out of sight, and rebuilds one that is missing", async () => {
    const { app, device } = await launchFresh();
    const ids = [await app.shoot(), await app.shoot(), await app.shoot()];
    device.remove("cache");
    const { printed, release } = hold(app);
    const scrolled = new AbortController();
    const asked = Promise.allSettled(
      ids.map((id, index) =>
        app.library.render(id, "screen", index === 1 ? { signal: scrolled.signal } : {}),
      ),
    );
    await settle();
    scrolled.abort();
    await release();
    expect((await asked).map(({ status }) => status)).toEqual([
      "fulfilled",
      "rejected",
      "fulfilled",
    ]);
    expect(printed).toEqual(["shot 1 at 1440", "shot 3 at 1440"]);
  });

  test("reports a passing failure and does not settle for a stand-in", async () => {
    const { app } = await launchFresh();
    app.darkroom.beforePrint = () => Promise.reject(new Error("GPU context lost"));
    const id = await app.shoot();
    await expect(app.library.render(id, "screen")).rejects.toThrow("GPU context lost");
    app.darkroom.beforePrint = async () => {};
    expect((await app.rendered(id)).of).toBe("shot 1");
    expect(app.darkroom.openNow).toBe(1);
  });

  test("does not keep a render whose brightness match failed", async () => {
    const { app } = await launchFresh();
    app.beforeStep = ({ label }) => {
      if (/^read .*frame/.test(label)) throw new Error("EIO");
    };
    const id = await app.shoot();
    app.beforeStep = () => {};
    expect((await app.rendered(id)).gainEv).toBe(MATCH_EV);
  });

  test("goes without the match when the frame's file is gone", async () => {
    const { app, device } = await launchFresh();
    hold(app);
    const id = await app.shoot();
    device.remove(`photos/${id}/frame.jpg`);
    expect(await (await device.launch()).rendered(id)).toMatchObject({ of: "shot 1", gainEv: 0 });
  });
});

test("a print reuses the screen render only when it has that look and is large enough", async () => {
  const { app } = await launchFresh();
  const id = await app.shoot();
  await app.rendered(id);
  await settle();
  const { printed, release } = hold(app);
  await release();

  expect(contentOf(await app.library.print(id, LOOK, 1056)).look).toEqual(LOOK);
  expect(printed).toEqual([]);
  expect(contentOf(await app.library.print(id, SLIDE, 1056)).look).toEqual(SLIDE);
  await app.library.print(id, LOOK, 2000);
  expect(printed.map((job) => job.split(" at ")[1])).toEqual(["1056", "2000"]);
});

describe("while a thumbnail is made", () => {
  function show(app, id) {
    const shown = [];
    const see = (uri) => shown.push(contentOf(bytesAt(uri)));
    void app.library.render(id, "thumbnail", { onInterim: see }).then(see);
    return shown;
  }

  test("a new shot shows a print of its frame, even while developing is held", async () => {
    const { app, device } = await launchFresh();
    const release = app.library.holdDeveloping();
    const shown = show(app, await app.shoot());
    await settle();
    expect(shown).toMatchObject([{ of: "frame", look: LOOK, longEdge: 400 }]);
    release();
    await settle();
    expect(shown.map(({ of }) => of)).toEqual(["frame", "shot 1"]);
    expect(device.files().filter((file) => file.includes("thumbnails"))).toHaveLength(1);
    expect(app.darkroom.openNow).toBe(1);
  });

  test("so does an edit, in place of the thumbnail of the look before", async () => {
    const { app } = await launchFresh();
    const id = await app.shoot();
    await settle();
    app.library.holdDeveloping();
    await app.library.saveEdit(id, SLIDE);
    const shown = show(app, id);
    await settle();
    expect(shown).toMatchObject([{ of: "frame", look: SLIDE }]);
  });

  test("an earlier pipeline's is shown, and only those that are asked for are remade", async () => {
    const { app, device } = await launchFresh();
    const ids = [await app.shoot(), await app.shoot()];
    for (const folder of ids.map((id) => device.at(`photos/${id}/thumbnails`))) {
      rmSync(`${folder}/capture-v${PIPELINE_VERSION}.jpg`);
      writeFileSync(`${folder}/capture.jpg`, fakeJpeg({ of: "old" }));
    }
    const later = await device.launch();
    const shown = show(later, ids[0]);
    await settle();
    expect(shown.map(({ of }) => of)).toEqual(["old", "shot 1"]);
    expect(later.darkroom.opened).toEqual(["shot 1"]);
  });
});

test("a damaged render is replaced when the photo is developed again", async () => {
  const { app } = await launchFresh();
  const id = await app.shoot();
  writeFileSync(new URL(await app.library.render(id, "screen")), "noise");
  await app.library.developAgain(id, "screen");
  expect((await app.rendered(id)).of).toBe("shot 1");
});
