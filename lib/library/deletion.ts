import { eq, inArray, isNotNull } from "drizzle-orm";

import { diaryEntries, edits, photos, stripFrames, strips } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import type { Context } from "@/lib/library/context";
import { exportFolder, photoFolder, renderFolder, stripFolder } from "@/lib/library/paths";

// Deleting hides the record in one transaction, removes the files, and only then drops the record.
// Whatever is still hidden at launch is finished then.

/** Call with the lock held. */
export async function purge({ db, files }: Context) {
  for (const table of [photos, strips]) {
    const hidden = await db.one(
      db.select({ id: table.id }).from(table).where(isNotNull(table.deletedAt)),
    );
    for (const { id } of hidden) {
      const own =
        table === photos ? [photoFolder(id), renderFolder(id, "screen")] : [stripFolder(id)];
      for (const folder of [...own, exportFolder(id)]) await files.remove(folder);
      await db.one(db.delete(table).where(eq(table.id, id)));
    }
  }
}

function deleting(context: Context, hide: () => Promise<unknown>) {
  return context.lock(async () => {
    await hide();
    context.changed();
    await bestEffort("finish deleting", purge(context));
  });
}

export function deletePhotos(context: Context, ids: string[]) {
  const { db, files } = context;
  return deleting(context, async () => {
    // On a full disk even a delete needs room, for SQLite's journal. The renders make some.
    for (const id of ids) await files.remove(renderFolder(id, "screen"));
    await db.batch([
      db.update(photos).set({ deletedAt: context.now() }).where(inArray(photos.id, ids)),
      db.delete(diaryEntries).where(inArray(diaryEntries.photoId, ids)),
      db.delete(edits).where(inArray(edits.photoId, ids)),
      db.update(stripFrames).set({ photoId: null }).where(inArray(stripFrames.photoId, ids)),
    ]);
  });
}

export function deleteStrips(context: Context, ids: string[]) {
  const { db } = context;
  return deleting(context, () =>
    db.batch([
      db.update(strips).set({ deletedAt: context.now() }).where(inArray(strips.id, ids)),
      db.delete(stripFrames).where(inArray(stripFrames.stripId, ids)),
    ]),
  );
}
