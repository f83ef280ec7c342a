// @vitest-environment jsdom
import { expect, test, vi } from "vitest";

import { find, isDisabled, openApp, press, pressKey, tapPhotos } from "./support/app";

const dial = async (...keys) => {
  for (const key of keys) await pressKey("Film stock", "slider", key);
};
const grain = async () => (await find("Grain", "slider")).getAttribute("aria-valuetext");

async function editPhoto(place) {
  const app = await openApp("Roll", { photos: 2 });
  await tapPhotos(place);
  await press("Edit");
  return app;
}

test("a mono stock forces B&W, which outlasts it only if the user switched it on; Cancel discards", async () => {
  const app = await editPhoto(0);
  const toggle = await find("Black and white", "switch");
  const state = () => [toggle.getAttribute("aria-checked"), isDisabled(toggle)];
  await dial("End");
  expect(state()).toEqual(["true", true]);
  await dial("Home");
  expect(state()).toEqual(["false", false]);

  await press("Black and white", "switch");
  await dial("End", "Home");
  expect(state()).toEqual(["true", false]);
  await press("Cancel");
  await find("Export");
  expect(app.rows("select id from edits")).toEqual([]);
});

test("a value that the user set stays through other stocks and a save", async () => {
  await editPhoto(1);
  await press("Effects", "tab");
  await pressKey("Grain", "slider", "Home");
  for (let stride = 0; stride < 6; stride++) await pressKey("Grain", "slider", "ArrowRight");
  await press("Film", "tab");
  await dial("Home");
  await press("Save");

  await press("Edit");
  await dial("End");
  await press("Effects", "tab");
  expect(await grain()).toBe("30");
});

test("Cancel during a pending Save goes back once", async () => {
  const { library } = await editPhoto(0);
  const { promise, resolve } = Promise.withResolvers();
  const { saveEdit } = library;
  vi.spyOn(library, "saveEdit").mockImplementation((...args) =>
    promise.then(() => saveEdit(...args)),
  );
  await dial("End");
  await press("Save");
  await vi.waitFor(async () => expect(isDisabled(await find("Save"))).toBe(true));
  await press("Cancel");
  resolve();
  await find("Photo on Soot 3200", "img");
});
