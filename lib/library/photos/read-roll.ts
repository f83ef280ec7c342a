import { and, eq, isNull, type SQL } from "drizzle-orm";
import type { SQLiteColumn } from "drizzle-orm/sqlite-core";

import { diaryEntries, edits, photos, strips } from "@/drizzle/schema";
import type { Context } from "@/lib/library/context";
import {
  cursorAt,
  newerThan,
  newestFirst,
  olderThan,
  PAGE_LIMIT,
  toPage,
} from "@/lib/library/paging";
import { findPhoto } from "@/lib/library/photos/photo-records";
import type { RollItem } from "@/lib/library/photos/types";
import { revisionOf } from "@/lib/library/renders/revision";
import { clockReading, dayOf, MAX_OFFSET_MS } from "@/lib/system/dates";

const DAY_MS = 86_400_000;
const NEIGHBOURS_EACH_SIDE = 2;

export async function readRoll({ db }: Context, cursor: string | null) {
  const [photoRows, stripRows] = await db.batch([
    db
      .select({
        id: photos.id,
        createdAt: photos.createdAt,
        date: photos.takenAt,
        currentEditId: photos.currentEditId,
        note: photos.note,
        captureStockId: photos.captureStockId,
        editStockId: edits.stockId,
        entryId: diaryEntries.id,
      })
      .from(photos)
      .leftJoin(edits, eq(edits.id, photos.currentEditId))
      .leftJoin(diaryEntries, eq(diaryEntries.photoId, photos.id))
      .where(and(isNull(photos.deletedAt), olderThan(photos, cursor)))
      .orderBy(...newestFirst(photos))
      .limit(PAGE_LIMIT),
    db
      .select({ id: strips.id, createdAt: strips.createdAt, date: strips.madeAt })
      .from(strips)
      .where(and(isNull(strips.deletedAt), olderThan(strips, cursor)))
      .orderBy(...newestFirst(strips))
      .limit(PAGE_LIMIT),
  ]);
  return toPage<RollItem>([
    ...photoRows.map((row) => ({
      kind: "photo" as const,
      id: row.id,
      createdAt: row.createdAt,
      date: row.date,
      revision: revisionOf(row),
      stockId: row.editStockId ?? row.captureStockId,
      hasEntry: row.entryId !== null,
      isStandIn: row.note !== null,
    })),
    ...stripRows.map((row) => ({ kind: "strip" as const, ...row })),
  ]);
}

/** A day is told by each item's own clock, so it is looked for wherever a time zone could put it. */
export async function readDay(context: Context, day: string): Promise<RollItem[]> {
  const midnight = clockReading(`${day}T00:00:00`);
  const found: RollItem[] = [];
  let cursor: string | null = cursorAt({ createdAt: midnight + DAY_MS + MAX_OFFSET_MS, id: "" });
  while (cursor !== null) {
    const { items, next } = await readRoll(context, cursor);
    found.push(...items.filter(({ date }) => dayOf(date) === day));
    cursor = items.every(({ createdAt }) => createdAt >= midnight - MAX_OFFSET_MS) ? next : null;
  }
  return found;
}

export async function readAround(context: Context, id: string): Promise<string[]> {
  const { db } = context;
  const photo = await findPhoto(context, id);
  if (!photo) return [];
  const side = (where: SQL | undefined, ...order: (SQL | SQLiteColumn)[]) =>
    db
      .select({ id: photos.id })
      .from(photos)
      .where(and(isNull(photos.deletedAt), where))
      .orderBy(...order)
      .limit(NEIGHBOURS_EACH_SIDE);
  const [newer, older] = await db.batch([
    side(newerThan(photos, photo), photos.createdAt, photos.id),
    side(olderThan(photos, cursorAt(photo)), ...newestFirst(photos)),
  ]);
  return [...newer.reverse(), photo, ...older].map((row) => row.id);
}
