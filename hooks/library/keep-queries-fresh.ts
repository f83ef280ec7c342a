import type { QueryClient } from "@tanstack/react-query";

import type { Change, Library } from "@/lib/library/types";

const SETTINGS = ["settings", "rawPause"];

/** The queries of library-queries.ts that each change outdates. Renders are keyed by revision. */
const OUTDATED: Record<Change, unknown[]> = {
  settings: SETTINGS,
  drafts: ["entryDrafts"],
  content: [...SETTINGS, "roll", "diary", "photo", "entry", "strip", "entryDrafts"],
};

export function keepQueriesFresh(library: Pick<Library, "subscribe">, queries: QueryClient) {
  library.subscribe((change) => {
    const outdated = {
      predicate: ({ queryKey }: { queryKey: readonly unknown[] }) =>
        OUTDATED[change].includes(queryKey[0]),
    };
    // Invalidating alone lets a first read that is under way finish with what it saw before the change.
    void queries.cancelQueries(outdated);
    void queries.invalidateQueries(outdated);
  });
}
