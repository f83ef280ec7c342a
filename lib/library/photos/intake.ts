import { z } from "zod";

import { STOCK_IDS } from "@/constants/stocks";
import { type PhotoRow, photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { photoFolder, PHOTOS, sidecarPath, STORING } from "@/lib/library/paths";
import { frameOnly } from "@/lib/library/photos/frame-only";
import { findPhoto } from "@/lib/library/photos/photo-records";
import { lookSchema } from "@/lib/model/look";
import { lightingSchema } from "@/lib/model/white-balance";
import { unfinished } from "@/lib/storage/file-store";
import { StorageFull } from "@/lib/storage/storage-full";

const size = { width: z.number(), height: z.number() };

/** What is known when a photo arrives. Later releases must go on reading this. */
const sidecar = z.object({
  ...size,
  id: z.string(),
  createdAt: z.number(),
  takenAt: z.string(),
  source: z.enum(["camera", "imported"]),
  originalPath: z.string(),
  isRaw: z.boolean(),
  captureStockId: z.enum(STOCK_IDS),
  captureLook: lookSchema,
  captureWbKelvin: z.number().nullable(),
  captureTint: z.number().nullable(),
  captureEv: z.number(),
  sensorEv: z.number(),
  zoomCrop: z.number(),
  mirrored: z.boolean(),
  flashFired: z.boolean().default(false),
  lighting: lightingSchema,
  frame: z.object({ ...size, lighting: lightingSchema, sensorEv: z.number() }).nullable(),
  note: z.string().nullable(),
});
export type NewPhoto = z.infer<typeof sidecar>;

export const toRow = (photo: NewPhoto): PhotoRow => ({
  ...photo,
  currentEditId: null,
  renderPath: null,
  crashes: 0,
  deletedAt: null,
});

export const writeSidecar = ({ files }: Context, photo: NewPhoto) =>
  files.write(sidecarPath(photo.id), new TextEncoder().encode(JSON.stringify(photo)));

const record = ({ db }: Context, photo: NewPhoto) =>
  db.one(db.insert(photos).values(toRow(photo)).onConflictDoNothing());

/** The sidecar goes first, so that a half-removed folder is never taken for a photo. */
async function discard({ files }: Context, id: string) {
  await files.remove(sidecarPath(id));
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
  const { files } = context;
  let photo: NewPhoto | undefined;
  try {
    await files.mark(`${STORING}/${id}`);
    photo = await store();
    await record(context, photo);
  } catch (error) {
    const full = error instanceof StorageFull;
    if (photo && (!full || isConfirmed())) {
      const safe = "The photo is safe, and will be in your Roll when you next open the app.";
      throw full
        ? new StorageFull(error, `Free some space. ${safe}`)
        : new UserError(safe, { cause: error });
    }
    await bestEffort("discard an unfinished photo", discard(context, id));
    throw error;
  }
  await bestEffort("unmark a stored photo", files.remove(`${STORING}/${id}`));
  return toRow(photo);
}

async function readSidecar({ files }: Context, id: string): Promise<NewPhoto | null> {
  if (!(await files.exists(sidecarPath(id)))) return null;
  return sidecar.parse(JSON.parse(new TextDecoder().decode(await files.read(sidecarPath(id)))));
}

async function recoverPhoto(context: Context, id: string) {
  const { files } = context;
  if (!(await findPhoto(context, id))) {
    let photo = await readSidecar(context, id);
    if (photo?.frame && !(await files.exists(photo.originalPath))) {
      await files.remove(unfinished(photo.originalPath));
      photo = frameOnly(photo, photo.frame, "closed");
      await writeSidecar(context, photo);
    }
    if (!photo || !(await files.exists(photo.originalPath))) return discard(context, id);
    await files.remove(unfinished(sidecarPath(id)));
    await record(context, photo);
  }
  await files.remove(`${STORING}/${id}`);
}

/** Finishes or discards each photo that was being stored when the app last stopped. */
export async function recoverPhotos(context: Context) {
  const { db, files } = context;
  const [anyPhoto] = await db.one(db.select({ id: photos.id }).from(photos).limit(1));
  // Folders but no records: the database itself was lost. Marking first lets this too be interrupted.
  for (const id of anyPhoto ? [] : await files.list(PHOTOS)) {
    if (await files.exists(sidecarPath(id))) await files.mark(`${STORING}/${id}`);
  }
  for (const id of await files.list(STORING)) {
    await bestEffort("recover a photo", recoverPhoto(context, id));
  }
}
