import { useMutation } from "@tanstack/react-query";

import { useLibrary } from "@/hooks/library/library-context";
import { inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";

/** Stores a change of settings, and says so if it could not. */
export function useChangeSettings() {
  return useMutation({
    mutationFn: useLibrary().updateSettings,
    onError: (error) =>
      void inform("Could not save that setting", messageFor(error, "Please try again.")),
  }).mutate;
}
