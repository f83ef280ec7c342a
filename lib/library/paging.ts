import { desc, sql } from "drizzle-orm";
import type { SQLiteColumn } from "drizzle-orm/sqlite-core";

/** Newest first. Pass `next` back to get the following page. */
export interface Page<Item> {
  items: Item[];
  next: string | null;
}

const PAGE_SIZE = 48;
/** One more than a page, to learn whether another follows. */
export const PAGE_LIMIT = PAGE_SIZE + 1;

type Key = { createdAt: number; id: string };
type Dated = Record<"createdAt" | "id", SQLiteColumn>;

export const newestFirst = (table: Dated) => [desc(table.createdAt), desc(table.id)];

export const cursorAt = ({ createdAt, id }: Key) => `${createdAt} ${id}`;

/** A cursor is the last item's key, so a page costs one index seek however deep it lies. */
export function olderThan(table: Dated, cursor: string | null) {
  if (cursor === null) return undefined;
  const [createdAt, id] = cursor.split(" ");
  return sql`(${table.createdAt}, ${table.id}) < (${Number(createdAt)}, ${id})`;
}

export const newerThan = (table: Dated, { createdAt, id }: Key) =>
  sql`(${table.createdAt}, ${table.id}) > (${createdAt}, ${id})`;

export function toPage<Item extends Key>(found: Item[]): Page<Item> {
  const items = found
    .sort((a, b) => b.createdAt - a.createdAt || (a.id < b.id ? 1 : -1))
    .slice(0, PAGE_SIZE);
  const last = items[items.length - 1];
  return { items, next: found.length > PAGE_SIZE ? cursorAt(last) : null };
}
