import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

import { loadLastStock } from "@/hooks/camera/load-last-stock";
import { useLibrary } from "@/hooks/library/library-context";
import { messageFor } from "@/lib/common/user-error";
import type { Progress } from "@/lib/library/types";

export function useRebuild() {
  const library = useLibrary();
  const [progress, setProgress] = useState<Progress | null>(null);
  const job = useMutation({
    async mutationFn() {
      await library.rebuild(setProgress);
      await loadLastStock(library);
    },
  });
  return {
    rebuild: () => job.mutate(),
    rebuilding: job.isPending,
    progress,
    problem: job.isError
      ? messageFor(job.error, "The library could not be rebuilt. Nothing was lost: try again.")
      : null,
  };
}
