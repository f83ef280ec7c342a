import { DatabaseSync } from "node:sqlite";

import { generateSQLiteDrizzleJson, generateSQLiteMigration } from "drizzle-kit/api";
import { readMigrationFiles } from "drizzle-orm/migrator";
import { expect, test } from "vitest";

import journal from "@/drizzle/meta/_journal.json";
import migrations from "@/drizzle/migrations.json";
import * as schema from "@/drizzle/schema";
import { UserError } from "@/lib/common/user-error";

import { seedRows } from "../support/seed-rows";
import { launchFresh } from "./support/device";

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

test("a locked database is reported, and opens once it is free", async () => {
  const { app, device } = await launchFresh();
  const id = await app.shoot();
  const other = new DatabaseSync(device.at("library.db"));
  other.exec("begin exclusive");
  await expect(device.launch()).rejects.toThrow(/another tab/);
  other.close();
  expect(await (await device.launch()).ids()).toEqual([id]);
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
