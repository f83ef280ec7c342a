import { useState } from "react";

import { messageFor } from "@/lib/common/user-error";

const AT_RISK = "Until you save, this would be lost if the app closed.";

/** Stores unsaved writing at each change, or erases it for null, and says when that fails. */
export function useDraftKeeper<Draft>(store: (draft: Draft | null) => Promise<void>) {
  const [draftProblem, setProblem] = useState<string | null>(null);
  const keep = (draft: Draft | null) =>
    void store(draft).then(
      () => setProblem(null),
      (error) => setProblem(`${messageFor(error, "A draft could not be kept.")} ${AT_RISK}`),
    );
  return { keep, draftProblem };
}
