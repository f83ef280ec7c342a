import { and, eq, type SQL } from "drizzle-orm";
import { z } from "zod";

import { diaryEntries, photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import type { Arrivals } from "@/lib/library/capture/arrivals";
import type { Context } from "@/lib/library/context";
import { deleteEntry } from "@/lib/library/deletion";
import { fold, searchWords } from "@/lib/library/diary/fold";
import { foldRemaining, holding } from "@/lib/library/diary/search";
import type { Diary, DiaryEntry, Writing } from "@/lib/library/diary/types";
import { checked, typedText } from "@/lib/library/inputs";
import { newestFirst, olderThan, PAGE_LIMIT, toPage } from "@/lib/library/paging";
import { ENTRY_DRAFTS, entryDraftPath } from "@/lib/library/paths";
import { findPhoto, requirePhoto } from "@/lib/library/photos/photo-records";
import { revisionOf } from "@/lib/library/renders/revision";
import { changePhoto } from "@/lib/library/sidecars/sidecars";
import { MAX_ENTRY_LENGTH } from "@/lib/library/text-limits";
import { localTime } from "@/lib/system/dates";

const writing = z.object({ photoId: z.string(), promptId: z.string(), text: z.string() });

const entryInput = writing.extend({
  text: typedText(MAX_ENTRY_LENGTH, "An entry can hold up to 2,000 characters.").refine(
    (value) => value.trim() !== "",
    "Write something before saving.",
  ),
});

async function readEntries({ db }: Context, where: SQL | undefined): Promise<DiaryEntry[]> {
  const { id, photoId, promptId, text, createdAt, updatedAt, writtenAt: date } = diaryEntries;
  const entry = { id, photoId, promptId, text, createdAt, updatedAt, date };
  const rows = await db.one(
    db
      .select({ entry, currentEditId: photos.currentEditId, note: photos.note })
      .from(diaryEntries)
      .innerJoin(photos, eq(photos.id, diaryEntries.photoId))
      .where(where)
      .orderBy(...newestFirst(diaryEntries))
      .limit(PAGE_LIMIT),
  );
  return rows.map(({ entry, ...photo }) => ({ ...entry, photoRevision: revisionOf(photo) }));
}

async function readPage(context: Context, cursor: string | null, search: string) {
  const words = searchWords(search);
  if (words.length > 0) await foldRemaining(context);
  const matching = words.length > 0 ? holding(words) : undefined;
  return toPage(await readEntries(context, and(olderThan(diaryEntries, cursor), matching)));
}

async function readEntry(context: Context, photoId: string): Promise<DiaryEntry | null> {
  return (await readEntries(context, eq(diaryEntries.photoId, photoId)))[0] ?? null;
}

async function saveEntry(context: Context, input: Writing) {
  const { db } = context;
  const entry = checked(entryInput, input);
  const { photoId, text } = entry;
  const foldedText = fold(text);
  await context.lock(async () => {
    await requirePhoto(context, photoId);
    const earlier = await readEntry(context, photoId);
    // The words that are being replaced would live on in it.
    if (earlier) await context.eraseDamagedDatabase();
    const updatedAt = context.now(earlier?.updatedAt);
    const dates = { createdAt: updatedAt, writtenAt: localTime(updatedAt), updatedAt };
    const saving = db
      .insert(diaryEntries)
      .values({ ...entry, ...dates, foldedText, id: context.newId() })
      .onConflictDoUpdate({ target: diaryEntries.photoId, set: { text, foldedText, updatedAt } });
    await changePhoto(context, photoId, {}, saving);
  });
  await bestEffort("erase a draft", context.drafts.set(entryDraftPath(photoId), null));
  context.changed();
}

async function readDrafts(context: Context) {
  const { files, drafts } = context;
  const photoIds = new Set((await files.list(ENTRY_DRAFTS)).map((name) => name.split(".")[0]));
  const found: Writing[] = [];
  for (const photoId of photoIds) {
    const draft = await drafts.read(entryDraftPath(photoId), writing);
    const isSaved = draft?.text === (await readEntry(context, photoId))?.text;
    if (draft && !isSaved && (await findPhoto(context, photoId))) found.push(draft);
  }
  return found;
}

export function createDiary(context: Context, arrivals: Arrivals): Diary {
  return {
    diary: (cursor, search = "") => readPage(context, cursor, search),
    entry: (photoId) => readEntry(context, photoId),
    async saveEntry(entry) {
      await arrivals.stored([entry.photoId]);
      await saveEntry(context, entry);
    },
    deleteEntry: (photoId) => deleteEntry(context, photoId),

    entryDrafts: () => readDrafts(context),
    keepEntryDraft: (draft) => context.drafts.set(entryDraftPath(draft.photoId), draft),
    discardEntryDraft: (photoId) => context.drafts.set(entryDraftPath(photoId), null),
  };
}
