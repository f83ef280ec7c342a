import { useIsFocused } from "@react-navigation/native";
import { useEffect, useRef, useState } from "react";

import { useTapGuard } from "@/hooks/ui/tap-guard";
import { messageFor } from "@/lib/common/user-error";
import type { Progress, Report, WorkOptions } from "@/lib/library/types";
import { keepAwake } from "@/lib/system/keep-awake";

const PROGRESS_EVERY_MS = 100;

interface Running {
  label: string;
  /** Null until the amount of work is known. */
  progress: Progress | null;
}

export type LongWork = ReturnType<typeof useLongWork>;

/**
 * One piece of long work at a time, with its progress and then its report. It goes on while another
 * screen is showing, and stops when its owner unmounts. `failure` words an unexpected error.
 */
export function useLongWork(failure: string) {
  const stopper = useRef<AbortController>(null);
  const [running, setRunning] = useState<Running | null>(null);
  const [report, setReport] = useState<Report | null>(null);
  const focused = useIsFocused();
  useTapGuard(focused && running !== null, { tabBar: false });
  useTapGuard(focused && report !== null, { tabBar: false });
  useEffect(() => () => stopper.current?.abort(), []);

  async function run(
    label: string,
    work: (options: Required<WorkOptions>) => Promise<Report | null>,
  ) {
    // Both taps of a double tap can arrive before the first has disabled its button.
    if (stopper.current) return;
    const { signal } = (stopper.current = new AbortController());
    let shownAt = -Infinity;
    function onProgress(progress: Progress) {
      if (performance.now() - shownAt < PROGRESS_EVERY_MS) return;
      shownAt = performance.now();
      setRunning((now) => now && { ...now, progress });
    }

    setReport(null);
    setRunning({ label, progress: null });
    // A phone that goes to sleep suspends the app.
    const letSleep = keepAwake();
    try {
      setReport(await work({ signal, onProgress }));
    } catch (error) {
      setReport({ message: messageFor(error, failure), failed: true, problems: [] });
    } finally {
      letSleep();
      stopper.current = null;
      setRunning(null);
    }
  }

  return {
    running,
    report,
    run,
    stop() {
      stopper.current?.abort();
      setRunning((now) => now && { ...now, label: "Stopping" });
    },
    dismiss: () => setReport(null),
  };
}
