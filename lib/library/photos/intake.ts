import { type PhotoRow, photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { photoFolder, STORING } from "@/lib/library/paths";
import { frameOnly } from "@/lib/library/photos/frame-only";
import { findPhoto } from "@/lib/library/photos/photo-records";
import type { NewPhoto } from "@/lib/library/sidecars/photo-data";
import { photoKind } from "@/lib/library/sidecars/photo-kind";
import { readSidecar, sidecarPath, writeSidecar } from "@/lib/library/sidecars/sidecars";
import { unfinished } from "@/lib/storage/file-store";
import { removeJson } from "@/lib/storage/json-file";
import { StorageFull } from "@/lib/storage/storage-full";

export const toRow = (photo: NewPhoto): PhotoRow => ({
  ...photo,
  currentEditId: null,
  editedAt: 0,
  renderPath: null,
  crashes: 0,
  // When a shot falls back to its frame, the disk may have refused the sidecar that says so.
  sidecarCurrent: photo.note === null,
  deletedAt: null,
});

/** Writes the sidecar of a photo that is not in the database yet. */
export const describeArrival = (context: Context, photo: NewPhoto) =>
  writeSidecar(context, photoKind, photo);

/** The sidecar goes first, so that a half-removed folder is never taken for a photo. */
async function discard({ files }: Context, id: string) {
  await removeJson(files, sidecarPath(photoKind, id));
  await files.remove(photoFolder(id));
  await files.remove(`${STORING}/${id}`);
}

/**
 * Brings a photo into the library. `store` writes its files, the sidecar among them. Once the sidecar
 * and the original or the frame are on disk the photo exists: if the app dies, the next launch records
 * it. On a full disk it is given up, unless `isConfirmed` says that the user has been promised it.
 */
export async function admit(
  context: Context,
  id: string,
  store: () => Promise<NewPhoto>,
  isConfirmed = () => false,
) {
  const { db, files } = context;
  let row: PhotoRow | undefined;
  try {
    await files.mark(`${STORING}/${id}`);
    row = toRow(await store());
    await db.one(db.insert(photos).values(row));
  } catch (error) {
    const full = error instanceof StorageFull;
    if (row && (!full || isConfirmed())) {
      const safe = "The photo is safe, and will be in your Roll when you next open the app.";
      throw full
        ? new StorageFull(error, `Free some space. ${safe}`)
        : new UserError(safe, { cause: error });
    }
    await bestEffort("discard an unfinished photo", discard(context, id));
    throw error;
  }
  await bestEffort("unmark a stored photo", files.remove(`${STORING}/${id}`));
  return row;
}

async function recoverPhoto(context: Context, id: string) {
  const { db, files } = context;
  if (!(await findPhoto(context, id))) {
    let photo = await readSidecar(context, photoKind, id);
    if (photo?.frame && !(await files.exists(photo.originalPath))) {
      await files.remove(unfinished(photo.originalPath));
      photo = frameOnly(photo, photo.frame, "closed");
    }
    if (!photo || !(await files.exists(photo.originalPath))) return discard(context, id);
    await db.all(photoKind.store(db, photo, false));
  }
  await files.remove(`${STORING}/${id}`);
}

/** Finishes or discards each photo that was being stored when the app last stopped. */
export async function recoverPhotos(context: Context) {
  for (const id of await context.files.list(STORING)) {
    await bestEffort("recover a photo", recoverPhoto(context, id));
  }
}
