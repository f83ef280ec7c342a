import { bestEffort } from "@/lib/common/best-effort";
import { isStorageFull, StorageFull } from "@/lib/storage/storage-full";
import type { Disk } from "@/lib/storage/types";

/** A Disk on which a file is either whole or absent, and a full disk is reported as StorageFull. */
export type FileStore = ReturnType<typeof createFileStore>;

/** Where a file is written before it takes its name. */
export const unfinished = (path: string) => `${path}.part`;

type Needed = () => Promise<number | null> | number;

export function createFileStore(disk: Disk) {
  /** `needed` gives the size of what is written, and is only asked after a failure. */
  async function writing(write: () => Promise<void>, needed: Needed) {
    try {
      await write();
    } catch (error) {
      const bytes = await bestEffort("measure a failed write", Promise.resolve(needed()));
      throw (await isStorageFull(error, disk, bytes ?? 0)) ? new StorageFull(error) : error;
    }
  }

  async function atomically(path: string, fill: (part: string) => Promise<void>, needed: Needed) {
    const part = unfinished(path);
    try {
      await writing(() => fill(part).then(() => disk.rename(part, path)), needed);
    } catch (error) {
      await bestEffort("remove a half-written file", disk.remove(part));
      throw error;
    }
  }

  return {
    ...disk,
    /** A power cut can leave a new file empty, which is as good as absent. */
    exists: async (path: string) => Boolean(await disk.size(path)),
    mark: (path: string) =>
      writing(
        () => disk.mark(path),
        () => 0,
      ),
    write: (path: string, bytes: Uint8Array) =>
      atomically(
        path,
        (part) => disk.write(part, bytes),
        () => bytes.length,
      ),
    /** `fill` writes about that many bytes at the path that it is given. If it rejects, nothing is kept. */
    create: (path: string, bytes: number, fill: (part: string) => Promise<void>) =>
      atomically(path, fill, () => bytes),
    copy: (from: string, to: string) =>
      atomically(
        to,
        (part) => disk.copy(from, part),
        () => disk.size(from),
      ),
    copyIn: (uri: string, to: string) =>
      atomically(
        to,
        (part) => disk.copyIn(uri, part),
        () => disk.sizeAt(uri),
      ),
    moveIn: (uri: string, to: string) =>
      atomically(
        to,
        (part) => disk.moveIn(uri, part),
        () => 0,
      ),
  };
}
