import { describe, expect, test } from "vitest";

import { openApp, UPRIGHT } from "./app-user";
import { PHONES } from "./phones";

// A development build shows what is logged over the screen, so these are for release builds.
describe.each(PHONES.filter(({ build }) => build === "release"))("$platform", (phone) => {
  test("keeps a shot whose RAW fails, and lets go of the camera in the background", async () => {
    // What the fallback's file holds is a JPEG on both, since nothing here can decode HEIC.
    const { app, until, press, nextPicture, shownPhoto, stored } = await openApp(phone);
    await nextPicture();
    app.phone.faults.capture = ({ format }) => {
      if (format === "dng") throw new Error("Processing failed.");
    };
    await press("Shutter");
    await until(() => expect(stored("photos")).toMatchObject([{ is_raw: 0, note: null }]));
    expect(await shownPhoto()).toEqual(UPRIGHT);

    await press("Done");
    await nextPicture();
    app.emit("appStateDidChange", { app_state: "background" });
    await until(() => expect(app.phone.session.started).toBe(false));
    app.emit("appStateDidChange", { app_state: "active" });
    await nextPicture();
    expect(app.errors).toEqual([expect.stringContaining("RAW capture failed")]);
  });

  test("shows an uncaught error in the device check, and shares it only on a tap", async () => {
    const { app, until, press, nextPicture } = await openApp(phone);
    await nextPicture();
    app.throwUncaught(new Error("Lens fell off"));
    app.rejectUnhandled(new Error("Strap snapped"));
    for (const step of ["Settings", "Device check"]) await press(step);
    expect(app.phone.shared).toEqual([]);
    await press("Share the report");
    await until(() => expect(app.phone.shared.join()).toMatch(/Lens fell off[^]*Strap snapped/));
    await until(() => expect(app.errors.join()).toContain("Lens fell off"));
  });
});
