import { photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import type { Context } from "@/lib/library/context";
import { purge, removeFiles } from "@/lib/library/deletion";
import { foldRemaining } from "@/lib/library/diary/search";
import { DETAILS, EXPORTS, INDEXING, PHOTOS, RESTORING } from "@/lib/library/paths";
import { recoverPhotos } from "@/lib/library/photos/intake";
import { fillDatabase } from "@/lib/library/repair/fill-database";
import { indexFolders, listFolders } from "@/lib/library/repair/index-folders";
import { describeSettings } from "@/lib/library/settings";
import { KINDS, refreshStaleSidecars } from "@/lib/library/sidecars/sidecars";
import { stripKind } from "@/lib/library/sidecars/strip-kind";

/** Folders but no records mean that the database itself was lost. The mark lets this be interrupted. */
async function replaceLostDatabase(context: Context) {
  const { db, files } = context;
  const [anyPhoto] = await db.one(db.select({ id: photos.id }).from(photos).limit(1));
  if (!anyPhoto && (await files.list(PHOTOS)).length > 0) await files.mark(INDEXING);
  if ((await files.size(INDEXING)) === null) return;
  await fillDatabase(context);
  await files.remove(INDEXING);
}

/** A restore can simply be run again, so whatever it had not recorded is removed. */
export async function discardHalfRestored(context: Context) {
  const { db, files } = context;
  for (const id of await files.list(RESTORING)) {
    const found = await Promise.all(KINDS.map((kind) => kind.read(db, [id])));
    for (const kind of found.flat().length > 0 ? [] : KINDS) await removeFiles(context, kind, id);
    await files.remove(`${RESTORING}/${id}`);
  }
}

/** None of this may keep the library shut: on a full disk, opening it is the way to make room. */
export async function finishInterruptedWork(context: Context) {
  for (const folder of [EXPORTS, DETAILS]) {
    await bestEffort("remove temporary files", context.files.remove(folder));
  }
  await bestEffort("finish deleting", purge(context));
  await bestEffort("replace a lost database", replaceLostDatabase(context));
  await bestEffort("discard a half-restored item", discardHalfRestored(context));
  await bestEffort("recover photos", recoverPhotos(context));
}

async function adoptStrayStrips(context: Context) {
  const ids = await listFolders(context, stripKind);
  if ((await indexFolders(context, stripKind, ids)) > 0) context.changed();
}

/** The part of start-up that nothing waits for, since it can take longer in a larger library. */
export async function tidyUp(context: Context) {
  await context.fillReserve();
  await bestEffort(
    "adopt stray strips",
    context.lock(() => adoptStrayStrips(context)),
  );
  await bestEffort("make entries searchable", foldRemaining(context));
  await bestEffort("update sidecars", refreshStaleSidecars(context));
  await bestEffort("update the settings' sidecar", describeSettings(context));
}
