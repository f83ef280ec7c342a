import { bestEffort } from "@/lib/common/best-effort";
import type { ItemFolder } from "@/lib/library/backup/backup-folder";
import { hasEntry, hasPrint, printName } from "@/lib/library/backup/diary-page";
import { fileIn } from "@/lib/library/backup/picked-files";
import {
  type BackupRecord,
  mergeRecords,
  readRecords,
  writeRecord,
} from "@/lib/library/backup/records";
import type { Context } from "@/lib/library/context";
import type { Renders } from "@/lib/library/renders/renders";
import type { Item, Kind } from "@/lib/library/sidecars/kind";
import type { PhotoData } from "@/lib/library/sidecars/photo-data";
import { folderOf, sameData } from "@/lib/library/sidecars/sidecars";
import type { PickedFolder } from "@/lib/storage/types";

type Files = BackupRecord<Item>["files"];
/** Null if the library's own file is missing or cannot be read. */
type Copy = (makeWay: () => Promise<void> | undefined) => Promise<Files[string] | null>;

interface Job {
  context: Context;
  renders: Renders;
  removeDeleted: boolean;
}

const copyOfFile =
  ({ context: { files } }: Job, folder: PickedFolder, path: string): Copy =>
  async (makeWay) => {
    const bytes = await files.size(path);
    if (!bytes) return null;
    await makeWay();
    const [sha256, [copied]] = await Promise.all([
      bestEffort("read a file to back up", files.checksum(path)),
      Promise.allSettled([folder.copyFrom(path)]),
    ]);
    // If the file could be read, the fault is the folder's, and the next file would meet it too.
    if (sha256 && copied.status === "rejected") throw copied.reason;
    return sha256 ? { bytes, sha256 } : null;
  };

const copyOfPrint =
  ({ context, renders }: Job, folder: PickedFolder, photo: PhotoData): Copy =>
  async (makeWay) => {
    const print = await bestEffort("make a print for the diary page", renders.smallPrint(photo));
    if (!print) return null;
    await makeWay();
    await folder.write(printName(photo), print);
    return { bytes: print.length, sha256: await context.files.checksumOf(print) };
  };

/** Brings one item's folder up to date. Whatever is newer there, as from another phone, stays. */
export async function backUpItem(job: Job, kind: Kind, own: Item, { folder }: ItemFolder) {
  const { context, removeDeleted } = job;
  const listing = await folder.list();
  const sound = await readRecords(context.files, listing, kind.schema);
  const earlier = mergeRecords(kind, own.id, sound);
  const merged = earlier ? kind.merge(own, earlier.data) : own;
  const entryDeleted = hasEntry(merged) && !hasEntry(own);
  const data = entryDeleted && removeDeleted ? { ...merged, entry: null } : merged;

  const files: Files = {};
  let copied = false;
  async function keep(name: string, copy: Copy) {
    const known = earlier?.files[name];
    const there = fileIn(listing, name);
    const intact = known && known.bytes === (await there?.size());
    const kept = intact ? known : await copy(() => there?.remove());
    copied ||= Boolean(kept && !intact);
    if (kept) files[name] = kept;
  }

  const names = kind.fileNames(data);
  for (const name of names) {
    await keep(name, copyOfFile(job, folder, `${folderOf(kind, own.id)}/${name}`));
  }
  if (hasEntry(data)) await keep(printName(data), copyOfPrint(job, folder, data));

  const record = { data, files };
  const { written, obsolete } = await writeRecord(
    context.files,
    { folder, listing, sound },
    record,
  );
  // The user may have deleted it since it was read.
  const lacking = !(names[0] in files) && (await kind.read(context.db, [own.id])).length > 0;
  const missing = lacking ? names[0] : null;
  const complete = names.every((name) => name in files) && hasPrint(record) === hasEntry(data);
  return {
    data,
    hasPrint: hasPrint(record),
    obsolete,
    changed: written || copied,
    entryDeleted,
    missing,
    /** Whether the next backup would find nothing to do here, unless the item changes. */
    settled: complete && obsolete.length === 0 && sameData(data, own),
  };
}
