import { Directory, type File } from "expo-file-system";

import { UserError } from "@/lib/common/user-error";
import { fileAt, newFileAt } from "@/lib/storage/disk";
import type { PickedFile, PickedFolder } from "@/lib/storage/types";

/**
 * The phone's storage, cards and USB drives. expo-file-system takes a name from an address, and
 * other providers' addresses do not hold one.
 */
const ANDROID_STORAGE = "content://com.android.externalstorage.documents/";

/** At the top of one of Android's volumes, a name comes after the volume's, as in "primary:Music". */
const nameOf = ({ name }: Directory | File) => name.slice(name.lastIndexOf(":") + 1);

/** Android quietly picks another name when the one that was asked for is taken. */
function named<Entry extends Directory | File>(made: Entry, name: string): Entry {
  if (nameOf(made) === name) return made;
  made.delete();
  throw new Error(`${name} was created under another name`);
}

function requireWhole(file: Directory | File | undefined, bytes: number) {
  if (file?.size !== bytes) throw new Error("A file in the picked folder was cut short");
}

const toFile = (file: File): PickedFile => ({
  kind: "file",
  size: async () => file.size,
  read: () => file.bytes(),
  copyTo: async (path) => file.copy(newFileAt(path), { overwrite: true }),
  remove: async () => file.delete(),
});

const toFolder = (folder: Directory): PickedFolder => ({
  kind: "folder",
  name: nameOf(folder),

  list: async () =>
    new Map(
      folder
        .list()
        .map((entry) => [
          nameOf(entry),
          entry instanceof Directory ? toFolder(entry) : toFile(entry),
        ]),
    ),

  makeFolder: async (name) => toFolder(named(folder.createDirectory(name), name)),

  async write(name, bytes) {
    // Given any other type, Android may add that type's extension to the name.
    const file = named(folder.createFile(name, "application/octet-stream"), name);
    await file.write(bytes);
    requireWhole(file, bytes.length);
  },

  // Copying onto a content:// file deletes that file and then fails, so the folder is the target.
  async copyFrom(path) {
    const source = fileAt(path);
    await source.copy(folder);
    requireWhole(
      folder.list().find((entry) => nameOf(entry) === source.name),
      source.size,
    );
  },

  remove: async () => folder.delete(),
});

/** Opens the system's folder picker. Null if the user cancels. */
export async function pickFolder(_mode: "read" | "readwrite"): Promise<PickedFolder | null> {
  const folder = await Directory.pickDirectoryAsync().catch((error: unknown) => {
    if (/cancelled/.test(String(error))) return null;
    throw error;
  });
  if (folder?.uri.startsWith("content:") && !folder.uri.startsWith(ANDROID_STORAGE)) {
    throw new UserError(
      "That place cannot be used. In the picker's menu, choose this phone's own storage, a card or a USB drive.",
    );
  }
  return folder && toFolder(folder);
}
