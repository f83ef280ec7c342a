import path from "node:path";
import { DatabaseSync } from "node:sqlite";
import vm from "node:vm";

import { describe, expect, test } from "vitest";

import { openApp } from "./app-user";
import { exportedBundle, freeNames, projectModules, projectWorklets } from "./exported-bundle";

const UPRIGHT = { width: 48, height: 64, top: "red", bottom: "blue" };
const FRAMES = { frames: true };

/** Worklets only because the plugin makes every gesture callback one. They run where they are made. */
const ON_JS_THREAD = /(useCameraGestures|slider|comparePreview|useFrameDrag)Tsx?\d+$/;
/** Made only while the device check runs, which has a test of its own. */
const DEVICE_CHECK = /cameraChecksTs\d+$/;
const ON_EVERY_RUNTIME = ["globalThis", "global", "performance", "console", "undefined"];
const ON_UI_RUNTIME = ["requestAnimationFrame"];

/** Each worklet is copied to the UI runtime and searched, whichever of its branches have run. */
function expectSelfContainedWorklets(app, platform) {
  const all = projectWorklets(exportedBundle(platform)).filter(
    ({ name }) => !ON_JS_THREAD.test(name) && !DEVICE_CHECK.test(name),
  );
  expect(all.length).toBeGreaterThan(50);
  const builtIns = vm.runInNewContext("Object.getOwnPropertyNames(globalThis)");
  for (const { name, code } of all) {
    const strays = freeNames(code).filter(
      (free) => ![...builtIns, ...ON_EVERY_RUNTIME, ...ON_UI_RUNTIME].includes(free),
    );
    expect(strays, `names that ${name} has not captured`).toEqual([]);
    const worklet = app.worklets.get(code);
    if (worklet) app.runtimes.copyToUi(worklet);
    else expect(app.runtimes.ran, `${name} was made or run`).toContain(code);
  }
}

function stored({ phone }, table) {
  using database = new DatabaseSync(path.join(phone.storage.folders.document, "SQLite/library.db"));
  return database.prepare(`select * from ${table}`).all();
}

describe.each(["ios", "android"])("the exported app on %s", (platform) => {
  test("mounts, shoots a DNG, develops, edits and exports it, with every worklet self-contained", async () => {
    const { app, until, press, nextPicture, shownPhoto } = await openApp(platform);
    await nextPicture(FRAMES);
    expect(app.phone.prompts).toBe(1);

    const dial = app.gestures.get("Film stock");
    dial.tap("onActivate", { x: 195 });
    dial.pan("onActivate");
    dial.pan("onUpdate", { changeX: -120 });
    dial.pan("onDeactivate", { velocityX: 0 });
    const viewfinder = app.gestures.get("Focus on the centre");
    viewfinder.pan("onActivate");
    viewfinder.pan("onUpdate", { changeY: -72 });
    viewfinder.pan("onDeactivate");
    await until(() => expect(app.phone.devices.back.hardware.ev).toBe(1));
    await press("White balance.*");
    await press("Cloudy.*");
    await press("Close");
    await nextPicture(FRAMES);

    await press("Shutter");
    expect(await shownPhoto()).toEqual(UPRIGHT);
    expect(stored(app, "photos")).toMatchObject([
      { is_raw: 1, capture_stock_id: "portrait-400", capture_ev: 1, capture_wb_kelvin: 6500 },
    ]);
    expect(app.phone.session.started).toBe(true);
    const count = (call) => app.calls.filter(([name]) => name === call).length;
    expect([count("keepAwake"), count("letSleep")]).toEqual([1, 1]);

    const printed = nextPicture();
    await press("Edit");
    await printed;
    await until(() => expect(app.phone.session.started).toBe(false));
    await press("Cancel");
    await press("Done");
    await nextPicture(FRAMES);

    for (const step of ["Settings", "Diary", "Roll", "Photo, Linen 400.*", "Export"])
      await press(step);
    await press("Save to library");
    await until(() =>
      expect(app.calls).toContainEqual(["saveToLibrary", expect.stringMatching(/\.jpg$/)]),
    );
    await until(() => expect(app.phone.unreleased.size).toBe(0));

    expect(app.errors).toEqual([]);
    expect(app.phone.crashes).toEqual([]);
    expectSelfContainedWorklets(app, platform);

    const used = projectModules(exportedBundle(platform)).flatMap(({ source, text }) =>
      freeNames(text).map((name) => ({ source, name })),
    );
    expect(used.filter(({ name }) => name !== "arguments" && !app.hasGlobal(name))).toEqual([]);
  });

  test("keeps a shot whose RAW fails, and lets go of the camera in the background", async () => {
    // What the fallback's file holds is a JPEG on both, since nothing here can decode HEIC.
    const { app, until, press, nextPicture, shownPhoto } = await openApp(platform);
    await nextPicture(FRAMES);
    app.phone.faults.capture = ({ format }) => {
      if (format === "dng") throw new Error("Processing failed.");
    };
    await press("Shutter");
    await until(
      () => expect(stored(app, "photos")).toMatchObject([{ is_raw: 0, note: null }]),
      FRAMES,
    );
    expect(await shownPhoto()).toEqual(UPRIGHT);

    await press("Done");
    await nextPicture(FRAMES);
    app.emit("appStateDidChange", { app_state: "background" });
    await until(() => expect(app.phone.session.started).toBe(false));
    app.emit("appStateDidChange", { app_state: "active" });
    await nextPicture(FRAMES);
    expect(app.errors).toEqual([]);
  });

  test("writes a diary entry", async () => {
    const { app, until, find, press, nextPicture } = await openApp(platform);
    await nextPicture(FRAMES);
    await press("Shutter");
    await press("Continue to diary");
    app.fabric.send(await find("Diary entry"), "topChange", { text: "Grüße 🌙", eventCount: 1 });
    await find("7 of .* characters");
    await press("Save");
    await until(() => expect(stored(app, "diary_entries")).toMatchObject([{ text: "Grüße 🌙" }]));
    await find("In your diary");
    expect(app.errors).toEqual([]);
  });

  test("shows an uncaught error in the device check, and shares it only on a tap", async () => {
    const { app, until, press, nextPicture } = await openApp(platform);
    await nextPicture(FRAMES);
    app.throwUncaught(new Error("Lens fell off"));
    app.rejectUnhandled(new Error("Strap snapped"));
    for (const step of ["Settings", "Device check"]) await press(step);
    expect(app.phone.shared).toEqual([]);
    await press("Share the report");
    await until(() => expect(app.phone.shared.join()).toMatch(/Lens fell off[^]*Strap snapped/));
    await until(() => expect(app.errors.join()).toContain("Lens fell off"));
  });

  test("explains a refused camera, and the strip builder still opens", async () => {
    const { app, find, press } = await openApp(platform, { answer: "denied" });
    await find("Open [Ss]ettings");
    await press(".*[Ss]trip");
    await find("From library");
    expect(app.errors).toEqual([]);
  });
});
