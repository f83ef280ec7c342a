import { eq, inArray, sql } from "drizzle-orm";

import { photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { createPacer } from "@/lib/common/pacer";
import type { Context } from "@/lib/library/context";
import type { Item, Kind } from "@/lib/library/sidecars/kind";
import { photoKind } from "@/lib/library/sidecars/photo-kind";
import { stripKind } from "@/lib/library/sidecars/strip-kind";
import type { Query } from "@/lib/storage/database";
import { readJson, writeJson } from "@/lib/storage/json-file";

// A change is made in the database, with `sidecar_current` cleared in the same transaction, and is
// then copied to the sidecar. A sidecar that this does not reach is written at the next launch.

/** Photos come first, because strips refer to them. */
export const KINDS: Kind[] = [photoKind, stripKind];

/** Few enough that a save which waits for the lock is not kept waiting. */
const REFRESHED_AT_ONCE = 10;

export const folderOf = (kind: Kind, id: string) => `${kind.folder}/${id}`;
export const sidecarPath = (kind: Kind, id: string) => `${folderOf(kind, id)}/${kind.sidecarName}`;

/** Parsing puts fields in one order, so equal values give equal text. */
export const sameData = (a: Item, b?: Item | null) => JSON.stringify(a) === JSON.stringify(b);

/** Null if it is absent or damaged. */
export async function readSidecar<Data extends Item>(
  context: Context,
  kind: Kind<Data>,
  id: string,
) {
  const data = await readJson(context.files, sidecarPath(kind, id), kind.schema);
  return data?.id === id ? data : null;
}

export const writeSidecar = ({ files }: Context, kind: Kind, data: Item) =>
  writeJson(files, sidecarPath(kind, data.id), data);

/** Writes these sidecars from the database. Call with the lock held. */
export async function refreshSidecars(context: Context, kind: Kind, ids: string[]) {
  const { db } = context;
  for (const data of await kind.read(db, ids)) await writeSidecar(context, kind, data);
  await db.one(
    db.update(kind.table).set({ sidecarCurrent: true }).where(inArray(kind.table.id, ids)),
  );
}

/** Writes every sidecar that is out of date. After an update from format 1, that is all of them. */
export async function refreshStaleSidecars(context: Context) {
  const { db } = context;
  const pace = createPacer();
  for (const kind of KINDS) {
    const { id } = kind.table;
    for (let after: string | undefined = ""; after !== undefined; await pace()) {
      const stale = sql`sidecar_current = 0 and ${id} > ${after}`;
      const rows: { id: string }[] = await db.one(
        db.select({ id }).from(kind.table).where(stale).orderBy(id).limit(REFRESHED_AT_ONCE),
      );
      const ids = rows.map((row) => row.id);
      after = ids.at(-1);
      if (after) await context.lock(() => refreshSidecars(context, kind, ids));
    }
  }
}

/** The one way to change a photo, its edits or its entry. Call with the lock held. */
export async function changePhoto(
  context: Context,
  id: string,
  columns: Partial<typeof photos.$inferInsert>,
  ...statements: Query[]
) {
  const { db } = context;
  await db.all([
    db
      .update(photos)
      .set({ ...columns, sidecarCurrent: false })
      .where(eq(photos.id, id)),
    ...statements,
  ]);
  await bestEffort("update a sidecar", refreshSidecars(context, photoKind, [id]));
}
