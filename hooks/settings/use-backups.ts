import { useIsFocused } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";

import { loadLastStock } from "@/hooks/camera/load-last-stock";
import { useLibrary } from "@/hooks/library/library-context";
import { useLongWork } from "@/hooks/library/use-long-work";
import { confirm } from "@/hooks/ui/dialog-store";
import { describeBackup, describeRestore, removalQuestion } from "@/lib/library/backup/wording";
import type { Report, WorkOptions } from "@/lib/library/types";
import { pickFolder } from "@/lib/storage/pick-folder";
import type { PickedFolder } from "@/lib/storage/types";

type Transfer = (folder: PickedFolder, options: WorkOptions) => Promise<Report>;

/** One backup or restore at a time. It goes on while the user is on another tab. */
export function useBackups() {
  const library = useLibrary();
  const work = useLongWork("That folder could not be read. Check that it is connected.");
  const focused = useIsFocused();
  // Measuring the library is slow on a phone, so it is done only on arriving here and after a transfer.
  const facts = useQuery({
    queryKey: ["storageFacts"],
    queryFn: library.storageFacts,
    enabled: focused && !work.running,
    staleTime: 0,
  });

  const run = (label: string, mode: "read" | "readwrite", transfer: Transfer) =>
    work.run(label, async (options) => {
      const folder = await pickFolder(mode);
      return folder && transfer(folder, options);
    });

  const backUp: Transfer = async (folder, options) => {
    const outcome = await library.backUp(folder, options);
    const question = outcome.stopped ? null : removalQuestion(outcome);
    if (!question || !(await confirm(question)))
      return { ...outcome, message: describeBackup(outcome) };
    const { stopped } = await library.backUp(folder, { ...options, removeDeleted: true });
    return { ...outcome, message: describeBackup({ ...outcome, stopped }, true) };
  };

  const restore: Transfer = async (folder, options) => {
    const outcome = await library.restore(folder, options);
    await loadLastStock(library);
    return { ...outcome, message: describeRestore(outcome) };
  };

  return {
    facts: facts.data,
    work,
    backUp: () => run("Backing up", "readwrite", backUp),
    restore: () => run("Restoring", "read", restore),
  };
}
