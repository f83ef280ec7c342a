import { bestEffort } from "@/lib/common/best-effort";
import { writing } from "@/lib/storage/storage-full";
import type { Disk } from "@/lib/storage/types";

/** A Disk on which a file is either whole or absent, and a full disk is reported as StorageFull. */
export type FileStore = ReturnType<typeof createFileStore>;

export function createFileStore(disk: Disk) {
  async function atomically(path: string, fill: (draft: string) => Promise<void>) {
    const draft = `${path}.part`;
    try {
      await writing(disk, () => fill(draft).then(() => disk.rename(draft, path)));
    } catch (error) {
      await bestEffort("remove a half-written file", disk.remove(draft));
      throw error;
    }
  }

  return {
    ...disk,
    /** A power cut can leave a new file empty, which is as good as absent. */
    exists: async (path: string) => Boolean(await disk.size(path)),
    mark: (path: string) => writing(disk, () => disk.mark(path)),
    write: (path: string, bytes: Uint8Array) =>
      atomically(path, (draft) => disk.write(draft, bytes)),
    copy: (from: string, to: string) => atomically(to, (draft) => disk.copy(from, draft)),
    copyIn: (uri: string, to: string) => atomically(to, (draft) => disk.copyIn(uri, draft)),
    moveIn: (uri: string, to: string) => atomically(to, (draft) => disk.moveIn(uri, draft)),
  };
}
