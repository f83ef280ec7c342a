import type { BatchItem } from "drizzle-orm/batch";
import { drizzle, type SqliteRemoteDatabase } from "drizzle-orm/sqlite-proxy";

import migrations from "@/drizzle/migrations.json";
import { bestEffort } from "@/lib/common/best-effort";
import { createMutex } from "@/lib/common/mutex";
import { UserError } from "@/lib/common/user-error";
import { isStorageFull, saysStorageIsFull, StorageFull } from "@/lib/storage/storage-full";
import type { Connection, Disk, SqlValue } from "@/lib/storage/types";

export type Query = BatchItem<"sqlite">;

/**
 * Build queries with Drizzle and run them through `one` or, as a transaction, `batch`. Awaiting a
 * query directly would bury a UserError inside Drizzle's own error, and Drizzle's `transaction`
 * would let other callers' statements slip in, since all share one connection.
 */
export interface Database extends Pick<
  SqliteRemoteDatabase,
  "select" | "insert" | "update" | "delete" | "batch"
> {
  one<One extends Query>(query: One): Promise<One["_"]["result"]>;
  /** As `batch`, for any number of writes. */
  all(queries: Query[]): Promise<void>;
}

interface Statement {
  sql: string;
  params: SqlValue[];
}

export type RunStatements = (statements: Statement[]) => Promise<unknown[][][]>;

const UNTOUCHED = "Your photos and diary have not been changed.";

export class DamagedDatabase extends UserError {
  constructor(cause: unknown) {
    super(`Your library's database is damaged. ${UNTOUCHED}`, { cause });
  }
}

async function explain(error: unknown, disk: Disk): Promise<UserError | null> {
  if (error instanceof UserError) return error;
  const words = String(error);
  if (/Access Handle|NoModificationAllowed|database is locked/i.test(words)) {
    return new UserError("Your library is open in another tab or window. Close it and try again.");
  }
  if (/malformed|not a database|unsupported file format/i.test(words)) {
    return new DamagedDatabase(error);
  }
  // A browser's quota reaches SQLite as an I/O error.
  const full = /I\/O error|unable to open/i.test(words)
    ? await isStorageFull(error, disk)
    : saysStorageIsFull(error);
  return full ? new StorageFull(error) : null;
}

async function transact(connection: Connection, statements: Statement[]) {
  if (statements.length === 1) return [await connection(statements[0].sql, statements[0].params)];
  const results: unknown[][][] = [];
  try {
    await connection("begin", []);
    for (const { sql, params } of statements) results.push(await connection(sql, params));
    await connection("commit", []);
    return results;
  } catch (error) {
    // After some errors, a full disk among them, SQLite has rolled back already and this fails.
    await bestEffort("roll back", connection("rollback", []));
    throw error;
  }
}

async function migrate(connection: Connection) {
  // Deleted text is overwritten. There is no write-ahead log, because that would hold on to it.
  await connection("pragma secure_delete = on", []);
  // One journal file is used again and again. In a browser each new one takes a megabyte of the quota.
  await connection("pragma journal_mode = truncate", []);
  // Up to 32 MB of what has been read stays in memory, so only the first search reads the whole diary.
  await connection("pragma cache_size = -32768", []);
  const [[version]] = await connection("pragma user_version", []);
  if (Number(version) > migrations.length) {
    throw new UserError(
      `Your library was saved by a newer version of this app. Update the app to open it. ${UNTOUCHED}`,
    );
  }
  if (Number(version) < migrations.length) {
    const steps = migrations.slice(Number(version)).flat();
    steps.push(`pragma user_version = ${migrations.length}`);
    await transact(
      connection,
      steps.map((sql) => ({ sql, params: [] })),
    );
  }
  await connection("pragma foreign_keys = on", []);
}

/** Opens and migrates a database file. One that cannot be used is reported and left as it is. */
export async function openStatements(
  connect: () => Promise<Connection>,
  disk: Disk,
): Promise<RunStatements> {
  let connection: Connection;
  try {
    connection = await connect();
    await migrate(connection);
  } catch (error) {
    throw (
      (await explain(error, disk)) ??
      new UserError(`Your library could not be opened. ${UNTOUCHED}`, { cause: error })
    );
  }

  const inTurn = createMutex();
  return async (statements) => {
    try {
      return await inTurn(() => transact(connection, statements));
    } catch (error) {
      throw (await explain(error, disk)) ?? error;
    }
  };
}

export function databaseOver(run: RunStatements): Database {
  const batch = async (statements: Statement[]) =>
    (await run(statements)).map((rows) => ({ rows }));
  const orm = drizzle(async (sql, params) => (await batch([{ sql, params }]))[0], batch, {
    casing: "snake_case",
  });
  const one: Database["one"] = async (query) => (await orm.batch([query]))[0];
  async function all([first, ...rest]: Query[]) {
    if (first) await orm.batch([first, ...rest]);
  }
  return Object.assign(orm, { one, all });
}
