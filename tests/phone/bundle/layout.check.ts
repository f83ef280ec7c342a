import { describe, expect, test } from "vitest";

import { openApp } from "./app-user";
import { PHONES } from "./phones";

// `press` fails unless every control on the screen can be reached, so a visit is a check.

describe.each(PHONES)("$platform, $build build, $size screen", (phone) => {
  test("the viewfinder is large, 3:4 and opaque", async () => {
    const { until, shown, nextPicture } = await openApp(phone);
    await nextPicture();
    await until(() => {
      const { view, width, height } = shown().find((box) => box.view.type === "SkiaPictureView");
      expect(width).toBeGreaterThan(0.85 * phone.screen.width);
      expect(width / height).toBeCloseTo(3 / 4, 2);
      // On Android any other is a TextureView, which stutters.
      expect(view.props.opaque).toBe(true);
    });
  });

  test("every control of the Editor and of the other tabs is within reach", async () => {
    const { app, press, nextPicture } = await openApp(phone);
    await nextPicture();
    const editor = ["Edit", "Light", "Effects", "Film", "Cancel"];
    const tabs = ["Diary", "Settings", "Roll", "Select", "Cancel", "Camera"];
    for (const step of ["Shutter", ...editor, "Done", ...tabs]) await press(step);
    expect(app.errors).toEqual([]);
  });
});
