import { describe, expect, test } from "vitest";

import { openApp, UPRIGHT } from "./app-user";
import { PHONES } from "./phones";
import { expectKnownGlobals, expectSelfContainedWorklets } from "./self-contained";

describe.each(PHONES)("$platform, $build build, $size screen", (phone) => {
  test("mounts, shoots a DNG, develops, edits and exports it, with every worklet self-contained", async () => {
    const { app, until, press, tap, drag, nextPicture, shownPhoto, stored } = await openApp(phone);
    await nextPicture();
    expect(app.phone.prompts).toBe(1);

    await tap("Film stock", { x: phone.screen.width / 2 });
    await drag("Film stock", { translationX: -120 });
    await drag("Focus on the centre", { translationY: -72 });
    await until(() => expect(app.phone.devices.back.hardware.ev).toBe(1));
    await press("White balance.*");
    await press("Cloudy.*");
    await press("Close");
    await nextPicture();

    await press("Shutter");
    expect(await shownPhoto()).toEqual(UPRIGHT);
    expect(stored("photos")).toMatchObject([
      { is_raw: 1, capture_stock_id: "portrait-400", capture_ev: 1, capture_wb_kelvin: 6500 },
    ]);
    expect(app.phone.session.started).toBe(true);
    const count = (call) => app.calls.filter(([name]) => name === call).length;
    expect(count("keepAwake")).toBeGreaterThan(0);
    expect(count("letSleep")).toBe(count("keepAwake"));

    const printed = nextPicture();
    await press("Edit");
    await printed;
    await until(() => expect(app.phone.session.started).toBe(false));
    await press("Cancel");
    await press("Done");
    await nextPicture();

    for (const step of ["Settings", "Diary", "Roll", "Photo, Linen 400.*", "Export"])
      await press(step);
    await press("Save to library");
    await until(() =>
      expect(app.calls).toContainEqual(["saveToLibrary", expect.stringMatching(/\.jpg$/)]),
    );
    await until(() => expect(app.phone.unreleased.size).toBe(0));

    expect(app.errors).toEqual([]);
    expect(app.phone.crashes).toEqual([]);
    expectSelfContainedWorklets(app);
    expectKnownGlobals(app);
  });

  test("writes a diary entry", async () => {
    const { app, until, find, press, type, nextPicture, stored } = await openApp(phone);
    await nextPicture();
    await press("Shutter");
    await press("Continue to diary");
    await type("Diary entry", "Grüße 🌙");
    await find("7 of .* characters");
    await press("Save");
    await until(() => expect(stored("diary_entries")).toMatchObject([{ text: "Grüße 🌙" }]));
    await find("In your diary");
    expect(app.errors).toEqual([]);
  });

  test("explains a refused camera, and the other tabs still open", async () => {
    const { app, find, press } = await openApp(phone, { answer: "denied" });
    await find("Open [Ss]ettings");
    await press("Settings");
    await find("Device check");
    expect(app.errors).toEqual([]);
  });
});
