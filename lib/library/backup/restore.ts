import { bestEffort } from "@/lib/common/best-effort";
import { reportError } from "@/lib/common/error-log";
import { createPacer } from "@/lib/common/pacer";
import { UserError } from "@/lib/common/user-error";
import {
  BACKUP_FOLDER,
  findBackup,
  type ItemFolder,
  MANIFEST,
  openKindFolder,
  SETTINGS_FOLDER,
} from "@/lib/library/backup/backup-folder";
import { leadsOutside, namesOutsidePath } from "@/lib/library/backup/outside-paths";
import { folderIn } from "@/lib/library/backup/picked-files";
import { readRecords, recordFiles } from "@/lib/library/backup/records";
import { restoreItem } from "@/lib/library/backup/restore-item";
import type { RestoreOutcome } from "@/lib/library/backup/types";
import type { Context } from "@/lib/library/context";
import { purge } from "@/lib/library/deletion";
import type { WorkOptions } from "@/lib/library/progress";
import { mergeSettings, settingsSchema, userSettings, writeSettings } from "@/lib/library/settings";
import type { Kind } from "@/lib/library/sidecars/kind";
import { KINDS } from "@/lib/library/sidecars/sidecars";
import { parseJson } from "@/lib/storage/json-file";
import type { PickedFolder } from "@/lib/storage/types";

const NOT_OURS = `That folder is not a backup made by this app. Pick the one named “${BACKUP_FOLDER}”.`;
const UNSAFE =
  "That backup names files outside itself, so it has been changed and nothing was restored.";

const recordsIn = async ({ folder }: ItemFolder) =>
  Promise.all(
    recordFiles(await folder.list()).map(async ({ file }) => parseJson(await file.read())),
  );

/** Reads every record before anything is changed, since one may be a reason to refuse them all. */
async function survey(root: PickedFolder, listed: Set<string>, signal?: AbortSignal) {
  const pace = createPacer();
  const items: { kind: Kind; place: ItemFolder }[] = [];
  if ([...listed].some(leadsOutside)) throw new UserError(UNSAFE);
  for (const kind of KINDS) {
    for (const place of (await openKindFolder(root, kind, pace)).items.values()) {
      if (signal?.aborted) return null;
      const records = await bestEffort("read a backup's record", recordsIn(place));
      if (namesOutsidePath(records)) throw new UserError(UNSAFE);
      // Otherwise it is one that an interrupted backup had only begun to copy, or to remove.
      if (!records || records.some(Boolean) || listed.has(place.path)) items.push({ kind, place });
      await pace();
    }
  }
  return items;
}

/** False if the backup has none that can be read. */
async function restoreSettings(context: Context, root: PickedFolder) {
  const folder = folderIn(await root.list(), SETTINGS_FOLDER);
  const [record] = folder
    ? (await readRecords(context.files, await folder.list(), settingsSchema)).values()
    : [];
  if (record) await writeSettings(context, mergeSettings(await userSettings(context), record.data));
  return Boolean(record);
}

export async function restore(
  context: Context,
  picked: PickedFolder,
  { signal, onProgress }: WorkOptions,
): Promise<RestoreOutcome> {
  const added = { photos: 0, strips: 0, entries: 0 };
  const outcome: RestoreOutcome = { stopped: true, added, updated: 0, problems: [] };
  const { problems } = outcome;

  const { root: found, manifest } = await findBackup(picked);
  // Its folders describe themselves, so a backup that was renamed and lost its manifest still serves.
  const root = found ?? picked;
  const listed = new Set(Object.keys(manifest?.items ?? {}));
  const items = await survey(root, listed, signal);
  if (!items) return outcome;
  if (!manifest && items.length === 0) throw new UserError(NOT_OURS);

  if (!manifest)
    problems.push(
      `${MANIFEST} is missing or damaged, so the backup may lack photos that it once had.`,
    );
  for (const { place } of items) listed.delete(place.path);
  for (const path of listed) problems.push(`${path} is missing.`);
  if (!(await restoreSettings(context, root)))
    problems.push("The settings are missing or damaged.");

  await context.lock(() => purge(context));
  const pace = createPacer();
  for (const [index, { kind, place }] of items.entries()) {
    if (signal?.aborted) return outcome;
    await restoreItem(context, kind, place, outcome).catch((error: unknown) => {
      if (error instanceof UserError) throw error;
      reportError("Could not restore an item", error);
      problems.push(`${place.path} could not be read.`);
    });
    onProgress?.({ done: index + 1, total: items.length });
    await pace();
  }
  return { ...outcome, stopped: false };
}
