import piexif from "piexifjs";
import { describe, expect, onTestFinished, test, vi } from "vitest";

import { UserError } from "@/lib/common/user-error";

import { launchFresh, LOOK, never, settle } from "./support/device";
import { fakeFrame, MATCH_EV } from "./support/fakes";

const failing = (message) => async () => {
  throw new Error(message);
};

describe("a shot", () => {
  test("asks the camera at once, and is on disk and recorded before it is developed", async () => {
    const { app, device } = await launchFresh();
    let atFirstOpen;
    const open = app.darkroom.open;
    app.darkroom.open = (...args) => {
      atFirstOpen ??= { files: device.files(), rows: app.rows("select id from photos") };
      return open(...args);
    };
    const { photoId } = app.press();
    expect(app.camera.asked).toEqual(["raw"]);
    expect(await app.library.photo(photoId)).toMatchObject({
      isRaw: true,
      format: "RAW",
      look: LOOK,
      note: null,
    });
    await settle();
    expect(atFirstOpen.files).toContain(`photos/${photoId}/original.dng`);
    expect(atFirstOpen.rows).toEqual([{ id: photoId }]);
    expect(await app.library.photo(photoId)).toMatchObject({ width: 3000, height: 4000 });
  });

  test.each([
    { what: "the sensor took all of it", shotEv: 2, frameEv: 2, gainEv: MATCH_EV },
    { what: "the sensor took part of it", shotEv: 0.5, frameEv: 0.5, gainEv: 1.5 + MATCH_EV },
    {
      what: "the frame came before the sensor had it",
      shotEv: 2,
      frameEv: 0,
      gainEv: 2 + MATCH_EV,
    },
  ])("gets its exposure once when $what", async ({ shotEv, frameEv, gainEv }) => {
    const { app } = await launchFresh();
    app.camera.shot = { sensorEv: shotEv };
    const frame = Promise.resolve(fakeFrame({ sensorEv: frameEv }));
    const id = await app.shoot({ exposureEv: 2, frame });
    expect((await app.rendered(id)).gainEv).toBe(gainEv);
    expect((await app.library.preview(id, 1440)).gainEv).toBe(gainEv);
  });

  test("is cropped by the zoom that the camera left out, and a JPEG is not matched", async () => {
    const { app } = await launchFresh();
    app.camera.shot = { sensorZoom: 2, mirrored: true, sensorEv: -0.5 };
    const id = await app.shoot({ raw: false, zoom: 3, exposureEv: -1 });
    expect(await app.rendered(id)).toMatchObject({ zoom: 1.5, mirrored: true, gainEv: -0.5 });
  });

  test("is still matched to its frame in a later launch", async () => {
    const { app, device } = await launchFresh();
    const id = await app.shoot();
    const later = await device.launch();
    await later.library.saveEdit(id, { ...LOOK, grain: 1 });
    expect((await later.rendered(id)).gainEv).toBe(MATCH_EV);
  });

  test.each([
    [0, 1],
    [1, 6],
    [2, 3],
    [3, 8],
  ])("taken after %i quarter turns keeps its frame upright", async (quarterTurns, orientation) => {
    const { app, device } = await launchFresh();
    app.camera.quarterTurns = () => quarterTurns;
    const { photo } = await app.press().stored;
    const frame = Buffer.from(device.read(`photos/${photo.id}/frame.jpg`));
    const exif = frame.toString("latin1", 6, 4 + frame.readUInt16BE(4));
    expect(piexif.load(exif)["0th"][274]).toBe(orientation);
    expect(photo.width > photo.height).toBe(quarterTurns % 2 === 1);
  });

  test("is kept when its frame fails or never comes", async () => {
    const { app } = await launchFresh();
    await app.shoot({ frame: Promise.reject(new Error("no frame")) });
    vi.useFakeTimers({ toFake: ["setTimeout"] });
    onTestFinished(() => void vi.useRealTimers());
    const { stored } = app.press({ frame: never() });
    await vi.advanceTimersByTimeAsync(2000);
    expect(await app.rendered((await stored).photo.id)).toMatchObject({ of: "shot 2", gainEv: 0 });
    expect(await app.ids()).toHaveLength(2);
  });

  test("that the camera cannot deliver is made from the frame, or refused without one", async () => {
    const { app } = await launchFresh();
    app.camera.beforeCapture = failing("session interrupted");
    const id = await app.shoot({ zoom: 2 });
    expect(await app.rendered(id)).toMatchObject({ of: "frame", zoom: 1 });
    expect((await app.library.photo(id)).note).toMatch(/viewfinder/);

    const { photoId, stored } = app.press({ frame: Promise.reject(new Error("no frame")) });
    await expect(stored).rejects.toBeInstanceOf(UserError);
    expect(await app.library.photo(photoId)).toBeNull();
  });

  test("says so when the camera or SQLite itself runs out of space", async () => {
    const { app, device } = await launchFresh();
    app.database.exec("pragma max_page_count = 1");
    app.freeBytes = 30 * 2 ** 20;
    const outcomes = [];
    while (outcomes.length < 20) outcomes.push(...(await Promise.allSettled([app.press().stored])));
    const refused = outcomes.filter(({ status }) => status === "rejected");
    expect(refused.length).toBeGreaterThan(0);
    for (const { reason } of refused) expect(reason.message).toMatch(/^Not enough storage/);
    const originals = device.files().filter((file) => file.endsWith(".dng"));
    expect([originals.length, (await app.ids()).length]).toEqual(
      Array(2).fill(20 - refused.length),
    );

    app.camera.beforeCapture = failing("write failed: ENOSPC (No space left on device)");
    await expect(app.press().stored).rejects.toThrow(/^Not enough storage/);
  });
});

