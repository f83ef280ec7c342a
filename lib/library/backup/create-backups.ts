import { createMutex } from "@/lib/common/mutex";
import { UserError } from "@/lib/common/user-error";
import { backUp } from "@/lib/library/backup/back-up";
import { restore } from "@/lib/library/backup/restore";
import type { Backups } from "@/lib/library/backup/types";
import type { Arrivals } from "@/lib/library/capture/arrivals";
import type { Context } from "@/lib/library/context";
import type { Renders } from "@/lib/library/renders/renders";
import { readSettings } from "@/lib/library/settings";
import { saysStorageIsFull, StorageFull } from "@/lib/storage/storage-full";

const CARRY_ON = "It will carry on where it stopped.";

function explainBackup(error: unknown): never {
  if (error instanceof UserError) throw error;
  if (saysStorageIsFull(error)) {
    throw new StorageFull(
      error,
      `Free some space in that folder's drive and back up again. ${CARRY_ON}`,
    );
  }
  // iOS words a full drive in the user's language, so that cause cannot be told from the others.
  const advice = "Check that it is connected and has enough storage, and back up again.";
  throw new UserError(`That folder could not be written to. ${advice} ${CARRY_ON}`, {
    cause: error,
  });
}

export function createBackups(context: Context, renders: Renders, arrivals: Arrivals): Backups {
  const inTurn = createMutex();
  return {
    backUp: (picked, options = {}) =>
      inTurn(async () => {
        await arrivals.allStored();
        return backUp(context, renders, picked, options).catch(explainBackup);
      }),

    restore: (picked, options = {}) =>
      inTurn(() => restore(context, picked, options).finally(() => context.changed())),

    async storageFacts() {
      const [usage, { lastBackupAt }] = await Promise.all([
        context.files.usage(),
        readSettings(context),
      ]);
      return { ...usage, lastBackupAt };
    },
  };
}
