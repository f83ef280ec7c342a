import { and, eq, isNull } from "drizzle-orm";

import { diaryEntries, edits, photos, strips } from "@/drizzle/schema";
import type { Context } from "@/lib/library/context";
import { newestFirst, olderThan, PAGE_LIMIT, toPage } from "@/lib/library/paging";
import type { RollItem } from "@/lib/library/photos/types";
import { revisionOf } from "@/lib/library/renders/revision";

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
