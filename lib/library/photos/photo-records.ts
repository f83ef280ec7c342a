import { and, eq, isNull } from "drizzle-orm";

import { edits, type PhotoRow, photos } from "@/drizzle/schema";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { checked } from "@/lib/library/inputs";
import { extensionIn, FORMAT_NAMES } from "@/lib/library/photos/formats";
import type { Photo } from "@/lib/library/types";
import { type Look, lookSchema, printsMono } from "@/lib/model/look";

export const ORIGINAL_MISSING =
  "This photo's original file is missing, so it can no longer be edited or exported.";

export interface PhotoRecord extends PhotoRow {
  captureLook: Look;
  look: Look;
  revision: string;
}

export const revisionOf = (currentEditId: string | null) => currentEditId ?? "capture";

const isLive = (id: string) => and(eq(photos.id, id), isNull(photos.deletedAt));

export function unedited(row: PhotoRow): PhotoRecord {
  const captureLook = lookSchema.parse(row.captureLook);
  return { ...row, captureLook, look: captureLook, revision: revisionOf(null) };
}

function editColumns(look: Look) {
  const extras = Object.fromEntries(Object.entries(look).filter(([field]) => !(field in edits)));
  return { ...look, mono: printsMono(look), monoSwitch: look.mono, extras };
}

export async function findPhoto({ db }: Context, id: string): Promise<PhotoRecord | null> {
  const [found] = await db.one(
    db.select().from(photos).leftJoin(edits, eq(edits.id, photos.currentEditId)).where(isLive(id)),
  );
  if (!found) return null;
  const { photos: row, edits: edit } = found;
  if (!edit) return unedited(row);
  const look = lookSchema.parse({ ...edit, ...edit.extras, mono: edit.monoSwitch });
  return { ...unedited(row), look, revision: revisionOf(edit.id) };
}

export async function requirePhoto(context: Context, id: string): Promise<PhotoRecord> {
  const record = await findPhoto(context, id);
  if (!record) throw new UserError("This photo has been deleted.");
  return record;
}

export async function requireOriginal({ files }: Context, row: PhotoRow) {
  if (!(await files.exists(row.originalPath))) throw new UserError(ORIGINAL_MISSING);
}

export async function updatePhoto({ db }: Context, id: string, change: Partial<PhotoRow>) {
  await db.one(db.update(photos).set(change).where(isLive(id)));
}

export function toPhoto(record: PhotoRecord): Photo {
  const { id, createdAt, isRaw, source, width, height, captureLook, look, revision, note } = record;
  const format = FORMAT_NAMES[extensionIn(record.originalPath)];
  return { id, createdAt, isRaw, format, source, width, height, captureLook, look, revision, note };
}

export async function readPhoto(context: Context, id: string): Promise<Photo | null> {
  const record = await findPhoto(context, id);
  if (!record) return null;
  const intact = await context.files.exists(record.originalPath);
  return toPhoto(intact ? record : { ...record, note: ORIGINAL_MISSING });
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
    await db.batch([
      db
        .update(photos)
        // Swiping the app away looks just like a crash, so a new version tries the original once more.
        .set({ currentEditId: edit?.id ?? null, crashes: Math.min(record.crashes, 1) })
        .where(isLive(photoId)),
      ...(edit ? [db.insert(edits).values(edit)] : []),
    ]);
  });
  context.changed();
}
