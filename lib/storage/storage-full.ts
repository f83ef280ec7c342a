import { UserError } from "@/lib/common/user-error";
import type { Disk } from "@/lib/storage/types";

export class StorageFull extends UserError {
  constructor(cause: unknown) {
    super("Not enough storage. Free some space and try again.", { cause });
  }
}

const FULL = /ENOSPC|no space|disk is full|quota/i;
/** More than one RAW file. */
const LOW_SPACE_BYTES = 64 * 2 ** 20;

/** iOS words its file errors in the user's language, so the free space is evidence too. */
export async function isStorageFull(error: unknown, disk: Disk): Promise<boolean> {
  return FULL.test(String(error)) || (await disk.freeBytes()) < LOW_SPACE_BYTES;
}

/** Runs a write. Its failure becomes StorageFull if lack of space is the likely cause. */
export async function writing<T>(disk: Disk, write: () => Promise<T>): Promise<T> {
  try {
    return await write();
  } catch (error) {
    throw (await isStorageFull(error, disk)) ? new StorageFull(error) : error;
  }
}
