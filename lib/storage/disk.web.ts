import { createMutex } from "@/lib/common/mutex";
import { checksumOf } from "@/lib/storage/checksum";
import { createObjectUrls } from "@/lib/storage/object-urls";
import { saysStorageIsFull } from "@/lib/storage/storage-full";
import type { Disk } from "@/lib/storage/types";

/** Every browser with OPFS has `move`, but TypeScript's DOM types do not yet. */
interface MovableFileHandle extends FileSystemFileHandle {
  move(folder: FileSystemDirectoryHandle, name: string): Promise<void>;
}

/** Far more than the pictures that a list keeps mounted. */
const objectUrls = createObjectUrls(600);

const nameOf = (path: string) => path.slice(path.lastIndexOf("/") + 1);

async function parentOf(path: string, create = false) {
  let folder = await navigator.storage.getDirectory();
  for (const name of path.split("/").slice(0, -1)) {
    folder = await folder.getDirectoryHandle(name, { create });
  }
  return folder;
}

async function handleAt(path: string, create = false) {
  return (await parentOf(path, create)).getFileHandle(nameOf(path), { create });
}

export const fileAt = async (path: string) => (await handleAt(path)).getFile();

function ifAbsent<T>(value: T) {
  return (error: unknown) => {
    if (error instanceof DOMException && error.name === "NotFoundError") return value;
    throw error;
  };
}

export async function writeTo(handle: FileSystemFileHandle, content: Uint8Array | Blob) {
  const stream = await handle.createWritable();
  await stream.write(content as Uint8Array<ArrayBuffer> | Blob);
  await stream.close();
}

export const writeAt = async (path: string, content: Uint8Array | Blob) =>
  writeTo(await handleAt(path, true), content);

async function list(path: string) {
  const names: string[] = [];
  for await (const name of (await parentOf(`${path}/`)).keys()) names.push(name);
  return names;
}

/** A browser's picker gives a blob: address, so this fetch never leaves the page. */
const blobAt = async (uri: string) => (await fetch(uri)).blob();

const copyIn = async (uri: string, to: string) => writeAt(to, await blobAt(uri));

const read = async (path: string) => new Uint8Array(await (await fileAt(path)).arrayBuffer());

/** More than any file that a browser's cameras make. The probe takes this room while it runs. */
const MAX_PROBE_BYTES = 12 * 2 ** 20;
const probeInTurn = createMutex();

/** Browsers give a made-up quota, against fingerprinting, so the only way to know is to ask for the room. */
async function probe(bytes: number) {
  try {
    const stream = await (await handleAt("cache/probe", true)).createWritable();
    await stream.truncate(bytes);
    await stream.abort();
    return true;
  } catch (error) {
    if (saysStorageIsFull(error)) return false;
    throw error;
  }
}

export const disk: Disk = {
  size: (path) => fileAt(path).then((file) => file.size, ifAbsent(null)),

  modifiedAt: async (path) => (await fileAt(path)).lastModified,

  list: (path) => list(path).catch(ifAbsent([])),

  read,

  checksum: async (path) => checksumOf(await read(path)),

  checksumOf,

  uri: async (path) => objectUrls.urlFor(path, await fileAt(path)),

  mark: async (path) => void (await handleAt(path, true)),

  write: writeAt,

  copy: async (from, to) => writeAt(to, await fileAt(from)),

  async rename(from, to) {
    const handle = (await handleAt(from)) as MovableFileHandle;
    await handle.move(await parentOf(to), nameOf(to));
    objectUrls.forget(to);
  },

  async remove(path) {
    objectUrls.forget(path);
    await parentOf(path)
      .then((folder) => folder.removeEntry(nameOf(path), { recursive: true }))
      .catch(ifAbsent(undefined));
  },

  // Reading the body would copy all of the file.
  async sizeAt(uri) {
    const { headers, body } = await fetch(uri);
    await body?.cancel();
    return Number(headers.get("Content-Length"));
  },

  copyIn,

  moveIn: copyIn,

  release: async (uri) => URL.revokeObjectURL(uri),

  hasRoomFor: (bytes) => probeInTurn(() => probe(Math.min(bytes, MAX_PROBE_BYTES))),

  async usage() {
    const { usage = 0 } = await navigator.storage.estimate();
    return { bytes: usage, persistent: await navigator.storage.persisted() };
  },
};

// Asks the browser not to evict the library when its disk runs low. It may say no.
void navigator.storage?.persist();
