import { cpSync } from "node:fs";

import { describe, expect, test } from "vitest";

import { LOOK, settle } from "./support/device";
import { backedUp, createDrive, restored } from "./support/drive";
import { atEveryStep, FAULTS } from "./support/every-step";
import { contents } from "./support/whole-library";

const copyOf = (template) => (device) =>
  cpSync(template.at(""), device.at(""), { recursive: true });

describe.each(Object.entries(FAULTS))("when %s", (name, fault) => {
  const expectStorageNamed = ({ error }) => {
    if (error && name === "the disk fills up") expect(error.message).toMatch(/^Not enough storage/);
  };

  test("a first backup can be finished", async () => {
    const { device: template, before } = await backedUp();
    await atEveryStep(fault, {
      prepare: copyOf(template),
      arrange: () => createDrive(),
      act: (app, drive) => drive.backUp(app),
      async check({ app, given: drive, outcome }) {
        expectStorageNamed(outcome);
        await drive.backUp(app);
        const { after, outcome: restore } = await restored(drive);
        expect([after, restore.problems]).toEqual([before, []]);
      },
    });
  });

  test("a later backup leaves the earlier one usable, and can be finished", async () => {
    const { app, device: template, ids, drive: earlier } = await backedUp();
    await app.library.saveEntry({ photoId: ids.raw, promptId: "p", text: "赤い扉, reworded" });
    await app.library.saveEdit(ids.raw, { ...LOOK, haze: 3 });
    await app.library.deletePhotos([ids.plain]);
    await app.shoot();
    await settle();
    const latest = await contents(app, template);

    await atEveryStep(fault, {
      prepare: copyOf(template),
      arrange: () => createDrive(earlier),
      act: (app, drive) => drive.backUp(app, { removeDeleted: true }),
      async check({ app, given: drive, outcome }) {
        expectStorageNamed(outcome);
        const meanwhile = await restored(drive);
        // Only a new photo that the backup has said it could not read.
        expect(meanwhile.outcome.problems).toHaveLength(outcome.value?.problems.length ?? 0);
        expect(await meanwhile.app.ids()).toEqual(
          expect.arrayContaining([ids.raw, ids.picked, ids.strip]),
        );
        expect(meanwhile.after.diary[0].text).toContain("赤い扉");
        const pages = drive.holding("</html>").map(drive.text);
        expect(pages.length).toBeGreaterThan(0);
        for (const [, print] of pages.join().matchAll(/src="(.*?)"/g))
          expect(drive.files()).toContain(print);

        await drive.backUp(app, { removeDeleted: true });
        expect((await restored(drive)).after).toEqual(latest);
        expect(drive.files().filter((file) => file.includes("spare"))).toEqual([]);
      },
    });
  });

  test("a restore leaves only whole photos and strips, and can be finished", async () => {
    const { drive, before } = await backedUp();
    const steps = await atEveryStep(fault, {
      act: (app) => drive.restore(app),
      async check({ app, device, outcome }) {
        expectStorageNamed(outcome);
        const meanwhile = await contents(app, device);
        const folders = new Set(device.files().flatMap((file) => file.match(/[\da-f-]{36}/) ?? []));
        expect([...folders].sort()).toEqual((await app.ids()).sort());
        expect(before.files).toEqual(expect.arrayContaining(meanwhile.files));

        await drive.restore(app);
        expect(await contents(app, device)).toEqual(before);
      },
    });
    expect(steps).toBeGreaterThan(40);
  });
});
