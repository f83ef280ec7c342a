import { z } from "zod";

import { UserError } from "@/lib/common/user-error";
import {
  fileIn,
  folderIn,
  foldersIn,
  type Listing,
  openFolder,
  replaceFile,
  sparesOf,
} from "@/lib/library/backup/picked-files";
import { idSchema, type Item, type Kind } from "@/lib/library/sidecars/kind";
import { jsonBytes, parseJson } from "@/lib/storage/json-file";
import type { PickedFolder } from "@/lib/storage/types";

// The layout is a stored format, described in docs/backup.md.

export const BACKUP_FOLDER = "Film Camera Diary backup";
export const MANIFEST = "backup.json";
export const DIARY_PAGE = "diary.html";
export const SETTINGS_FOLDER = "settings";

const APP = "film-camera-diary";
/** Raise it when a release adds anything that an earlier one would drop on reading. */
const FORMAT = 1;
/** Room for a third of a million photos. Any larger file of that name is another app's. */
const MAX_MANIFEST_BYTES = 32 * 2 ** 20;

const identitySchema = z.object({ app: z.literal(APP), format: z.int() });

const manifestSchema = z.object({
  /** When the backup was last completed, by the clock there. Null until it has been. */
  madeAt: z.string().nullable(),
  /** How often it has been completed. */
  count: z.int(),
  /**
   * The folder of every photo and strip, so that a restore can name those that are gone. With each is
   * a fingerprint of what the library held, if the folder holds just that and nothing is left to do.
   */
  items: z.record(z.string(), z.string().nullable()),
  diaryChecksum: z.string().nullable(),
});
export type Manifest = z.output<typeof manifestSchema>;

/** Null if there is none of ours that can be read. */
async function readManifest(listing: Listing): Promise<Manifest | null> {
  for (const file of [fileIn(listing, MANIFEST), ...sparesOf(listing, MANIFEST)]) {
    if (!file || (await file.size()) > MAX_MANIFEST_BYTES) continue;
    const json = parseJson(await file.read());
    const identity = identitySchema.safeParse(json).data;
    if (identity && identity.format > FORMAT) {
      throw new UserError(
        "That backup was made by a newer version of this app. Update the app to use it.",
      );
    }
    const manifest = identity && manifestSchema.safeParse(json).data;
    if (manifest) return manifest;
  }
  return null;
}

export const writeManifest = (root: PickedFolder, manifest: Manifest) =>
  replaceFile(root, MANIFEST, jsonBytes({ app: APP, format: FORMAT, ...manifest }));

/** The user may pick a backup or the folder that holds one. `root` is null if it seems to be neither. */
export async function findBackup(picked: PickedFolder) {
  const listing = await picked.list();
  const manifest = await readManifest(listing);
  if (manifest || picked.name === BACKUP_FOLDER) return { root: picked, manifest };
  const root = folderIn(listing, BACKUP_FOLDER);
  return { root, manifest: root && (await readManifest(await root.list())) };
}

export interface ItemFolder {
  /** From the backup's top, as photos/2027-01/ID. */
  path: string;
  folder: PickedFolder;
}

/** A folder for each month keeps listings short: Android asks its storage about each entry in turn. */
export async function openKindFolder(root: PickedFolder, kind: Kind, pace: () => Promise<void>) {
  let top = folderIn(await root.list(), kind.folder);
  const months = new Map<string, PickedFolder>();
  const items = new Map<string, ItemFolder>();
  const itemIn = (month: string, folder: PickedFolder) => ({
    path: `${kind.folder}/${month}/${folder.name}`,
    folder,
  });

  for (const month of top ? foldersIn(await top.list()) : []) {
    if (!/^\d{4}-\d\d$/.test(month.name)) continue;
    months.set(month.name, month);
    for (const folder of foldersIn(await month.list())) {
      if (idSchema.safeParse(folder.name).success)
        items.set(folder.name, itemIn(month.name, folder));
    }
    await pace();
  }

  return {
    kind,
    /** What was there when it was opened, by id. */
    items,
    async add(data: Item): Promise<ItemFolder> {
      const name = kind.date(data).slice(0, 7);
      top ??= await openFolder(root, kind.folder);
      const month = months.get(name) ?? (await top.makeFolder(name));
      months.set(name, month);
      return itemIn(name, await month.makeFolder(data.id));
    },
  };
}
