import { deleteDatabaseAsync, openDatabaseAsync, type SQLiteDatabase } from "expo-sqlite";

import type { Sqlite } from "@/lib/storage/types";

const opened = new Map<string, SQLiteDatabase>();

async function open(name: string) {
  const database = opened.get(name) ?? (await openDatabaseAsync(name));
  opened.set(name, database);
  return database;
}

export const sqlite: Sqlite = {
  async connect(name) {
    const database = await open(name);
    return async (sql, params) => {
      const statement = await database.prepareAsync(sql);
      const rows = statement
        .executeForRawResultAsync<Record<string, unknown>>(params)
        .then((result) => result.getAllAsync());
      // Finalising a failed statement fails too, in vaguer words, so the statement's own error wins.
      await Promise.allSettled([rows.finally(() => statement.finalizeAsync())]);
      return rows;
    };
  },

  // Both phones refuse to delete a database that is open or absent, and opening one creates it.
  async remove(name) {
    await (await open(name)).closeAsync();
    opened.delete(name);
    await deleteDatabaseAsync(name);
  },
};
