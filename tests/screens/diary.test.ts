// @vitest-environment jsdom
import { expect, test, vi } from "vitest";

import {
  answer,
  find,
  gone,
  isDisabled,
  isShown,
  openApp,
  press,
  screen,
  show,
  tapPhotos,
  type,
  waitFor,
} from "./support/app";

const FIELD = "Diary entry";
const typed = async () => (await find(FIELD, "textbox")).value;
const texts = (app) => app.rows("select text from diary_entries").map(({ text }) => text);

async function writeAboutNewest(seed) {
  const app = await openApp("Roll", seed);
  await tapPhotos(0);
  await press("Diary");
  return app;
}

test("text survives leaving by mistake and a failed save", async () => {
  const app = await writeAboutNewest({ photos: 1 });
  app.database.exec(`create trigger refuse before insert on diary_entries
    begin select raise(abort, 'disk I/O error'); end`);
  await type(FIELD, "Unlucky words");
  await press("Cancel");
  await answer("Keep editing");
  await press("Save");
  expect((await screen.findByRole("alert")).textContent).toContain("could not be saved");
  expect(await typed()).toBe("Unlucky words");

  await press("Cancel");
  await answer("Discard");
  await gone(FIELD, "textbox");
  expect(texts(app)).toEqual([]);
});

test("text over the limit holds back Save and is not cut", async () => {
  const app = await writeAboutNewest({ photos: 1 });
  const full = `${"a".repeat(1999)}📷`;
  await type(FIELD, `${full}🌙`);
  await screen.findByText("2001 / 2000");
  expect(isDisabled(await find("Save"))).toBe(true);
  await type(FIELD, full);
  await press("Save");
  await gone(FIELD, "textbox");
  expect(texts(app)).toEqual([full]);

  await press("Diary");
  await press("Cancel");
  await gone(FIELD, "textbox");
});

test("saving an emptied entry asks, then removes it and keeps the photo", async () => {
  const app = await writeAboutNewest({ photos: 1, entries: 1 });
  await type(FIELD, " ");
  await press("Save");
  await answer("Cancel");
  expect(texts(app)).toHaveLength(1);

  await press("Save");
  await answer("Remove");
  await find("Export");
  expect(texts(app)).toEqual([]);
});

test("an entry shows its date, and its Delete asks and keeps the photo", async () => {
  const app = await openApp("Diary", { photos: 2, entries: 2 });
  await press(/Entry 2/);
  await type(FIELD, "Changed my mind");
  expect((await find("Delete entry")).parentElement.textContent).toBe("1 Jun 2026, 11:00");
  await press("Delete entry");
  expect(await answer("Delete")).toContain("Its photo stays");
  await find(/Entry 1/);
  expect(texts(app)).toEqual(["Entry 1"]);
  expect(app.rows("select id from photos")).toHaveLength(2);
});

test("an entry leads to its photo and back with its unsaved text, and goes with that photo", async () => {
  await openApp("Diary", { photos: 2, entries: 2 });
  await press(/Entry 1/);
  await type(FIELD, "Not saved yet");
  await press("Open photo");
  await find("Photo on Honey 200", "img");
  await press("Diary");
  expect(await typed()).toBe("Not saved yet");

  await press("Open photo");
  await press("Delete");
  await answer("Delete");
  await find("Photo on Linen 400", "img");
  await press("Back");
  await find(/Entry 2/);
  expect(isShown(/Entry 1/)).toBe(false);
});

test("text that was not saved is offered after a restart, until it is discarded", async () => {
  const { device } = await writeAboutNewest({ photos: 1 });
  await type(FIELD, "Half a thought");
  await waitFor(() =>
    expect(device.holding("Half a thought")).toEqual([expect.stringMatching(/json$/)]),
  );

  show((await device.launch()).library);
  await press("Diary", "tab");
  await press(/^Unsaved draft/);
  expect(await typed()).toBe("Half a thought");
  await press("Cancel");
  await answer("Discard");
  await find("Choose a photo");
  await gone(/^Unsaved draft/);
  expect(device.holding("Half a thought")).toEqual([]);
});

test("a search shows each match's own line, says when there is none, and can be cleared", async () => {
  const textOf = (index) => (index === 70 ? "Rain.\nThen the Café Müller." : `Entry ${index + 1}`);
  await openApp("Diary", { photos: 80, entries: 80, textOf });
  const search = (words) => type("Search the diary", words, "searchbox");

  await search("MULLER cafe");
  expect((await find(/Then the Café Müller\.$/)).textContent).not.toContain("Rain");
  await screen.findByText("1 entry found");
  await search("entry");
  await screen.findByText("More than 48 entries found");
  await search("zebra");
  await press("Show all entries");
  await find(/Entry 1$/);
  expect((await find("Search the diary", "searchbox")).value).toBe("");
});

test("Cancel during a pending Save asks nothing, and goes back once", async () => {
  const app = await writeAboutNewest({ photos: 1 });
  const { promise, resolve } = Promise.withResolvers();
  const { saveEntry } = app.library;
  vi.spyOn(app.library, "saveEntry").mockImplementation((entry) =>
    promise.then(() => saveEntry(entry)),
  );
  await type(FIELD, "In a hurry");
  await press("Save");
  await waitFor(async () => expect(isDisabled(await find("Open photo"))).toBe(true));
  await press("Cancel");
  resolve();
  await find("Photo on Honey 200", "img");
  await gone(FIELD, "textbox");
  expect([isShown("Discard"), isShown("Edit"), texts(app)]).toEqual([false, true, ["In a hurry"]]);
});

test("deleting a photo names its unsaved draft", async () => {
  await writeAboutNewest({ photos: 1 });
  await type(FIELD, "Not saved");
  await press("Open photo");
  await press("Delete");
  expect(await answer("Cancel")).toContain("Its unsaved draft will be lost.");
});
