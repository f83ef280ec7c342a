import { useMutation } from "@tanstack/react-query";
import { useRef } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { confirm, inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";
import { type Deletable, deleteQuestion } from "@/lib/library/delete-question";

interface Steps {
  onConfirmed?(): void;
  /** Not called once the screen has gone. */
  onDeleted?(): void;
}

const report = (error: unknown) =>
  void inform("Could not delete", messageFor(error, "Please try again."));

/** Asks, deletes and reports a failure. */
export function useDelete() {
  const library = useLibrary();
  const asking = useRef(false);
  const job = useMutation({
    async mutationFn(items: Deletable[]) {
      const idsOf = (kind: Deletable["kind"]) =>
        items.filter((item) => item.kind === kind).map(({ id }) => id);
      await library.deletePhotos(idsOf("photo"));
      await library.deleteStrips(idsOf("strip"));
    },
    onError: report,
  });

  async function ask(items: Deletable[]) {
    const effects = await library.sideEffectsOfDeleting(items.map(({ id }) => id));
    return confirm({ ...deleteQuestion(items, effects), confirmLabel: "Delete" });
  }

  return {
    deleting: job.isPending,
    async askToDelete(items: Deletable[], { onConfirmed, onDeleted }: Steps) {
      // The question waits for the library, and a second tap meanwhile would ask it twice.
      if (asking.current) return;
      asking.current = true;
      const confirmed = await ask(items).catch(report);
      asking.current = false;
      if (!confirmed) return;
      onConfirmed?.();
      job.mutate(items, { onSuccess: onDeleted });
    },
  };
}
