import { eq, type SQL } from "drizzle-orm";

import { diaryEntries, photos } from "@/drizzle/schema";
import type { Context } from "@/lib/library/context";
import { checked, entryInput } from "@/lib/library/inputs";
import { newestFirst, olderThan, PAGE_LIMIT, toPage } from "@/lib/library/paging";
import { requirePhoto, revisionOf } from "@/lib/library/photos/photo-records";
import type { DiaryEntry } from "@/lib/library/types";

async function readEntries({ db }: Context, where: SQL | undefined): Promise<DiaryEntry[]> {
  const rows = await db.one(
    db
      .select({ entry: diaryEntries, editId: photos.currentEditId })
      .from(diaryEntries)
      .innerJoin(photos, eq(photos.id, diaryEntries.photoId))
      .where(where)
      .orderBy(...newestFirst(diaryEntries))
      .limit(PAGE_LIMIT),
  );
  return rows.map(({ entry, editId }) => ({ ...entry, photoRevision: revisionOf(editId) }));
}

export async function readDiary(context: Context, cursor: string | null) {
  return toPage(await readEntries(context, olderThan(diaryEntries, cursor)));
}

export async function readEntry(context: Context, photoId: string): Promise<DiaryEntry | null> {
  return (await readEntries(context, eq(diaryEntries.photoId, photoId)))[0] ?? null;
}

export async function saveEntry(context: Context, input: unknown) {
  const { db } = context;
  const entry = checked(entryInput, input);
  await context.lock(async () => {
    await requirePhoto(context, entry.photoId);
    const updatedAt = context.now();
    await db.one(
      db
        .insert(diaryEntries)
        .values({ ...entry, id: context.newId(), createdAt: updatedAt, updatedAt })
        .onConflictDoUpdate({ target: diaryEntries.photoId, set: { text: entry.text, updatedAt } }),
    );
  });
  context.changed();
}

export async function deleteEntry({ db, changed }: Context, photoId: string) {
  await db.one(db.delete(diaryEntries).where(eq(diaryEntries.photoId, photoId)));
  changed();
}
