import { eq, inArray, isNotNull } from "drizzle-orm";

import { diaryEntries, edits, photos, stripFrames, strips } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { chunks } from "@/lib/common/chunks";
import type { Context } from "@/lib/library/context";
import type { SideEffects } from "@/lib/library/delete-question";
import {
  detailFolder,
  ENTRY_DRAFTS,
  entryDraftPath,
  exportFolder,
  renderFolder,
  UNSAVED_STRIP,
} from "@/lib/library/paths";
import { withRoom } from "@/lib/library/room";
import type { Kind } from "@/lib/library/sidecars/kind";
import { photoKind } from "@/lib/library/sidecars/photo-kind";
import { folderOf, KINDS, refreshSidecars, sidecarPath } from "@/lib/library/sidecars/sidecars";
import type { Query } from "@/lib/storage/database";
import { removeJson } from "@/lib/storage/json-file";

// Deleting hides the record in one transaction, removes the files, and only then drops the record.
// Whatever is still hidden at launch is finished then.

/** Keeps a transaction's journal well within the reserve. */
const DELETED_AT_ONCE = 50;

/** The sidecar goes first, so that a half-removed folder holds no text. */
export async function removeFiles({ files, drafts }: Context, kind: Kind, id: string) {
  await removeJson(files, sidecarPath(kind, id));
  if (kind === photoKind) await drafts.set(entryDraftPath(id), null);
  else await files.remove(exportFolder(UNSAVED_STRIP));
  const caches = [renderFolder(id, "screen"), detailFolder(id), exportFolder(id)];
  for (const folder of [folderOf(kind, id), ...caches]) await files.remove(folder);
}

/** Call with the lock held. */
export async function purge(context: Context) {
  const { db } = context;
  for (const kind of KINDS) {
    const { table } = kind;
    const hidden = await db.one(
      db.select({ id: table.id }).from(table).where(isNotNull(table.deletedAt)),
    );
    for (const { id } of hidden) {
      await removeFiles(context, kind, id);
      await db.all([
        db.delete(stripFrames).where(eq(stripFrames.stripId, id)),
        db.delete(table).where(eq(table.id, id)),
      ]);
    }
  }
}

async function deleting(context: Context, work: () => Promise<void>) {
  try {
    await context.lock(async () => {
      // It may hold the same text.
      await context.eraseDamagedDatabase();
      await work();
    });
  } finally {
    await context.fillReserve();
  }
}

async function deleteItems(context: Context, ids: string[], hide: (ids: string[]) => Query[]) {
  for (const some of chunks(ids, DELETED_AT_ONCE)) {
    await deleting(context, async () => {
      await withRoom(context.files, () => context.db.all(hide(some)));
      context.changed();
      await bestEffort("finish deleting", purge(context));
    });
  }
}

/** What else deleting these photos and strips would touch. */
export async function sideEffectsOfDeleting(
  { db, files }: Context,
  ids: string[],
): Promise<SideEffects> {
  const [entries, frames] = await db.batch([
    db.select({ id: diaryEntries.id }).from(diaryEntries).where(inArray(diaryEntries.photoId, ids)),
    db
      .select({ photoId: stripFrames.photoId, stripId: stripFrames.stripId })
      .from(stripFrames)
      .where(inArray(stripFrames.photoId, ids)),
  ]);
  const drafts = await files.list(ENTRY_DRAFTS);
  const surviving = frames.filter(({ stripId }) => !ids.includes(stripId));
  return {
    entries: entries.length,
    drafts: ids.filter((id) => drafts.some((name) => name.startsWith(`${id}.`))).length,
    photosInStrips: new Set(surviving.map(({ photoId }) => photoId)).size,
    strips: new Set(surviving.map(({ stripId }) => stripId)).size,
  };
}

export function deletePhotos(context: Context, photoIds: string[]) {
  const { db } = context;
  return deleteItems(context, photoIds, (ids) => [
    db.update(photos).set({ deletedAt: context.now() }).where(inArray(photos.id, ids)),
    db.delete(diaryEntries).where(inArray(diaryEntries.photoId, ids)),
    db.delete(edits).where(inArray(edits.photoId, ids)),
    db.update(stripFrames).set({ photoId: null }).where(inArray(stripFrames.photoId, ids)),
  ]);
}

export function deleteStrips(context: Context, stripIds: string[]) {
  const { db } = context;
  return deleteItems(context, stripIds, (ids) => [
    db.update(strips).set({ deletedAt: context.now() }).where(inArray(strips.id, ids)),
    db.delete(stripFrames).where(inArray(stripFrames.stripId, ids)),
  ]);
}

export function deleteEntry(context: Context, photoId: string) {
  const { db, files } = context;
  const statements = [
    db.update(photos).set({ sidecarCurrent: false }).where(eq(photos.id, photoId)),
    db.delete(diaryEntries).where(eq(diaryEntries.photoId, photoId)),
  ];
  return deleting(context, async () => {
    await context.drafts.set(entryDraftPath(photoId), null);
    await withRoom(files, () => db.all(statements));
    context.changed();
    const rewrite = () => refreshSidecars(context, photoKind, [photoId]);
    await bestEffort("update a sidecar", withRoom(files, rewrite));
  });
}
