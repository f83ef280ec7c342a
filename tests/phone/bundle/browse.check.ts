import fs from "node:fs";
import path from "node:path";

import { expect, test } from "vitest";

import { openApp } from "./app-user";
import { PHONES } from "./phones";
import { dngOf, jpegOf, scene } from "../../library/support/pictures";

test.each(PHONES)(
  "$platform, $build build, $size screen: imports, swipes, enlarges, searches and exports a day",
  async (phone) => {
    const { app, until, find, press, type, shown, nextPicture } = await openApp(phone);
    await nextPicture();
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
    const part = (testID) => shown().findLast(({ view }) => view.props.testID === testID).view;
    app.finger.drag(part("pager"), { translationX: 200 });
    await find("Next photo");

    const enlarged = (checked) =>
      until(async () =>
        expect((await find("Enlarge")).props.accessibilityState).toMatchObject({ checked }),
      );
    await enlarged(false);
    app.finger.pinch(part("zoom"), 2);
    await enlarged(true);
    app.finger.drag(part("zoom"), { translationX: -20, velocityX: 100 });
    await app.idle();
    app.finger.tap(part("zoom"), { x: 10, y: 10 });
    await enlarged(false);

    await press("Diary");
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
    await says(/Exported 2 photos\./);
    expect(app.calls.filter(([name]) => name === "saveToLibrary")).toHaveLength(2);

    for (const step of ["Done", "Diary"]) await press(step);
    await type("Search the diary", "GRUSSE");
    await find(".* Grüße 🌙");
    expect([...app.errors, ...app.phone.crashes]).toEqual([]);
  },
);
