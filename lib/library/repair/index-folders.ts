import { inArray } from "drizzle-orm";

import { bestEffort } from "@/lib/common/best-effort";
import { chunks } from "@/lib/common/chunks";
import type { Context } from "@/lib/library/context";
import { removeFiles } from "@/lib/library/deletion";
import { RESTORING, STORING } from "@/lib/library/paths";
import type { Salvage } from "@/lib/library/repair/create-salvage";
import { idSchema, type Kind } from "@/lib/library/sidecars/kind";
import { readSidecar, sameData } from "@/lib/library/sidecars/sidecars";
import type { Query } from "@/lib/storage/database";

const INDEXED_AT_ONCE = 50;

/** The statements that bring back one item, from its sidecar and whatever else is known of it. */
async function recover(
  context: Context,
  kind: Kind,
  id: string,
  salvage?: Salvage,
): Promise<Query[]> {
  const { db, files } = context;
  const read = () => readSidecar(context, kind, id);
  // Giving up on a sidecar loses what it holds, so a failure to read it must happen twice.
  const sidecar = await bestEffort("read a sidecar", read().catch(read));
  const salvaged = await salvage?.(kind, id, sidecar);
  if (salvaged === "deleted") {
    await removeFiles(context, kind, id);
    return [];
  }
  const data = salvaged ?? sidecar ?? (await bestEffort("adopt a picture", kind.adopt(files, id)));
  return data ? kind.store(db, data, sameData(data, sidecar)) : [];
}

/** The folders of that kind, but not those that start-up finishes or discards by their marks. */
export async function listFolders({ files }: Context, kind: Kind) {
  const ids = await files.list(kind.folder);
  const marked = [...(await files.list(STORING)), ...(await files.list(RESTORING))];
  return ids.filter((id) => idSchema.safeParse(id).success && !marked.includes(id));
}

/** Records each of these folders that the database does not know. Gives how many there were. */
export async function indexFolders(
  context: Context,
  kind: Kind,
  ids: string[],
  { salvage, onIndexed }: { salvage?: Salvage; onIndexed?(count: number): void } = {},
) {
  const { db } = context;
  const { table } = kind;
  let added = 0;
  for (const some of chunks(ids, INDEXED_AT_ONCE)) {
    const known = await db.one(
      db.select({ id: table.id }).from(table).where(inArray(table.id, some)),
    );
    const unknown = some.filter((id) => !known.some((row) => row.id === id));
    const statements: Query[] = [];
    for (const id of unknown) statements.push(...(await recover(context, kind, id, salvage)));
    await db.all(statements);
    added += unknown.length;
    onIndexed?.(some.length);
  }
  return added;
}
