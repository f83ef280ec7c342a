import { describe, expect, test, vi } from "vitest";

import { MAX_BACKLOG } from "@/lib/library/capture/arrivals";

import { launchFresh, never, settle } from "./support/device";

const NEARLY_FULL = 30 * 2 ** 20;

async function hasResolved(promise) {
  const resolved = vi.fn();
  promise.then(resolved, () => {});
  await settle();
  return resolved.mock.calls.length > 0;
}

describe("a shot is confirmed", () => {
  test("after its exposure and before its file, and then survives a kill as its frame", async () => {
    const { app, device } = await launchFresh();
    const exposure = Promise.withResolvers();
    app.camera.beforeCapture = () => exposure.promise;
    app.camera.afterExposure = never;
    const { photoId, confirmed } = app.press();
    expect(await hasResolved(confirmed)).toBe(false);
    exposure.resolve();
    expect(await hasResolved(confirmed)).toBe(true);

    const later = await device.launch();
    expect(await later.library.photo(photoId)).toMatchObject({
      format: "JPEG",
      width: 480,
      note: expect.stringMatching(/closed before .* viewfinder/),
    });
  });

  test.each([
    ["it has no frame", Infinity, { frame: Promise.resolve(null) }],
    ["the disk is nearly full", NEARLY_FULL, {}],
  ])("only once it is stored when %s", async (_, freeBytes, options) => {
    const { app } = await launchFresh();
    const file = Promise.withResolvers();
    app.camera.afterExposure = () => file.promise;
    app.freeBytes = freeBytes;
    const { confirmed } = app.press(options);
    expect(await hasResolved(confirmed)).toBe(false);
    file.resolve();
    await confirmed;
    expect(await app.ids()).toHaveLength(1);
  });

  test("never, when nothing could be kept", async () => {
    const { app } = await launchFresh();
    app.camera.afterExposure = () => Promise.reject(new Error("lost"));
    const { confirmed } = app.press({ frame: Promise.reject(new Error("no frame")) });
    await expect(confirmed).rejects.toThrow("could not take the photo");
  });
});

test("a camera failure on a nearly full disk is not blamed on storage, and the frame is kept", async () => {
  const { app } = await launchFresh();
  app.freeBytes = NEARLY_FULL;
  app.camera.beforeCapture = () => Promise.reject(new Error("session interrupted"));
  expect((await app.press().stored).photo.note).toMatch(/^The camera did not deliver/);
  const { stored } = app.press({ frame: Promise.reject(new Error("no frame")) });
  await expect(stored).rejects.toThrow("could not take the photo");
});

test("the backlog is bounded, and says how long it is", async () => {
  const { app } = await launchFresh();
  const files = Promise.withResolvers();
  app.camera.afterExposure = () => files.promise;
  const shots = Array.from({ length: MAX_BACKLOG }, () => app.press());
  expect(app.library.backlog.getState()).toEqual({ waiting: MAX_BACKLOG, full: true });
  await expect(app.press().confirmed).rejects.toThrow("still being saved");
  expect(app.camera.asked).toHaveLength(MAX_BACKLOG);

  files.resolve();
  await Promise.all(shots.map(({ stored }) => stored));
  expect(app.library.backlog.getState()).toEqual({ waiting: 0, full: false });
});

test("nothing is developed unasked while a shot is being stored or developing is held", async () => {
  const { app } = await launchFresh();
  const release = app.library.holdDeveloping();
  const ids = [await app.shoot(), await app.shoot()];
  expect(app.darkroom.opened).toEqual([]);
  await app.rendered(ids[1]);

  const file = Promise.withResolvers();
  app.camera.afterExposure = () => file.promise;
  app.press();
  release();
  await settle();
  expect(app.darkroom.opened).toEqual(["shot 2"]);
  file.resolve();
  await settle();
  expect(new Set(app.darkroom.opened).size).toBe(3);
});

test("a render that nobody waits for any more gives way to the viewfinder, and is made later", async () => {
  const { app, device } = await launchFresh();
  const renders = () => device.files().filter((file) => file.startsWith("cache/renders"));
  const [started, mayGoOn] = [Promise.withResolvers(), Promise.withResolvers()];
  app.darkroom.beforePrint = () => (started.resolve(), mayGoOn.promise);
  let release = app.library.holdDeveloping();
  const id = await app.shoot();

  const review = new AbortController();
  const showing = app.library.render(id, "screen", { signal: review.signal });
  release();
  await started.promise;
  review.abort();
  release = app.library.holdDeveloping();
  mayGoOn.resolve();
  await Promise.allSettled([showing]);
  await settle();
  expect(renders()).toEqual([]);

  release();
  await vi.waitFor(() => expect(renders()).toHaveLength(1));
  expect(app.darkroom.opened).toEqual(["shot 1"]);
  expect((await app.library.photo(id)).note).toBeNull();
});

test("a flash shot is recorded as one", async () => {
  const { app } = await launchFresh();
  app.camera.shot = { flashFired: true };
  await app.shoot();
  expect(app.rows("select flash_fired from photos")).toEqual([{ flash_fired: 1 }]);
});
