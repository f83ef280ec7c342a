import { writeFileSync } from "node:fs";
import { DatabaseSync } from "node:sqlite";

import { generateSQLiteDrizzleJson, generateSQLiteMigration } from "drizzle-kit/api";
import { readMigrationFiles } from "drizzle-orm/migrator";
import { expect, test } from "vitest";

import journal from "@/drizzle/meta/_journal.json";
import migrations from "@/drizzle/migrations.json";
import * as schema from "@/drizzle/schema";
import { UserError } from "@/lib/common/user-error";

import { seedRows } from "../support/seed-rows";
import { launchFresh, LOOK } from "./support/device";
import { fakeJpeg } from "./support/fakes";

async function expectRefusal(device, words) {
  const before = { database: device.read("library.db"), files: device.files() };
  const error = await device.launch().catch((error) => error);
  expect(error).toBeInstanceOf(UserError);
  expect(error.message).toMatch(words);
  expect({ database: device.read("library.db"), files: device.files() }).toEqual(before);
}

test("a library from a newer version is reported and left alone", async () => {
  const { app, device } = await launchFresh();
  await app.shoot();
  app.database.exec(`pragma user_version = ${migrations.length + 1}`);
  await expectRefusal(device, /newer version/);
});

test.each([
  ["overwritten", (bytes) => bytes.fill(0x55)],
  ["cut short", (bytes) => bytes.subarray(0, 5000)],
  ["damaged past its first page", (bytes) => bytes.fill(0x55, 4096)],
])("a database that is %s is reported and left alone", async (_, damage) => {
  const { app, device } = await launchFresh();
  await app.shoot();
  app.kill();
  writeFileSync(device.at("library.db"), damage(device.read("library.db")));
  await expectRefusal(device, /damaged/);
});

test("a locked database is reported, and opens once it is free", async () => {
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  const other = new DatabaseSync(device.at("library.db"));
  other.exec("begin exclusive");
  await expect(device.launch()).rejects.toThrow(/another tab/);
  other.close();
  expect(await (await device.launch()).ids()).toEqual([id]);
});

test("if the database is lost, every photo comes back from its folder as it was taken", async () => {
  const { app, device } = await launchFresh();
  const shot = await app.shoot({ zoom: 2, exposureEv: -1 });
  const picked = (await app.library.importPhoto(device.temporary(fakeJpeg({ name: "x" })))).id;
  const before = await app.rendered(shot);
  app.kill();
  device.remove("library.db");
  device.remove("cache");

  const later = await device.launch();
  expect(await later.ids()).toEqual([picked, shot]);
  expect(await later.rendered(shot)).toEqual(before);
});

test("a full disk does not keep the library shut, and a delete makes room for itself", async () => {
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  const beforeStep = ({ kind, args }) => {
    const writes = kind === "sql" ? /^(insert|update|delete)/.test(args[0]) : kind === "write";
    const full = device.files().some((file) => file.startsWith("cache/renders"));
    if (writes && full) throw new Error("ENOSPC");
  };
  const later = await device.launch({ beforeStep });
  await expect(later.library.saveEdit(id, LOOK)).rejects.toThrow(/^Not enough storage/);
  await later.library.deletePhotos([id]);
  expect(device.files()).toEqual([]);
});

test("opening a library, paging and deleting never scan a table or list the photos", async () => {
  const { app, device } = await launchFresh();
  const ids = seedRows(app.database, 200, 200);
  const steps = [];
  const later = await device.launch({ beforeStep: (step) => steps.push(step) });
  for (const list of [later.library.roll, later.library.diary]) await list((await list(null)).next);
  await later.library.deletePhotos([ids[100]]);

  expect(steps.filter(({ label }) => label === "list photos")).toEqual([]);
  const queries = steps.filter(({ label }) => /^sql (select|update|delete)/.test(label));
  expect(queries.length).toBeGreaterThan(10);
  for (const { args } of queries) {
    const [sql, params] = args;
    for (const { detail } of later.rows(`explain query plan ${sql}`, ...params)) {
      // Walking an index in order up to a limit is fine, and the settings are a single row.
      const bounded = /limit \?$|from "settings"/.test(sql) ? /TEMP B-TREE/ : /SCAN|TEMP B-TREE/;
      expect(detail, sql).not.toMatch(bounded);
    }
  }
});

test("the bundled migrations are the generated ones, and lead to today's schema", async () => {
  const generated = readMigrationFiles({ migrationsFolder: "drizzle" });
  const squeezed = (statements) => statements.join("").replace(/\s/g, "");
  expect(migrations.map(squeezed)).toEqual(generated.map(({ sql }) => squeezed(sql)));

  const latest = journal.entries.at(-1).tag.slice(0, 4);
  const snapshot = (await import(`../../drizzle/meta/${latest}_snapshot.json`)).default;
  const today = await generateSQLiteDrizzleJson(schema, undefined, "snake_case");
  expect(await generateSQLiteMigration(snapshot, today)).toEqual([]);
});
