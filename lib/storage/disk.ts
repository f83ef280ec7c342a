import { Directory, File, FileMode, Paths } from "expo-file-system";

import { createPacer } from "@/lib/common/pacer";
import { checksumOf } from "@/lib/storage/checksum";
import type { Disk } from "@/lib/storage/types";

const CACHE = "cache/";
const PIECE_BYTES = 4 * 2 ** 20;

function locate(path: string): [Directory, string] {
  return path.startsWith(CACHE) ? [Paths.cache, path.slice(CACHE.length)] : [Paths.document, path];
}

export const fileAt = (path: string) => new File(...locate(path));
const folderAt = (path: string) => new Directory(...locate(path));

/** Neither platform's write, copy or move creates folders. */
export function newFileAt(path: string): File {
  const file = fileAt(path);
  file.parentDirectory.create({ intermediates: true, idempotent: true });
  return file;
}

export const disk: Disk = {
  async size(path) {
    const file = fileAt(path);
    return file.exists ? file.size : null;
  },

  modifiedAt: async (path) => fileAt(path).lastModified ?? Date.now(),

  async list(path) {
    const folder = folderAt(path);
    return folder.exists ? folder.list().map((entry) => entry.name) : [];
  },

  // `File.bytes` holds a file twice in Android's Java heap, which has no room for a large RAW.
  async read(path) {
    const file = fileAt(path);
    const handle = file.open(FileMode.ReadOnly);
    try {
      const bytes = new Uint8Array(file.size);
      for (let at = 0; at < bytes.length; at += PIECE_BYTES) {
        bytes.set(await handle.readBytes(PIECE_BYTES), at);
      }
      return bytes;
    } finally {
      handle.close();
    }
  },

  checksum: (path) => fileAt(path).digest("SHA-256"),

  checksumOf,

  uri: async (path) => fileAt(path).uri,

  mark: async (path) => newFileAt(path).create({ overwrite: true }),

  async write(path, bytes) {
    const file = newFileAt(path);
    await file.write(bytes);
    // Android makes one write call and ignores its count, so a filling disk cuts a file short silently.
    if (file.size !== bytes.length) throw new Error(`ENOSPC: ${path} was cut short`);
  },

  copy: async (from, to) => fileAt(from).copy(newFileAt(to), { overwrite: true }),

  rename: async (from, to) => fileAt(from).move(fileAt(to), { overwrite: true }),

  async remove(path) {
    // Each kind of object sees only its own kind, and deleting what is absent throws.
    [fileAt(path), folderAt(path)].find((entry) => entry.exists)?.delete();
  },

  sizeAt: async (uri) => new File(uri).size,

  copyIn: async (uri, to) => new File(uri).copy(newFileAt(to), { overwrite: true }),

  moveIn: async (uri, to) => new File(uri).move(newFileAt(to), { overwrite: true }),

  async release(uri) {
    const file = new File(uri);
    // The camera and the picker both leave their copies in the cache.
    if (file.uri.startsWith(Paths.cache.uri) && file.exists) file.delete();
  },

  hasRoomFor: async (bytes) => (Paths.availableDiskSpace ?? Infinity) >= bytes,

  // `Directory.size` blocks until it has walked the whole tree, so it is asked of small folders only.
  async usage() {
    const pace = createPacer();
    let bytes = 0;
    for (const top of [...Paths.document.list(), ...Paths.cache.list()]) {
      for (const entry of top instanceof Directory ? top.list() : [top]) {
        bytes += entry.exists ? (entry.size ?? 0) : 0;
        await pace();
      }
    }
    return { bytes, persistent: true };
  },
};
