import { isNull } from "drizzle-orm";

import { chunks } from "@/lib/common/chunks";
import { createPacer } from "@/lib/common/pacer";
import { backUpItem } from "@/lib/library/backup/back-up-item";
import { type ItemFolder, type Manifest, openKindFolder } from "@/lib/library/backup/backup-folder";
import { hasPrint, type PageEntry, pageEntries } from "@/lib/library/backup/diary-page";
import { mergeRecords, readRecords, shortChecksum } from "@/lib/library/backup/records";
import type { BackupOptions } from "@/lib/library/backup/types";
import type { Context } from "@/lib/library/context";
import type { Renders } from "@/lib/library/renders/renders";
import type { Item, Kind } from "@/lib/library/sidecars/kind";
import { KINDS } from "@/lib/library/sidecars/sidecars";
import { jsonBytes } from "@/lib/storage/json-file";
import type { PickedFile, PickedFolder } from "@/lib/storage/types";

const READ_AT_ONCE = 100;
/**
 * Looking into a folder costs a dozen calls on Android, so the manifest's word is taken for an item
 * that has not changed. Each backup still looks into about this many, in turn, for files that have gone.
 */
const CHECKED_EACH_TIME = 200;

async function liveIds({ db }: Context, { table }: Kind) {
  const rows = await db.one(db.select({ id: table.id }).from(table).where(isNull(table.deletedAt)));
  return rows.map(({ id }) => id);
}

/** Copies every photo and strip that is new or has changed. It removes nothing that was in use. */
export async function backUpItems(
  context: Context,
  renders: Renders,
  backup: { root: PickedFolder; manifest: Manifest },
  { signal, onProgress, removeDeleted = false }: BackupOptions,
) {
  const { root, manifest } = backup;
  const found = {
    written: 0,
    deleted: { photos: 0, strips: 0, entries: 0 },
    problems: [] as string[],
    items: {} as Manifest["items"],
    entries: [] as PageEntry[],
    /** To be removed once the manifest and the diary page no longer refer to them. */
    obsolete: [] as (PickedFile | PickedFolder)[],
  };

  async function noteOwn(kind: Kind, own: Item, place: ItemFolder, trusted: boolean) {
    const { path } = place;
    const fingerprint = await shortChecksum(context.files, jsonBytes(own));
    if (trusted && manifest.items[path] === fingerprint) {
      found.items[path] = fingerprint;
      found.entries.push(...pageEntries(path, own, true));
      return;
    }
    const item = await backUpItem({ context, renders, removeDeleted }, kind, own, place);
    found.items[path] = item.settled ? fingerprint : null;
    found.entries.push(...pageEntries(path, item.data, item.hasPrint));
    found.obsolete.push(...item.obsolete);
    if (item.changed) found.written++;
    if (item.entryDeleted) found.deleted.entries++;
    if (item.missing)
      found.problems.push(`${path}/${item.missing} could not be read on this device.`);
  }

  async function noteDeleted(kind: Kind, { path, folder }: ItemFolder) {
    const sound = await readRecords(context.files, await folder.list(), kind.schema);
    const record = mergeRecords(kind, folder.name, sound);
    const entries = record ? pageEntries(path, record.data, hasPrint(record)) : [];
    found.deleted[kind.folder]++;
    found.deleted.entries += entries.length;
    if (removeDeleted) return void found.obsolete.push(folder);
    if (record) found.items[path] = null;
    found.entries.push(...entries);
  }

  const pace = createPacer();
  const ids = await Promise.all(KINDS.map((kind) => liveIds(context, kind)));
  const total = ids.flat().length;
  const turns = Math.ceil(total / CHECKED_EACH_TIME);
  let done = 0;
  for (const [index, kind] of KINDS.entries()) {
    const { items: unvisited, add } = await openKindFolder(root, kind, pace);
    for (const some of chunks(ids[index], READ_AT_ONCE)) {
      for (const own of await kind.read(context.db, some)) {
        if (signal?.aborted) return { ...found, stopped: true };
        const place = unvisited.get(own.id);
        unvisited.delete(own.id);
        const trusted = place !== undefined && (done + manifest.count) % turns !== 0;
        await noteOwn(kind, own, place ?? (await add(own)), trusted);
        onProgress?.({ done: ++done, total });
        await pace();
      }
    }
    for (const place of unvisited.values()) {
      if (signal?.aborted) return { ...found, stopped: true };
      await noteDeleted(kind, place).then(pace);
    }
  }
  return { ...found, stopped: false };
}
