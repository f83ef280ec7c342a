import { useIsFocused } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";
import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";
import { useState } from "react";

import { loadLastStock } from "@/hooks/camera/load-last-stock";
import { useLibrary } from "@/hooks/library/library-context";
import { confirm } from "@/hooks/ui/dialog-store";
import { useTapGuard } from "@/hooks/ui/tap-guard";
import { bestEffort } from "@/lib/common/best-effort";
import { messageFor } from "@/lib/common/user-error";
import { describeBackup, describeRestore, removalQuestion } from "@/lib/library/backup/wording";
import type { Progress, TransferOptions } from "@/lib/library/types";
import { pickFolder } from "@/lib/storage/pick-folder";
import type { PickedFolder } from "@/lib/storage/types";

const AWAKE_TAG = "backup";
const PROGRESS_EVERY_MS = 100;

interface Running {
  label: string;
  progress: Progress | null;
  stop(): void;
}

interface Report {
  message: string;
  failed: boolean;
  problems: string[];
}

type Transfer = (folder: PickedFolder, options: TransferOptions) => Promise<Omit<Report, "failed">>;

/** A phone that goes to sleep suspends the app, and the copying with it. */
async function whileAwake<T>(work: () => Promise<T>) {
  const awake = bestEffort("keep the screen awake", activateKeepAwakeAsync(AWAKE_TAG));
  try {
    return await work();
  } finally {
    void bestEffort(
      "let the screen sleep",
      awake.then(() => deactivateKeepAwake(AWAKE_TAG)),
    );
  }
}

/** One backup or restore at a time. It goes on while the user is on another tab. */
export function useBackups() {
  const library = useLibrary();
  const [picking, setPicking] = useState(false);
  const [running, setRunning] = useState<Running | null>(null);
  const [report, setReport] = useState<Report | null>(null);
  const focused = useIsFocused();
  useTapGuard(focused && running !== null, { tabBar: false });
  // Measuring the library is slow on a phone, so it is done only on arriving here and after a transfer.
  const facts = useQuery({
    queryKey: ["storageFacts"],
    queryFn: library.storageFacts,
    enabled: focused && !running,
    staleTime: 0,
  });

  async function run(label: string, mode: "read" | "readwrite", transfer: Transfer) {
    const stopper = new AbortController();
    const show = (progress: Progress | null) =>
      setRunning({ label, progress, stop: () => stopper.abort() });
    let shownAt = 0;
    function onProgress(progress: Progress) {
      if (performance.now() - shownAt < PROGRESS_EVERY_MS) return;
      shownAt = performance.now();
      show(progress);
    }

    try {
      setPicking(true);
      const folder = await pickFolder(mode).finally(() => setPicking(false));
      if (!folder) return;
      setReport(null);
      show(null);
      const done = await whileAwake(() => transfer(folder, { signal: stopper.signal, onProgress }));
      setReport({ ...done, failed: false });
    } catch (error) {
      const message = messageFor(
        error,
        "That folder could not be read. Check that it is connected.",
      );
      setReport({ message, failed: true, problems: [] });
    } finally {
      setRunning(null);
    }
  }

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
    picking,
    running,
    report,
    backUp: () => run("Backing up", "readwrite", backUp),
    restore: () => run("Restoring", "read", restore),
  };
}
