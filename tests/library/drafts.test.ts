import { describe, expect, test } from "vitest";

import { launchFresh } from "./support/device";
import { atEveryStep, FAULTS } from "./support/every-step";
import { stripDesign } from "./support/strip";

const writing = (photoId, text) => ({ photoId, promptId: "p", text });

describe("a draft of an entry", () => {
  test("is there after a restart with the last keystroke, and is not in the diary", async () => {
    const { app, device } = await launchFresh();
    const id = await app.shoot();
    let writes = 0;
    app.beforeStep = ({ kind }) => (writes += kind === "write");
    await Promise.all(
      ["s", "se", "sec", "secr", "secret"].map((text) =>
        app.library.keepEntryDraft(writing(id, text)),
      ),
    );
    expect(writes).toBe(2);
    const { library } = await device.launch();
    expect(await library.entryDrafts()).toEqual([writing(id, "secret")]);
    expect((await library.diary(null)).items).toEqual([]);
  });

  test.each([
    ["it is discarded", (library, id) => library.discardEntryDraft(id)],
    ["other words are saved", (library, id) => library.saveEntry(writing(id, "final"))],
    ["its photo is deleted", (library, id) => library.deletePhotos([id])],
  ])("leaves no trace once %s, even while it is being written", async (_, end) => {
    const { app, device } = await launchFresh();
    const id = await app.shoot();
    void app.library.keepEntryDraft(writing(id, "secret"));
    void app.library.keepEntryDraft(writing(id, "secrets"));
    await end(app.library, id);
    expect(device.holding("secret")).toEqual([]);
  });

  test("has its last words or those before, wherever the app is killed", async () => {
    await atEveryStep(FAULTS["the app is killed"], {
      async arrange(app) {
        const id = await app.shoot();
        await app.library.keepEntryDraft(writing(id, "one"));
        return id;
      },
      act: (app, id) => app.library.keepEntryDraft(writing(id, "one two")),
      async check({ app }) {
        expect(await app.library.entryDrafts()).toMatchObject([
          { text: expect.stringMatching(/^one/) },
        ]);
      },
    });
  });
});

test("a strip's draft keeps its captions, and empties the frames whose photos have gone", async () => {
  const { app, device } = await launchFresh();
  const [a, b] = [await app.shoot(), await app.shoot()];
  await app.library.keepStripDraft(stripDesign([a, b, null, a]));
  await app.library.deletePhotos([a]);
  const { library } = await device.launch();
  expect(await library.stripDraft()).toEqual(stripDesign([null, b, null, null]));
  await library.keepStripDraft(null);
  expect(device.holding("שלום")).toEqual([]);
});
