import { expect, test } from "vitest";

import { openApp } from "./app-user";
import { PHONES } from "./phones";

test.each(PHONES)(
  "$platform, $build build, $size screen: shoots and saves a strip",
  async (phone) => {
    const { app, until, find, press, type, nextPicture, shownPhoto, stored } = await openApp(phone);
    await nextPicture();
    const labelled = (label) =>
      app.fabric.views().find(({ props }) => props.accessibilityLabel === label);
    for (const step of ["Make a photo strip", "Frame 1, empty", "Shoot"]) await press(step);
    await until(() => expect(labelled("Start").props.accessibilityState.disabled).toBeFalsy());
    await press("Start");
    await until(() => expect(labelled("Frame 1")).toBeDefined());

    for (const number of [2, 3, 4]) {
      for (const step of ["From Roll", "Photo, Honey 200.*", "Add"]) await press(step);
      await find(`Frame ${number}`);
    }
    await type("Caption 2", "שלום 🌙");
    await press("Save to Roll");
    await find("Photo strip");

    await until(() =>
      expect(app.calls).toContainEqual(["showImage", expect.stringMatching(/strip\.jpg$/)]),
    );
    expect(await shownPhoto()).toMatchObject({ width: 900, height: 3924 });
    const frames = stored("strip_frames").toSorted((a, b) => a.position - b.position);
    expect(frames.map(({ caption }) => caption)).toEqual(["", "שלום 🌙", "", ""]);
    expect([...app.errors, ...app.phone.crashes]).toEqual([]);
  },
);
