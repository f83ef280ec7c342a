// @vitest-environment jsdom
import { expect, test, vi } from "vitest";

import {
  answer,
  find,
  holdPrints,
  isDisabled,
  isShown,
  openApp,
  photoCells,
  press,
  pressKey,
  screen,
  select,
  tapPhotos,
  type,
  waitFor,
  willPick,
} from "./support/app";
import { settle } from "../library/support/device";
import { fakeJpeg } from "../library/support/fakes";

const pictures = (...names) => Object.fromEntries(names.map((name) => [name, fakeJpeg({ name })]));
const strips = (app) => app.rows("select id from strips");

async function buildFrom(...places) {
  const app = await openApp("Roll", { photos: 5 });
  await select(...places);
  await press("Strip");
  return app;
}

/** Starts a save, and holds it at its first frame. */
async function startSaving(app) {
  await press("One stock", "radio");
  const release = holdPrints(app, ({ longEdge }) => longEdge > 400 && longEdge < 1440);
  await press("Save to Roll");
  await waitFor(() => expect(release.waiting).toBe(1));
  return release;
}

test("a long caption holds back saving, and leaving with a caption asks first", async () => {
  await buildFrom(0, 1, 2, 3);
  await type("Caption 4", "夕".repeat(41));
  expect(isDisabled(await find("Save to Roll"))).toBe(true);
  await press("Cancel");
  await answer("Keep editing");
  expect((await find("Caption 4", "textbox")).value).toHaveLength(41);
  await press("Cancel");
  await answer("Discard");
  await find("4 selected", "heading");
});

test("a double tap saves once, and nothing can be changed meanwhile", async () => {
  const app = await buildFrom(0, 1, 2, 3);
  const save = await find("Save to Roll");
  const release = holdPrints(app);
  save.click();
  save.click();
  await find("Saving", "progressbar");
  expect([
    isShown("Black", "radio"),
    isShown("Date", "switch"),
    isShown("Caption 1", "textbox"),
  ]).toEqual([false, false, false]);
  release();
  await find("Photo strip", "img");
  await settle();
  expect(strips(app)).toHaveLength(1);
});

test("Discard during a save keeps no strip", async () => {
  const app = await buildFrom(0, 1, 2, 3);
  const release = await startSaving(app);
  await press("Cancel");
  release();
  await screen.findByText(/Saving was stopped/);
  await answer("Discard");
  await find("4 selected", "heading");
  expect(strips(app)).toEqual([]);
});

test("a save that is stopped at its last step is taken back, and can be made again", async () => {
  const app = await buildFrom(0, 1, 2, 3);
  const { saveStrip } = app.library;
  vi.spyOn(app.library, "saveStrip").mockImplementationOnce(async (...args) => {
    await press("Stop");
    return saveStrip(...args);
  });
  await press("Save to Roll");
  await screen.findByText(/Saving was stopped/);
  expect(strips(app)).toEqual([]);
  await press("Save to Roll");
  await find("Photo strip", "img");
});

test("leaving during an import asks, and stops it", async () => {
  const app = await buildFrom(0);
  const release = holdPrints(app, ({ of }) => of === "a");
  willPick(app, pictures("a", "b", "c"));
  await press("From library");
  await waitFor(() => expect(release.waiting).toBe(1));
  await press("Cancel");
  expect(await answer("Discard")).toContain("Stop importing");
  await find("1 selected", "heading");
  release();
  await waitFor(() => expect(app.device.files().join()).not.toContain("tmp/"));
  expect(app.rows("select id from photos where source = 'imported'")).toHaveLength(1);
});

test("a bad file gives its frame to the next, and one too many is named", async () => {
  const app = await buildFrom(0, 1);
  willPick(app, { "bad.jpg": Buffer.from("BM"), ...pictures("a", "b", "spare.jpg") });
  await press("From library");
  await screen.findByText("2 pictures were added.");
  await screen.findByText(/bad\.jpg: .*BMP.* spare\.jpg: There was no frame left/);
  expect(isDisabled(await find("Save to Roll"))).toBe(false);
  expect(await app.ids()).toHaveLength(7);
});

test("the picker marks photos in the strip, and a crop is saved unless its photo is replaced", async () => {
  const app = await buildFrom(0, 1, 2, 3);
  for (const frame of ["Frame 1", "Frame 2"]) {
    await press(frame);
    await pressKey("Crop", "slider", "Home");
  }
  expect((await find("Crop", "slider")).getAttribute("aria-valuetext")).toBe("Top");
  await press("From Roll");
  const marked = (await photoCells()).map((cell) =>
    /in strip/.test(cell.getAttribute("aria-label")),
  );
  expect(marked).toEqual([true, true, true, true, false]);
  await tapPhotos(4);
  await press("Add");
  await press("Save to Roll");
  await find("Photo strip", "img");
  const frames = app.rows("select offset from strip_frames order by position");
  expect(frames.map(({ offset }) => offset)).toEqual([0, 0.5, 0.5, 0.5]);
});
