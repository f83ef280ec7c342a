import { and, eq, inArray, isNull } from "drizzle-orm";

import { diaryEntries, type EditRow, edits, photos } from "@/drizzle/schema";
import { fold } from "@/lib/library/diary/fold";
import { FRAME_NAME, nameIn, PHOTOS } from "@/lib/library/paths";
import { editColumns, lookOfEdit } from "@/lib/library/photos/edit-columns";
import { strayPhoto } from "@/lib/library/photos/imported-photo";
import type { Kind } from "@/lib/library/sidecars/kind";
import { type PhotoData, photoDataSchema } from "@/lib/library/sidecars/photo-data";

type Edit = Pick<EditRow, "id" | "createdAt">;

const oldestFirst = (a: Edit, b: Edit) => a.createdAt - b.createdAt || (a.id < b.id ? -1 : 1);

const toEdits = (rows: EditRow[]) =>
  rows.map((row) => ({ ...row, look: lookOfEdit(row) })).sort(oldestFirst);

export const photoKind: Kind<PhotoData> = {
  folder: PHOTOS,
  table: photos,
  sidecarName: "photo.json",
  schema: photoDataSchema,
  date: (photo) => photo.takenAt,

  fileNames: ({ originalPath, frame }) => [
    ...new Set([nameIn(originalPath), ...(frame ? [FRAME_NAME] : [])]),
  ],

  async read(db, ids) {
    const [photoRows, editRows, entryRows] = await db.batch([
      db
        .select()
        .from(photos)
        .where(and(inArray(photos.id, ids), isNull(photos.deletedAt))),
      db.select().from(edits).where(inArray(edits.photoId, ids)),
      db.select().from(diaryEntries).where(inArray(diaryEntries.photoId, ids)),
    ]);
    return photoRows.map((row) =>
      photoDataSchema.parse({
        ...row,
        edits: toEdits(editRows.filter(({ photoId }) => photoId === row.id)),
        entry: entryRows.find(({ photoId }) => photoId === row.id),
      }),
    );
  },

  store(db, { edits: versions, entry, ...photo }, sidecarCurrent) {
    const photoId = photo.id;
    const currentEditId = versions.find(({ id }) => id === photo.currentEditId)?.id ?? null;
    const row = { ...photo, currentEditId, sidecarCurrent };
    return [
      db.insert(photos).values(row).onConflictDoUpdate({ target: photos.id, set: row }),
      db.delete(edits).where(eq(edits.photoId, photoId)),
      ...versions.map(({ look, ...edit }) =>
        db.insert(edits).values({ ...editColumns(look), ...edit, photoId }),
      ),
      db.delete(diaryEntries).where(eq(diaryEntries.photoId, photoId)),
      ...(entry
        ? [db.insert(diaryEntries).values({ ...entry, photoId, foldedText: fold(entry.text) })]
        : []),
    ];
  },

  merge(ours, theirs) {
    const known = new Set(ours.edits.map(({ id }) => id));
    // Format 1 did not record when a photo was edited, so having been edited at all counts as later.
    const editTime = ({ editedAt, edits }: PhotoData) => editedAt || Math.sign(edits.length);
    const writeTime = ({ entry }: PhotoData) => entry?.updatedAt ?? -Infinity;
    const { currentEditId, editedAt } = editTime(theirs) > editTime(ours) ? theirs : ours;
    return {
      ...ours,
      edits: [...ours.edits, ...theirs.edits.filter(({ id }) => !known.has(id))].sort(oldestFirst),
      currentEditId,
      editedAt,
      entry: writeTime(theirs) > writeTime(ours) ? theirs.entry : ours.entry,
    };
  },

  async salvage(row, rows) {
    const versions = toEdits(await rows(edits, "photoId"));
    const [entry] = await rows(diaryEntries, "photoId");
    // A sidecar does not say which of the database's edits is current. Most often it is the last.
    const guess = "edits" in row && { currentEditId: versions.at(-1)?.id, editedAt: 0 };
    return { ...row, ...guess, edits: versions, entry };
  },

  async adopt(files, id) {
    const photo = await strayPhoto(files, id);
    return photo && photoDataSchema.parse(photo);
  },
};
