import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Disk } from "@/lib/storage/types";

export class StorageFull extends UserError {
  constructor(cause: unknown, advice = "Free some space and try again.") {
    super(`Not enough storage. ${advice}`, { cause });
  }
}

/** More than one RAW file. */
const LOW_SPACE_BYTES = 64 * 2 ** 20;
/** File systems and browsers refuse writes somewhat before the free space that they report is used. */
const SLACK_BYTES = 4 * 2 ** 20;

const lacksRoom = async (disk: Disk, bytes: number) =>
  (await bestEffort("measure free space", disk.hasRoomFor(bytes))) === false;

export const isLowOnSpace = (disk: Disk) => lacksRoom(disk, LOW_SPACE_BYTES);

export const saysStorageIsFull = (error: unknown) =>
  error instanceof StorageFull || /ENOSPC|no space|disk is full|quota/i.test(String(error));

/**
 * Whether a write of that many bytes failed for lack of space. iOS words its file errors in the
 * user's language, so the free space is evidence too.
 */
export async function isStorageFull(error: unknown, disk: Disk, bytes = 0): Promise<boolean> {
  return saysStorageIsFull(error) || lacksRoom(disk, bytes + SLACK_BYTES);
}
