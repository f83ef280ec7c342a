// @vitest-environment jsdom
import { expect, test, vi } from "vitest";

import {
  answer,
  find,
  holdPrints,
  isDisabled,
  openApp,
  press,
  pressKey,
  screen,
  tapPhotos,
  waitFor,
} from "./support/app";
import { saveStripOf } from "../library/support/strip";

const showing = (stock) => find(`Photo on ${stock}`, "img");

test("next and previous go through the photos, with both neighbours ready and no more", async () => {
  const app = await openApp("Roll", { photos: 6 });
  const loaded = () =>
    [...document.images].flatMap(({ src }) => /renders\/([^/]+)/.exec(src)?.[1] ?? []);
  await tapPhotos(0);
  expect(isDisabled(await find("Previous photo"))).toBe(true);
  for (const stock of ["Linen 400", "Marquee 500T", "Carnival 100"]) {
    await press("Next photo");
    await showing(stock);
  }
  await waitFor(() => expect(loaded()).toEqual(app.seeded.slice(2, 5)));
  await press("Previous photo");
  expect(
    screen.getByRole("img", { name: "Photo on Marquee 500T" }).querySelector("img").src,
  ).toContain(app.seeded[2]);
});

test("deleting moves on to the next photo, then back from the last, then to the Roll", async () => {
  const app = await openApp("Roll", { photos: 3 });
  await tapPhotos(1);
  for (const stock of ["Linen 400", "Marquee 500T", "Honey 200"]) {
    await showing(stock);
    await press("Delete");
    await answer("Delete");
    await waitFor(() => expect(app.rows("select id from photos where deleted_at")).toEqual([]));
  }
  await find("No photos yet", "heading");
  expect(app.device.files().filter((file) => file.includes("seeded"))).toEqual([]);
});

test("a double tap on Delete asks once, and says that a strip keeps its picture", async () => {
  const app = await openApp("Roll", { photos: 1 });
  await saveStripOf(app.library, Array(4).fill(app.seeded[0]));
  await tapPhotos(0);
  const control = await find("Delete");
  control.click();
  control.click();
  expect(await answer("Delete")).toContain("It is in a strip, which keeps its picture.");

  await press(/^Strip, /);
  expect(await screen.findAllByText(/photo missing/)).toHaveLength(4);
  await press("Delete");
  await answer("Delete");
  await find("No photos yet", "heading");
  expect(app.device.files().filter((file) => file.startsWith("strips"))).toEqual([]);
});

test("a photo whose original is missing says so and can still be deleted", async () => {
  const app = await openApp("Settings", { photos: 1 });
  app.device.remove(`photos/${app.seeded[0]}`);
  await press("Roll", "tab");
  await tapPhotos(0);
  expect((await screen.findByRole("alert")).textContent).toMatch(/original/);
  await press("Delete");
  await answer("Delete");
  await find("No photos yet", "heading");
});

test("enlarging prints only what is in view, and the arrow keys look around", async () => {
  const app = await openApp("Roll", { photos: 1 });
  const watched = vi.spyOn(app.library, "warmUp");
  const parts = [];
  app.darkroom.beforePrint = async ({ longEdge, part }) =>
    part && longEdge && parts.push({ longEdge, ...part });
  await tapPhotos(0);
  await waitFor(async () =>
    expect((await showing("Honey 200")).getAttribute("aria-busy")).toBe("false"),
  );
  await waitFor(() => expect(watched).toHaveBeenCalledWith(app.seeded[0], expect.anything()));
  await press("Enlarge", "switch");
  await screen.findByText("100%");
  for (const key of ["ArrowRight", "ArrowDown", "ArrowDown", "ArrowDown"]) {
    await pressKey("Enlarge", "switch", key);
    await screen.findByText("100%");
  }
  expect(parts.map(({ longEdge, width, height }) => [longEdge, width, height])).toEqual(
    Array(5).fill([4000, 362, 600]),
  );
  expect(parts.map(({ x, y }) => [x, y]).slice(0, 3)).toEqual([
    [1319, 1700],
    [1500, 1700],
    [1500, 2000],
  ]);

  const details = () => app.device.files().filter((file) => file.startsWith("cache/details"));
  expect(details()).toHaveLength(4);
  await app.library.deletePhotos(app.seeded);
  expect(details()).toEqual([]);
});

test("after Save, the Editor's picture is shown until the render is ready", async () => {
  const app = await openApp("Roll", { photos: 1 });
  await tapPhotos(0);
  await press("Edit");
  await screen.findByLabelText("Edited photo");
  await pressKey("Film stock", "slider", "End");
  const release = holdPrints(app);
  await press("Save");

  const picture = await showing("Soot 3200");
  expect(picture.querySelector("canvas").dataset.stock).toBe("mono-3200");
  release();
  await waitFor(() => expect(picture.querySelector("canvas")).toBeNull());
  const [{ id }] = app.rows("select id from edits");
  expect(picture.querySelector("img").src).toContain(id);
});
