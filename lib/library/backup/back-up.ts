import { bestEffort } from "@/lib/common/best-effort";
import { createPacer } from "@/lib/common/pacer";
import { backUpItems } from "@/lib/library/backup/back-up-items";
import {
  BACKUP_FOLDER,
  DIARY_PAGE,
  findBackup,
  type Manifest,
  SETTINGS_FOLDER,
  writeManifest,
} from "@/lib/library/backup/backup-folder";
import { diaryPage, type PageEntry } from "@/lib/library/backup/diary-page";
import { fileIn, openFolder, replaceFile, sparesOf } from "@/lib/library/backup/picked-files";
import { readRecords, writeRecord } from "@/lib/library/backup/records";
import type { BackupOptions, BackupOutcome } from "@/lib/library/backup/types";
import type { Context } from "@/lib/library/context";
import type { Renders } from "@/lib/library/renders/renders";
import { mergeSettings, settingsSchema, userSettings, writeSettings } from "@/lib/library/settings";
import type { PickedFolder } from "@/lib/storage/types";
import { localTime } from "@/lib/system/dates";

const EMPTY: Manifest = { madeAt: null, count: 0, items: {}, diaryChecksum: null };

/** Merging keeps the backup's choices where this app has made none, as on a new phone. */
async function backUpSettings(context: Context, root: PickedFolder, how: "merge" | "replace") {
  const folder = await openFolder(root, SETTINGS_FOLDER);
  const listing = await folder.list();
  const sound = await readRecords(context.files, listing, settingsSchema);
  const earlier = how === "merge" ? [...sound.values()].map(({ data }) => data) : [];
  const record = { data: earlier.reduce(mergeSettings, await userSettings(context)), files: {} };
  const { obsolete } = await writeRecord(context.files, { folder, listing, sound }, record);
  for (const file of obsolete) await file.remove();
}

/** Gives the page's checksum. */
async function backUpDiary(
  { files }: Context,
  root: PickedFolder,
  entries: PageEntry[],
  earlier: Manifest,
) {
  const page = new TextEncoder().encode(diaryPage(entries));
  const checksum = await files.checksumOf(page);
  const listing = await root.list();
  const current =
    checksum === earlier.diaryChecksum &&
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
  options: BackupOptions,
): Promise<BackupOutcome> {
  const found = await findBackup(picked);
  const root = found.root ?? (await picked.makeFolder(BACKUP_FOLDER));
  const manifest = found.manifest ?? EMPTY;
  if (!found.manifest) await writeManifest(root, manifest);
  await backUpSettings(context, root, "merge");

  const { items, entries, obsolete, ...outcome } = await backUpItems(
    context,
    renders,
    { root, manifest },
    options,
  );
  if (!outcome.stopped) {
    const madeAt = localTime(context.now());
    const diaryChecksum = await backUpDiary(context, root, entries, manifest);
    await writeManifest(root, { madeAt, count: manifest.count + 1, items, diaryChecksum });
    const pace = createPacer();
    for (const entry of obsolete) await entry.remove().then(pace);
    const keptMore = !options.removeDeleted && Object.values(outcome.deleted).some(Boolean);
    if (!keptMore) await backUpSettings(context, root, "replace");
    await bestEffort("note the time of a backup", writeSettings(context, { lastBackupAt: madeAt }));
  }
  return { ...outcome, folderName: root.name };
}
