import { UserError } from "@/lib/common/user-error";
import { fileAt, writeAt, writeTo } from "@/lib/storage/disk.web";
import type { PickedFile, PickedFolder } from "@/lib/storage/types";

type Mode = "read" | "readwrite";

/** Only Chromium's browsers have it, and TypeScript's DOM types do not. */
declare const showDirectoryPicker:
  ((options: { id: string; mode: Mode }) => Promise<FileSystemDirectoryHandle>) | undefined;

const toFile = (handle: FileSystemFileHandle, remove: () => Promise<void>): PickedFile => ({
  kind: "file",
  size: async () => (await handle.getFile()).size,
  read: async () => new Uint8Array(await (await handle.getFile()).arrayBuffer()),
  copyTo: async (path) => writeAt(path, await handle.getFile()),
  remove,
});

function toFolder(handle: FileSystemDirectoryHandle, remove: () => Promise<void>): PickedFolder {
  const remover = (name: string) => () => handle.removeEntry(name, { recursive: true });
  const write = async (name: string, content: Uint8Array | Blob) =>
    writeTo(await handle.getFileHandle(name, { create: true }), content);

  return {
    kind: "folder",
    name: handle.name,
    async list() {
      const entries = new Map<string, PickedFolder | PickedFile>();
      for await (const [name, entry] of handle.entries()) {
        entries.set(
          name,
          entry.kind === "file" ? toFile(entry, remover(name)) : toFolder(entry, remover(name)),
        );
      }
      return entries;
    },
    makeFolder: async (name) =>
      toFolder(await handle.getDirectoryHandle(name, { create: true }), remover(name)),
    write,
    async copyFrom(path) {
      const file = await fileAt(path);
      await write(file.name, file);
    },
    remove,
  };
}

/** Opens the browser's folder picker. Null if the user cancels. */
export async function pickFolder(mode: Mode): Promise<PickedFolder | null> {
  if (typeof showDirectoryPicker === "undefined") {
    throw new UserError("This browser cannot open a folder. Backups need Chrome or Edge.");
  }
  try {
    const keep = () => Promise.reject(new Error("The picked folder itself is never removed"));
    return toFolder(await showDirectoryPicker({ id: "backup", mode }), keep);
  } catch (error) {
    if (error instanceof DOMException && error.name === "AbortError") return null;
    throw error;
  }
}
