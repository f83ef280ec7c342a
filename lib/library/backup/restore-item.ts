import { bestEffort } from "@/lib/common/best-effort";
import { reportError } from "@/lib/common/error-log";
import type { ItemFolder } from "@/lib/library/backup/backup-folder";
import { hasEntry } from "@/lib/library/backup/diary-page";
import { fileIn } from "@/lib/library/backup/picked-files";
import {
  type BackupRecord,
  mergeRecords,
  readRecords,
  recordFiles,
} from "@/lib/library/backup/records";
import type { RestoreOutcome } from "@/lib/library/backup/types";
import type { Context } from "@/lib/library/context";
import { RESTORING } from "@/lib/library/paths";
import { discardHalfRestored } from "@/lib/library/repair/start-up";
import type { Item, Kind } from "@/lib/library/sidecars/kind";
import { folderOf, refreshSidecars, sameData } from "@/lib/library/sidecars/sidecars";
import { StorageFull } from "@/lib/storage/storage-full";
import type { PickedFile } from "@/lib/storage/types";

type Expected = BackupRecord<Item>["files"][string];

/** The file takes its name only if it matches its checksum. Gives what is wrong with it, or null. */
async function bringIn(
  { files }: Context,
  path: string,
  file: PickedFile | null,
  expected?: Expected,
) {
  if (!file || !expected) return "is missing";
  try {
    if ((await file.size()) !== expected.bytes) return "is damaged";
    await files.create(path, expected.bytes, async (part) => {
      await file.copyTo(part);
      if ((await files.checksum(part)) !== expected.sha256) throw new Error("Wrong checksum");
    });
    return null;
  } catch (error) {
    if (error instanceof StorageFull) throw error;
    reportError("Could not restore a file", error);
    return "is damaged";
  }
}

/** Reading every file would be slow, so only those of a photo that would not develop are checked. */
async function isSound({ files }: Context, path: string, own?: Item, expected?: Expected) {
  if (!(await files.exists(path))) return false;
  const isSuspect = own && "note" in own && own.note !== null;
  return !isSuspect || !expected || (await files.checksum(path)) === expected.sha256;
}

/** Adds one photo or strip, or what the library's own copy lacks, and notes that in `outcome`. */
export async function restoreItem(
  context: Context,
  kind: Kind,
  { path, folder }: ItemFolder,
  outcome: RestoreOutcome,
) {
  const { db, files } = context;
  const id = folder.name;
  const listing = await folder.list();
  const record = mergeRecords(kind, id, await readRecords(files, listing, kind.schema));
  if (!record) {
    const name = recordFiles(listing).at(0)?.name;
    outcome.problems.push(name ? `${path}/${name} is damaged.` : `${path} has no record.`);
    return;
  }

  async function add(own: Item | undefined, { data: theirs, files: expected }: BackupRecord<Item>) {
    const data = own ? kind.merge(own, theirs) : theirs;
    const paths = kind.fileNames(data).map((name) => [name, `${folderOf(kind, id)}/${name}`]);
    let gainedFile = false;
    for (const [index, [name, target]] of paths.entries()) {
      if (index > 0 && !expected[name]) continue;
      if (await isSound(context, target, own, expected[name])) continue;
      const problem = await bringIn(context, target, fileIn(listing, name), expected[name]);
      if (problem) outcome.problems.push(`${path}/${name} ${problem}.`);
      else gainedFile = true;
      // Writing comes in even when its photo cannot.
      if (problem && index === 0 && !own && !hasEntry(data)) return;
    }
    if (!sameData(data, own)) {
      await db.all(kind.store(db, data, false));
      await bestEffort("update a sidecar", refreshSidecars(context, kind, [id]));
    }

    const [now] = await kind.read(db, [id]);
    const gainedEntry = hasEntry(now) && !(own && hasEntry(own));
    if (gainedEntry) outcome.added.entries++;
    if (!own) outcome.added[kind.folder]++;
    else if (!gainedEntry && (gainedFile || !sameData(now, own))) outcome.updated++;
  }

  await context.lock(async () => {
    const own = (await kind.read(db, [id])).at(0);
    try {
      if (!own) await files.mark(`${RESTORING}/${id}`);
      await add(own, record);
    } finally {
      await bestEffort("tidy after restoring", discardHalfRestored(context));
    }
  });
}