test("ten quick shots give ten photos in order, with one open at a time", async () => {
  const { app, device } = await launchFresh();
  const developing = Promise.withResolvers();
  app.darkroom.beforePrint = () => developing.promise;
  const captures = Array.from({ length: 10 }, () => app.press());
  expect(app.camera.asked).toHaveLength(10);
  await Promise.all(captures.map(({ stored }) => stored));
  expect(await app.ids()).toEqual(captures.map(({ photoId }) => photoId).reverse());

  developing.resolve();
  await settle();
  expect(device.files().filter((file) => /renders|thumbnails/.test(file))).toHaveLength(20);
  expect(app.darkroom.opened).toHaveLength(10);
  expect(app.darkroom.mostOpen).toBe(1);
});

describe("RAW capture", () => {
  const failRaw = async (raw) => raw && failing("does not support raw capture")();

  async function crashDuringRaw(device) {
    const app = await device.launch();
    app.camera.beforeCapture = () => (app.kill(), never());
    app.press();
    expect(app.camera.asked).toEqual(["raw"]);
  }

  test("that fails once is retaken, with a notice until that is seen, and tried again", async () => {
    const { app, device } = await launchFresh();
    app.camera.beforeCapture = failRaw;
    expect(await app.press().stored).toMatchObject({
      photo: { isRaw: false, format: "JPEG" },
      showRawNotice: true,
    });
    app.camera.beforeCapture = async () => {};
    expect(await app.press().stored).toMatchObject({
      photo: { isRaw: true },
      showRawNotice: false,
    });
    expect(app.camera.asked).toEqual(["raw", "fallback", "raw"]);

    const later = await device.launch();
    later.camera.beforeCapture = failRaw;
    expect((await later.press().stored).showRawNotice).toBe(true);
    await later.library.markRawNoticeSeen();
    expect((await later.press().stored).showRawNotice).toBe(false);
  });

  test("gives no notice when switched off, and one when unsupported", async () => {
    const { app } = await launchFresh();
    await app.library.updateSettings({ rawEnabled: false });
    expect((await app.press({ raw: false }).stored).showRawNotice).toBe(false);

    await app.library.updateSettings({ rawEnabled: true });
    app.camera.state.setState({ rawUnsupported: "This camera has no RAW." });
    expect((await app.press().stored).showRawNotice).toBe(true);
    expect(app.camera.asked).not.toContain("raw");
  });

  test("that keeps failing is paused until the next launch", async () => {
    const { app, device } = await launchFresh();
    app.camera.beforeCapture = failRaw;
    for (let shot = 0; shot < 5; shot++) await app.shoot();
    expect(app.camera.asked.filter((kind) => kind === "raw")).toHaveLength(3);
    expect(await app.library.rawPause()).toMatch(/keeps failing/);
    expect(await (await device.launch()).library.rawPause()).toBeNull();
  });

  test("that crashes the app is paused for one launch, and then until switched on again", async () => {
    const { device } = await launchFresh();
    await crashDuringRaw(device);
    let app = await device.launch();
    await app.shoot();
    expect(app.camera.asked).toEqual(["fallback"]);

    await crashDuringRaw(device);
    for (let launch = 0; launch < 3; launch++) {
      app = await device.launch();
      expect(await app.library.rawPause()).toMatch(/more than one RAW shot/);
    }
    await app.library.updateSettings({ rawEnabled: true });
    expect(await app.library.rawPause()).toBeNull();
    expect(await (await device.launch()).library.rawPause()).toBeNull();
  });

  test("is not paused when the app was closed off screen during it", async () => {
    const { device } = await launchFresh();
    await crashDuringRaw(device);
    expect(await (await device.launch({ endedAway: true })).library.rawPause()).toBeNull();
    expect(await (await device.launch()).library.rawPause()).toBeNull();
  });

  test("that works forgives an earlier crash", async () => {
    const { device } = await launchFresh();
    for (let round = 0; round < 2; round++) {
      await crashDuringRaw(device);
      await device.launch();
      const app = await device.launch();
      await app.shoot();
      expect(app.camera.asked).toEqual(["raw"]);
    }
  });
});
