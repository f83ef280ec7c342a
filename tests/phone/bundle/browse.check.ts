import fs from "node:fs";
import path from "node:path";

import { expect, test } from "vitest";

import { openApp } from "./app-user";
import { dngOf, jpegOf, scene } from "../../library/support/pictures";

test.each(["ios", "android"])(
  "the exported app on %s imports, swipes, enlarges, searches and exports a day",
  async (platform) => {
    const { app, until, find, press, nextPicture } = await openApp(platform);
    await nextPicture({ frames: true });
    const says = (words) =>
      until(() =>
        expect(
          app.fabric
            .views()
            .map(({ props }) => props.text)
            .join(""),
        ).toMatch(words),
      );

    // Android's picker gives a DNG's copy the extension of a JPEG.
    const files = [dngOf(scene(48, 64)), Buffer.from("%PDF"), (await jpegOf(scene(64, 48))).bytes];
    const copies = path.join(app.phone.storage.folders.cache, "ImagePicker");
    fs.mkdirSync(copies);
    files.forEach((bytes, index) => fs.writeFileSync(path.join(copies, `${index}.jpeg`), bytes));
    for (const step of ["Roll", "Import"]) await press(step);
    await says(/Imported 2 photos.*1.jpeg: This file is a PDF/);
    expect(fs.readdirSync(copies)).toEqual([]);
    expect(app.calls).toContainEqual([
      "pickPictures",
      expect.objectContaining({ quality: 1, preferredAssetRepresentationMode: "current" }),
    ]);

    for (const step of ["OK", "Photo, .*"]) await press(step);
    await find("Previous photo");
    const pager = app.gestures.get("pager");
    pager.pan("onUpdate", { changeX: 200 });
    pager.pan("onDeactivate", { translationX: 200, velocityX: 0, canceled: false });
    await find("Next photo");

    const fingers = { focalX: 100, focalY: 400, numberOfPointers: 2 };
    const zoom = () => app.gestures.get("zoom");
    const enlarged = (checked) =>
      until(async () =>
        expect((await find("Enlarge")).props.accessibilityState).toMatchObject({ checked }),
      );
    await enlarged(false);
    zoom().pinch("onActivate", fingers);
    zoom().pinch("onUpdate", { ...fingers, scaleChange: 2 });
    zoom().pinch("onDeactivate");
    await enlarged(true);
    zoom().pan("onActivate");
    zoom().pan("onUpdate", { changeX: -20, changeY: 5 });
    zoom().pan("onDeactivate", { velocityX: 100, velocityY: 0, canceled: false });
    await app.runtimes.idle();
    zoom().tap("onActivate", { x: 10, y: 10 });
    await enlarged(false);

    await press("Diary");
    const type = async (label, text) =>
      app.fabric.send(await find(label), "topChange", { text, eventCount: 1 });
    await type("Diary entry", "Rain\nGrüße 🌙");
    await find("12 of .* characters");
    await press("Save");
    await until(() =>
      expect(
        app.fabric.views().some(({ props }) => props.accessibilityLabel === "Diary entry"),
      ).toBe(false),
    );
    for (const step of ["Back", "Roll", "Select", "Select day.*"]) await press(step);
    await find("Deselect day.*");
    for (const step of ["Export", "Save to library"]) await press(step);
    await says(/Exported 1 photo\./);
    expect(app.calls.filter(([name]) => name === "saveToLibrary")).toHaveLength(1);

    for (const step of ["Done", "Diary"]) await press(step);
    await type("Search the diary", "GRUSSE");
    await find(".* Grüße 🌙");
    expect([...app.errors, ...app.phone.crashes]).toEqual([]);
  },
);
