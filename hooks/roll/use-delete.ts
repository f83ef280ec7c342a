import { useMutation } from "@tanstack/react-query";

import { useLibrary } from "@/hooks/library/library-context";
import { confirm, inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";
import { type Deletable, deleteQuestion } from "@/lib/library/delete-question";

/** Asks, deletes and reports a failure. `onDeleted` is not called once the screen has gone. */
export function useDelete(onDeleted: () => void) {
  const library = useLibrary();
  const job = useMutation({
    async mutationFn(items: Deletable[]) {
      const idsOf = (kind: Deletable["kind"]) =>
        items.filter((item) => item.kind === kind).map(({ id }) => id);
      await library.deletePhotos(idsOf("photo"));
      await library.deleteStrips(idsOf("strip"));
    },
    onError: (error) => void inform("Could not delete", messageFor(error, "Please try again.")),
  });

  return {
    deleting: job.isPending,
    async askToDelete(items: Deletable[]) {
      if (await confirm({ ...deleteQuestion(items), confirmLabel: "Delete" })) {
        job.mutate(items, { onSuccess: onDeleted });
      }
    },
  };
}
