import { describe, expect, test } from "vitest";

import { bytesAt, createDevice, LOOK, settle } from "./support/device";
import { atEveryStep, FAULTS } from "./support/every-step";
import { fakeJpeg, MATCH_EV } from "./support/fakes";
import { importOne } from "./support/import-one";
import { saveStripOf } from "./support/strip";

const BALANCE = { kelvin: 3200, tint: 10 };
const kept = (device) => device.files().filter((file) => !/^(tmp|settings)/.test(file));

describe.each(Object.entries(FAULTS))("when %s", (name, fault) => {
  const killed = name === "the app is killed";

  test.each(["a temporary file", "bytes"])(
    "a shot given as %s is in the Roll once confirmed, whole or as its frame",
    async (form) => {
      const results = new Set();
      const steps = await atEveryStep(fault, {
        async arrange(app) {
          const capture = app.camera.capture;
          app.camera.capture = async (options) => {
            const shot = await capture(options);
            return form === "bytes"
              ? { ...shot, content: { bytes: bytesAt(shot.content.uri) } }
              : shot;
          };
          return { confirmed: false };
        },
        act(app, given) {
          const { confirmed, stored } = app.press({ zoom: 2, exposureEv: 1, balance: BALANCE });
          confirmed.then(
            () => (given.confirmed = true),
            () => {},
          );
          return stored;
        },
        async check({ app, device, given, outcome, leftBehind }) {
          const [id, ...others] = await app.ids();
          expect(others).toEqual([]);
          if (outcome.error && name === "the disk fills up") {
            expect(outcome.error.message).toMatch(/^Not enough storage/);
            expect(leftBehind.some((file) => file.startsWith("photos/"))).toBe(given.confirmed);
          }
          if (!killed && form !== "bytes")
            expect(device.files().filter((file) => file.startsWith("tmp/"))).toEqual([]);
          if (!id) {
            results.add("absent");
            return expect([given.confirmed, kept(device)]).toEqual([false, []]);
          }

          const whole = leftBehind.some((file) => file.endsWith("original.dng"));
          results.add(whole ? "whole" : "frame");
          const render = await app.rendered(id);
          expect(render).toMatchObject({ balance: BALANCE, look: LOOK });
          const { note, isRaw } = await app.library.photo(id);
          if (whole) {
            expect([render.of, render.zoom, note, isRaw]).toEqual(["shot 1", 2, null, true]);
            // A failure may cost the shutter frame, and with it the brightness match. A kill may not.
            expect(killed ? [1 + MATCH_EV] : [1, 1 + MATCH_EV]).toContain(render.gainEv);
          } else {
            expect([render.of, render.zoom, render.gainEv, isRaw]).toEqual(["frame", 1, 1, false]);
            expect(note).toMatch(/viewfinder/);
          }
          await app.rendered(id, "thumbnail");
          expect(kept(device).filter((file) => file.endsWith(".part"))).toEqual([]);
        },
      });
      expect(steps).toBeGreaterThan(20);
      expect([...results].sort()).toEqual(["absent", "frame", "whole"]);
    },
  );

  test("an import is whole or absent", async () => {
    await atEveryStep(fault, {
      act: (app, _, device) =>
        importOne(app.library, device.temporary(fakeJpeg({ name: "picked" }))),
      async check({ app, device, outcome }) {
        const [id] = await app.ids();
        if (outcome.done) expect(id).toBe(outcome.value.id);
        if (id) expect(await app.rendered(id)).toMatchObject({ of: "picked" });
        else expect(kept(device)).toEqual([]);
      },
    });
  });

  test("an edit is saved or the old one stays, and the render shows whichever it is", async () => {
    await atEveryStep(fault, {
      arrange: (app) => app.shoot(),
      act: (app, id) => app.library.saveEdit(id, { ...LOOK, grain: 80 }),
      async check({ app, given: id, outcome }) {
        const { look } = await app.library.photo(id);
        if (outcome.done) expect(look.grain).toBe(80);
        expect(app.rows("select * from edits")).toHaveLength(look.grain === 80 ? 1 : 0);
        expect((await app.rendered(id)).look).toEqual(look);
      },
    });
  });

  test("a diary entry has its old words or its new ones", async () => {
    const entry = (photoId, text) => ({ photoId, promptId: "p", text });
    await atEveryStep(fault, {
      async arrange(app) {
        const id = await app.shoot();
        await app.library.saveEntry(entry(id, "old"));
        return id;
      },
      act: (app, id) => app.library.saveEntry(entry(id, "new")),
      async check({ app, device, given: id, outcome }) {
        const { text } = await app.library.entry(id);
        expect(outcome.done ? ["new"] : outcome.error ? ["old"] : ["old", "new"]).toContain(text);
        expect(JSON.parse(Buffer.from(device.read(`photos/${id}/photo.json`))).entry.text).toBe(
          text,
        );
      },
    });
  });

  test("a strip is whole or absent", async () => {
    await atEveryStep(fault, {
      arrange: (app) => app.shoot(),
      act: (app, id) => saveStripOf(app.library, [id, id, id, id]),
      async check({ app, device, outcome }) {
        const saved = outcome.done ? 1 : 0;
        expect(app.rows("select * from strips")).toHaveLength(saved);
        expect(app.rows("select * from strip_frames")).toHaveLength(4 * saved);
        expect(device.files().filter((file) => file.startsWith("strips/"))).toHaveLength(3 * saved);
      },
    });
  });

  test("a delete leaves the whole photo or no trace of it", async () => {
    await atEveryStep(fault, {
      async arrange(app) {
        const id = await app.shoot();
        await app.library.saveEdit(id, { ...LOOK, grain: 80 });
        await app.library.saveEntry({ photoId: id, promptId: "p", text: "private words" });
        await app.library.exportPhoto(id, "print");
        return id;
      },
      act: (app, id) => app.library.deletePhotos([id]),
      async check({ app, device, given: id, outcome }) {
        if (await app.library.photo(id)) {
          expect(outcome.done).toBeUndefined();
          expect((await app.rendered(id)).look.grain).toBe(80);
          expect((await app.library.entry(id)).text).toBe("private words");
        } else {
          expect(device.files()).toEqual([]);
          expect(Buffer.from(device.read("library.db")).includes(id)).toBe(false);
          expect(Buffer.from(device.read("library.db")).includes("private words")).toBe(false);
        }
      },
    });
  });
});

test("a stored original survives the app being killed at every step of recovering it", async () => {
  const device = createDevice();
  const app = await device.launch();
  app.beforeStep = ({ label }) => label.startsWith('sql insert into "photos"') && app.kill();
  const { photoId } = app.press();
  await settle();

  let opened;
  for (let allowed = 0; !opened; allowed++) {
    let count = 0;
    const beforeStep = () => (count++ >= allowed ? device.kill() : undefined);
    opened = await Promise.race([device.launch({ beforeStep }), settle().then(settle)]);
  }
  expect(await (await device.launch()).ids()).toEqual([photoId]);
});

test("a first launch killed at any step of creating the database still opens the next time", async () => {
  for (let allowed = 0, opened; !opened; allowed++) {
    const device = createDevice();
    let count = 0;
    const beforeStep = () => (count++ >= allowed ? device.kill() : undefined);
    opened = await Promise.race([device.launch({ beforeStep }), settle().then(settle)]);
    const app = await device.launch();
    const id = await app.shoot();
    expect(await app.ids()).toEqual([id]);
  }
});
