import { useMutation } from "@tanstack/react-query";

import { useLibrary } from "@/hooks/library/library-context";
import { messageFor, UserError } from "@/lib/common/user-error";

const NO_BETTER = "The original still cannot be developed. You can export it to another app.";

/** Tries the original of a photo that is shown by a stand-in. */
export function useDevelopAgain(photoId: string) {
  const library = useLibrary();
  const job = useMutation({
    async mutationFn() {
      await library.developAgain(photoId, "screen");
      if ((await library.photo(photoId))?.standIn) throw new UserError(NO_BETTER);
    },
  });
  return {
    developAgain: () => job.mutate(),
    developing: job.isPending,
    problem: job.isError ? messageFor(job.error, NO_BETTER) : null,
  };
}
