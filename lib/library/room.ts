import { reportError } from "@/lib/common/error-log";
import { DETAILS, EXPORTS, RENDERS, RESERVE } from "@/lib/library/paths";
import type { FileStore } from "@/lib/storage/file-store";
import { StorageFull } from "@/lib/storage/storage-full";

/** A delete needs room for SQLite's journal, which a browser grants a megabyte or more at a time. */
export const RESERVE_BYTES = 4 * 2 ** 20;
/** In pieces, so that as much as fits is taken back after it has been given up. */
const PIECES = ["1", "2", "3", "4"];

/** Sets room aside for deleting. Rejects if not all of it fits. */
export async function fillReserve(files: FileStore, bytes: number) {
  const present = await files.list(RESERVE);
  for (const name of PIECES.filter((piece) => !present.includes(piece))) {
    await files.write(`${RESERVE}/${name}`, new Uint8Array(bytes / PIECES.length));
  }
}

/** Runs work that must succeed on a full disk, giving up first the reserve and then the cache for it. */
export function withRoom<T>(files: FileStore, work: () => Promise<T>): Promise<T> {
  const afterRemoving =
    (...folders: string[]) =>
    async (error: unknown) => {
      if (!(error instanceof StorageFull)) throw error;
      reportError("Making room on a full disk", error);
      for (const folder of folders) await files.remove(folder);
      return work();
    };
  return work()
    .catch(afterRemoving(RESERVE))
    .catch(afterRemoving(EXPORTS, DETAILS, RENDERS));
}
