import { useMutation } from "@tanstack/react-query";
import { useEffect, useRef } from "react";
import { AccessibilityInfo } from "react-native";

import { messageFor } from "@/lib/common/user-error";
import type { ExportFile } from "@/lib/library/types";
import { exportTo } from "@/lib/share/export-to";
import type { Destination } from "@/lib/share/types";

interface Request {
  destination: Destination;
  makeFile(): Promise<ExportFile>;
}

/** One export at a time. Resetting or unmounting calls off one that has not left the app yet. */
export function useExport() {
  const attempt = useRef<AbortController>(null);
  useEffect(() => () => attempt.current?.abort(), []);

  const job = useMutation({
    mutationFn: ({ destination, makeFile }: Request) => {
      attempt.current = new AbortController();
      return exportTo(destination, makeFile, attempt.current.signal);
    },
  });

  const confirmation = job.isSuccess ? job.variables.destination.confirmation : null;
  useEffect(() => {
    if (confirmation) AccessibilityInfo.announceForAccessibility(confirmation);
  }, [confirmation]);

  return {
    start: job.mutate,
    reset() {
      attempt.current?.abort();
      job.reset();
    },
    busyWith: job.isPending ? job.variables.destination : null,
    confirmation,
    problem: job.isError ? messageFor(job.error, "The export did not work. Try again.") : null,
  };
}
