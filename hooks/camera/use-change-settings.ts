import { useMutation, useQueryClient } from "@tanstack/react-query";

import { useLibrary } from "@/hooks/library/library-context";
import { inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";
import type { Settings } from "@/lib/library/types";

const queryKey = ["settings"];

/** Shows a change at once, so that quick taps build on each other, and undoes it if it is not stored. */
export function useChangeSettings() {
  const queries = useQueryClient();
  return useMutation({
    mutationFn: useLibrary().updateSettings,
    onMutate: (change) =>
      queries.setQueryData<Settings>(queryKey, (before) => before && { ...before, ...change }),
    onError(error) {
      void queries.invalidateQueries({ queryKey });
      void inform("Could not save that setting", messageFor(error, "Please try again."));
    },
  }).mutate;
}
