import { isNull } from "drizzle-orm";

import { bestEffort } from "@/lib/common/best-effort";
import { chunks } from "@/lib/common/chunks";
import { createPacer } from "@/lib/common/pacer";
import { backUpItem } from "@/lib/library/backup/back-up-item";
import {
  BACKUP_FOLDER,
  DIARY_PAGE,
  findBackup,
  type ItemFolder,
  type Manifest,
  openKindFolder,
  SETTINGS_FOLDER,
  writeManifest,
} from "@/lib/library/backup/backup-folder";
import { diaryPage, type PageEntry, pageEntries } from "@/lib/library/backup/diary-page";
import { fileIn, openFolder, replaceFile, sparesOf } from "@/lib/library/backup/picked-files";
import { mergeRecords, readRecords, writeRecord } from "@/lib/library/backup/records";
import type { BackupOptions, BackupOutcome } from "@/lib/library/backup/types";
import type { Context } from "@/lib/library/context";
import type { Renders } from "@/lib/library/renders/renders";
import { settingsSchema, userSettings, writeSettings } from "@/lib/library/settings";
import type { Kind } from "@/lib/library/sidecars/kind";
import { KINDS } from "@/lib/library/sidecars/sidecars";
import type { PickedFile, PickedFolder } from "@/lib/storage/types";
import { localTime } from "@/lib/system/dates";

const READ_AT_ONCE = 100;

async function liveIds({ db }: Context, { table }: Kind) {
  const rows = await db.one(db.select({ id: table.id }).from(table).where(isNull(table.deletedAt)));
  return rows.map(({ id }) => id);
}

async function backUpSettings(context: Context, root: PickedFolder) {
  const folder = await openFolder(root, SETTINGS_FOLDER);
  const listing = await folder.list();
  const sound = await readRecords(context.files, listing, settingsSchema);
  const record = { data: await userSettings(context), files: {} };
  const { obsolete } = await writeRecord(context.files, { folder, listing, sound }, record);
  for (const file of obsolete) await file.remove();
}

/** Gives the page's checksum. */
async function backUpDiary(
  { files }: Context,
  root: PickedFolder,
  entries: PageEntry[],
  earlier: Manifest | null,
) {
  const page = new TextEncoder().encode(diaryPage(entries));
  const checksum = await files.checksumOf(page);
  const listing = await root.list();
  const current =
    checksum === earlier?.diaryChecksum &&
    page.length === (await fileIn(listing, DIARY_PAGE)?.size()) &&
    sparesOf(listing, DIARY_PAGE).length === 0;
  if (!current) await replaceFile(root, DIARY_PAGE, page);
  return checksum;
}

/**
 * Adds first, then writes the diary page and the manifest, and only then removes. Stopped or killed
 * at any point, the folder holds all that it held before.
 */
export async function backUp(
  context: Context,
  renders: Renders,
  picked: PickedFolder,
  { signal, onProgress, removeDeleted = false }: BackupOptions,
): Promise<BackupOutcome> {
  const { root: found, manifest } = await findBackup(picked);
  const root = found ?? (await picked.makeFolder(BACKUP_FOLDER));
  if (!manifest) await writeManifest(root, { madeAt: null, items: [], diaryChecksum: null });
  await backUpSettings(context, root);

  const deleted = { photos: 0, strips: 0, entries: 0 };
  const outcome: BackupOutcome = {
    folderName: root.name,
    stopped: true,
    written: 0,
    deleted,
    problems: [],
  };
  const paths: string[] = [];
  const entries: PageEntry[] = [];
  const obsolete: (PickedFile | PickedFolder)[] = [];

  async function noteDeleted(kind: Kind, id: string, { path, folder }: ItemFolder) {
    const sound = await readRecords(context.files, await folder.list(), kind.schema);
    const record = mergeRecords(kind, id, sound);
    const written = record ? pageEntries(path, record) : [];
    deleted[kind.folder]++;
    deleted.entries += written.length;
    if (removeDeleted) return void obsolete.push(folder);
    if (record) paths.push(path);
    entries.push(...written);
  }

  const pace = createPacer();
  const ids = await Promise.all(KINDS.map((kind) => liveIds(context, kind)));
  const total = ids.flat().length;
  let done = 0;
  for (const [index, kind] of KINDS.entries()) {
    const { items: unvisited, add } = await openKindFolder(root, kind, pace);
    for (const some of chunks(ids[index], READ_AT_ONCE)) {
      for (const own of await kind.read(context.db, some)) {
        if (signal?.aborted) return outcome;
        const place = unvisited.get(own.id) ?? (await add(own));
        unvisited.delete(own.id);
        const item = await backUpItem({ context, renders, removeDeleted }, kind, own, place);
        paths.push(place.path);
        entries.push(...pageEntries(place.path, item.record));
        obsolete.push(...item.obsolete);
        if (item.changed) outcome.written++;
        if (item.entryDeleted) deleted.entries++;
        if (item.missing)
          outcome.problems.push(`${place.path}/${item.missing} could not be read on this device.`);
        onProgress?.({ done: ++done, total });
        await pace();
      }
    }
    for (const [id, place] of unvisited) {
      if (signal?.aborted) return outcome;
      await noteDeleted(kind, id, place);
      await pace();
    }
  }

  const madeAt = localTime(context.now());
  const diaryChecksum = await backUpDiary(context, root, entries, manifest);
  await writeManifest(root, { madeAt, items: paths, diaryChecksum });
  for (const entry of obsolete) await entry.remove().then(pace);
  await bestEffort("note the time of a backup", writeSettings(context, { lastBackupAt: madeAt }));
  return { ...outcome, stopped: false };
}
