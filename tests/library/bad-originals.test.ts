import { describe, expect, test } from "vitest";

import { bytesAt, launchFresh, LOOK, never, settle } from "./support/device";
import { contentOf, fakeDarkroom } from "./support/fakes";

const SLIDE = { ...LOOK, stockId: "slide-100" };

describe("an original that cannot be developed", () => {
  test.each(["open", "print"])("at %s is kept, and the frame stands in", async (refuse) => {
    const { app, device } = await launchFresh();
    app.camera.file = { refuse };
    app.camera.shot = { mirrored: true };
    const id = await app.shoot({ zoom: 2, exposureEv: 1 });
    expect(await app.rendered(id)).toMatchObject({
      of: "frame",
      zoom: 1,
      mirrored: false,
      gainEv: 1,
    });
    expect(await app.library.photo(id)).toMatchObject({
      width: 480,
      note: expect.stringMatching(/^This RAW file .* kept untouched.* viewfinder/),
    });
    const exported = await app.library.exportPhoto(id, "original");
    expect(contentOf(bytesAt(exported.uri))).toEqual({ name: "shot 1", refuse });
    expect((await (await device.launch()).library.preview(id, 1440)).of).toBe("frame");
  });

  test("with nothing to stand in says why", async () => {
    const { app } = await launchFresh();
    app.camera.file = { refuse: "open" };
    const id = await app.shoot({ frame: Promise.reject(new Error("no frame")) });
    await expect(app.library.render(id, "screen")).rejects.toThrow("JPEG XL");
    expect(await app.ids()).toEqual([id]);
  });

  async function launchCrashingOn(device, name) {
    const darkroom = fakeDarkroom();
    darkroom.beforePrint = async ({ of }) => of === name && (device.kill(), never());
    return device.launch({ darkroom });
  }

  test("without crashing the app stops being tried, until the next edit", async () => {
    const { device } = await launchFresh();
    const id = await (await launchCrashingOn(device, "shot 1")).shoot();
    void (await launchCrashingOn(device, "shot 1")).library.render(id, "thumbnail");
    await settle();

    for (let launch = 0; launch < 2; launch++) {
      const app = await launchCrashingOn(device, "shot 1");
      expect((await app.rendered(id, launch ? "screen" : "thumbnail")).of).toBe("frame");
      expect((await app.library.photo(id)).note).toMatch(/kept closing the app/);
    }

    const app = await device.launch();
    await app.library.saveEdit(id, SLIDE);
    expect((await app.rendered(id)).of).toBe("shot 1");
    expect((await app.library.photo(id)).note).toBeNull();
  });

  test("is never exported as the photo, and can be developed again", async () => {
    const { device } = await launchFresh();
    const id = await (await launchCrashingOn(device, "shot 1")).shoot();
    void (await launchCrashingOn(device, "shot 1")).library.render(id, "thumbnail");
    await settle();

    const { library, rendered } = await device.launch();
    await expect(library.exportPhoto(id, "print")).rejects.toThrow(/no full-size photo/);
    expect((await library.exportPhoto(id, "stand-in")).name).toMatch(/^stand-in-/);
    expect((await rendered(id, "thumbnail")).of).toBe("frame");
    expect(await library.photo(id)).toMatchObject({ standIn: "undeveloped", format: "JPEG" });

    await library.developAgain(id, "screen");
    expect(await library.photo(id)).toMatchObject({ standIn: null, format: "RAW", width: 3000 });
    expect((await rendered(id, "thumbnail")).of).toBe("shot 1");
  });

  test("is not suspected after the app was closed once while developing it", async () => {
    const { device } = await launchFresh();
    const id = await (await launchCrashingOn(device, "shot 1")).shoot();
    const app = await device.launch();
    expect((await app.rendered(id)).of).toBe("shot 1");
    expect(app.rows("select crashes from photos")).toEqual([{ crashes: 0 }]);
  });
});

test("a missing original is explained, and its render is kept", async () => {
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  device.remove(`photos/${id}/original.dng`);
  const { library, rendered } = await device.launch();

  expect((await library.photo(id)).note).toMatch(/original file is missing/);
  await expect(library.preview(id, 1440)).rejects.toThrow(/original file is missing/);
  await expect(library.saveEdit(id, SLIDE)).rejects.toThrow(/original file is missing/);
  await expect(library.exportPhoto(id, "original")).rejects.toThrow(/original file is missing/);
  expect(await rendered(id)).toMatchObject({ of: "shot 1", longEdge: 1440 });
  device.remove("cache");
  expect(await rendered(id)).toMatchObject({ of: "shot 1", longEdge: 400 });
});
