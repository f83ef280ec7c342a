import { getTableColumns, getTableName } from "drizzle-orm";
import { toSnakeCase } from "drizzle-orm/casing";
import type { SQLiteTable } from "drizzle-orm/sqlite-core";

import { reportError } from "@/lib/common/error-log";
import type { Connection } from "@/lib/storage/types";

const ROWS_AT_ONCE = 100;
/** Many more rows than one page holds. Beyond that, the table's own tree is taken to be lost. */
const MAX_UNREADABLE_IN_A_ROW = 1000;

/**
 * The rows of a table that a damaged database can still give, read without its indexes. The file
 * may be of an earlier format, so a row may lack fields: parse it before use.
 */
export async function salvageRows<Table extends SQLiteTable>(connection: Connection, table: Table) {
  const name = getTableName(table);
  const rows: Table["$inferSelect"][] = [];
  let firstError: unknown;
  const skip = (error: unknown) => {
    firstError ??= error;
    return null;
  };

  const described = await connection(`pragma table_info(${name})`, []).catch(skip);
  const stored = (described ?? []).map(([, column]) => column);
  const columns = Object.entries(getTableColumns(table))
    .map(([key, column]) => ({ key, column, at: stored.indexOf(toSnakeCase(key)) + 1 }))
    .filter(({ at }) => at > 0);

  async function read(after: number, limit: number) {
    const sql = `select rowid, * from ${name} where rowid > ? order by rowid limit ?`;
    return (await connection(sql, [after, limit])).map((values) => ({
      rowid: Number(values[0]),
      fields: columns.map(({ key, column, at }) => [
        key,
        values[at] === null ? null : column.mapFromDriverValue(values[at]),
      ]),
    }));
  }

  let [after, unreadable] = [0, 0];
  while (columns.length > 0 && unreadable < MAX_UNREADABLE_IN_A_ROW) {
    const found = await read(after, ROWS_AT_ONCE)
      .catch(() => read(after, 1))
      .catch(skip);
    if (found?.length === 0) break;
    rows.push(...(found ?? []).map(({ fields }) => Object.fromEntries(fields)));
    after = Math.max(after + 1, found?.at(-1)?.rowid ?? 0);
    unreadable = found ? 0 : unreadable + 1;
  }
  if (firstError) reportError(`Could not read all of the damaged table ${name}`, firstError);
  return rows;
}
