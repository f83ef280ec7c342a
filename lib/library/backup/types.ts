import type { WorkOptions } from "@/lib/library/progress";
import type { PickedFolder } from "@/lib/storage/types";
import type { LocalTime } from "@/lib/system/dates";

export interface Counts {
  photos: number;
  strips: number;
  entries: number;
}

interface Outcome {
  stopped: boolean;
  /** Each names a file that was left out and says why, in words for the user. */
  problems: string[];
}

export interface BackupOptions extends WorkOptions {
  /** Removes from the backup whatever the library no longer has. */
  removeDeleted?: boolean;
}

export interface BackupOutcome extends Outcome {
  folderName: string;
  /** The photos and strips that were new or had changed. */
  written: number;
  /** What the backup held that the library does not. It is still there unless `removeDeleted` was set. */
  deleted: Counts;
}

export interface RestoreOutcome extends Outcome {
  added: Counts;
  /** The photos and strips that were here already, and gained something other than an entry. */
  updated: number;
}

export interface StorageFacts {
  bytes: number;
  /** False if a browser may clear the library when its disk runs low. */
  persistent: boolean;
  lastBackupAt: LocalTime | null;
}

/** Either can be stopped. Running it again carries on from there. */
export interface Backups {
  /** Updates the backup in that folder, or makes one in a folder of its own there. */
  backUp(picked: PickedFolder, options?: BackupOptions): Promise<BackupOutcome>;
  /** Adds what the library lacks. It removes nothing, and keeps the newer of two versions. */
  restore(picked: PickedFolder, options?: WorkOptions): Promise<RestoreOutcome>;
  storageFacts(): Promise<StorageFacts>;
}
