import { and, eq, isNull } from "drizzle-orm";

import { edits, type PhotoRow, photos } from "@/drizzle/schema";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { checked } from "@/lib/library/inputs";
import { editColumns, lookOfEdit } from "@/lib/library/photos/edit-columns";
import type { Photo } from "@/lib/library/photos/types";
import { revisionOf } from "@/lib/library/renders/revision";
import { standInOf } from "@/lib/library/renders/stand-in";
import { changePhoto } from "@/lib/library/sidecars/sidecars";
import { extensionIn, FORMAT_NAMES } from "@/lib/model/formats";
import { type Look, lookSchema } from "@/lib/model/look";

export const ORIGINAL_MISSING =
  "This photo's original file is missing, so it can no longer be edited or exported.";

export interface PhotoRecord extends PhotoRow {
  captureLook: Look;
  look: Look;
}

export function unedited(row: PhotoRow): PhotoRecord {
  const captureLook = lookSchema.parse(row.captureLook);
  return { ...row, captureLook, look: captureLook };
}

export async function findPhoto({ db }: Context, id: string): Promise<PhotoRecord | null> {
  const [found] = await db.one(
    db
      .select()
      .from(photos)
      .leftJoin(edits, eq(edits.id, photos.currentEditId))
      .where(and(eq(photos.id, id), isNull(photos.deletedAt))),
  );
  if (!found) return null;
  const record = unedited(found.photos);
  return found.edits ? { ...record, look: lookOfEdit(found.edits) } : record;
}

export async function requirePhoto(context: Context, id: string): Promise<PhotoRecord> {
  const record = await findPhoto(context, id);
  if (!record) throw new UserError("This photo has been deleted.");
  return record;
}

export async function requireOriginal({ files }: Context, row: PhotoRow) {
  if (!(await files.exists(row.originalPath))) throw new UserError(ORIGINAL_MISSING);
}

export function toPhoto(record: PhotoRecord): Photo {
  const { id, createdAt, isRaw, source, width, height, captureLook, look, note } = record;
  const standIn = standInOf(record);
  return {
    id,
    createdAt,
    date: record.takenAt,
    isRaw,
    format: FORMAT_NAMES[standIn ? "jpg" : extensionIn(record.originalPath)],
    source,
    width,
    height,
    captureLook,
    look,
    revision: revisionOf(record),
    standIn,
    note,
  };
}

export async function readPhoto(context: Context, id: string): Promise<Photo | null> {
  const record = await findPhoto(context, id);
  if (!record) return null;
  const intact = await context.files.exists(record.originalPath);
  return { ...toPhoto(record), note: intact ? record.note : ORIGINAL_MISSING };
}

/** Adds a version and makes it current. Null goes back to the capture look; earlier versions stay. */
export async function saveEdit(context: Context, photoId: string, look: Look | null) {
  const { db } = context;
  const edit = look && {
    ...editColumns(checked(lookSchema, look)),
    id: context.newId(),
    photoId,
    createdAt: context.now(),
  };
  await context.lock(async () => {
    const record = await requirePhoto(context, photoId);
    await requireOriginal(context, record);
    const columns = {
      currentEditId: edit?.id ?? null,
      editedAt: context.now(record.editedAt),
      // A new version tries the original once more.
      crashes: Math.min(record.crashes, 1),
    };
    await changePhoto(context, photoId, columns, ...(edit ? [db.insert(edits).values(edit)] : []));
  });
  context.changed();
}
