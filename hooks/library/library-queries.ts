import { useIsFocused } from "@react-navigation/native";
import { skipToken, useInfiniteQuery, useQuery } from "@tanstack/react-query";

import { useLibrary } from "@/hooks/library/library-context";
import type { Page, RenderSize } from "@/lib/library/types";

/** `data` is every item loaded so far; call `fetchNextPage` near the end of the list. */
function usePages<Item>(name: string, load: (cursor: string | null) => Promise<Page<Item>>) {
  return useInfiniteQuery({
    queryKey: [name],
    queryFn: ({ pageParam }) => load(pageParam),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.next,
    select: allItems,
  });
}

function allItems<Item>({ pages }: { pages: Page<Item>[] }): Item[] {
  return pages.flatMap((page) => page.items);
}

export function useRoll() {
  return usePages("roll", useLibrary().roll);
}

export function useDiary() {
  return usePages("diary", useLibrary().diary);
}

export function usePhoto(id: string) {
  const library = useLibrary();
  return useQuery({ queryKey: ["photo", id], queryFn: () => library.photo(id) });
}

export function useEntry(photoId: string) {
  const library = useLibrary();
  return useQuery({ queryKey: ["entry", photoId], queryFn: () => library.entry(photoId) });
}

/** Typing does not refresh this. It is read anew once no screen is left that uses it. */
export function useEntryDrafts() {
  return useQuery({ queryKey: ["entryDrafts"], queryFn: useLibrary().entryDrafts, gcTime: 0 });
}

export function useStrip(id: string) {
  const library = useLibrary();
  return useQuery({ queryKey: ["strip", id], queryFn: () => library.strip(id) });
}

export function useSettings() {
  return useQuery({ queryKey: ["settings"], queryFn: useLibrary().settings });
}

export function useRawPause() {
  return useQuery({ queryKey: ["rawPause"], queryFn: useLibrary().rawPause });
}

/**
 * An address is forgotten as soon as nothing shows it: the system may purge the file, and a browser
 * revokes old object URLs. Asking again is cheap. Failing again is not, so there is no retry.
 */
const whileShown = { gcTime: 0, retry: false };

/**
 * The address of a photo's picture. It waits while `revision` is undefined. While it is still
 * fetching, `data` may be an older or rougher picture.
 */
export function useRender(photoId: string, revision: string | undefined, size: RenderSize) {
  const library = useLibrary();
  return useQuery({
    ...whileShown,
    // A covered screen stays mounted, and developing its pictures would slow the viewfinder.
    enabled: useIsFocused(),
    queryKey: ["render", photoId, revision, size],
    queryFn:
      revision === undefined
        ? skipToken
        : ({ signal, client, queryKey }) => {
            const onInterim = (uri: string) => signal.aborted || client.setQueryData(queryKey, uri);
            return library.render(photoId, size, { revision, signal, onInterim });
          },
  });
}

export function useStripImage(id: string, size: RenderSize) {
  const library = useLibrary();
  return useQuery({
    ...whileShown,
    queryKey: ["render", "strip", id, size],
    queryFn: () => library.stripImage(id, size),
  });
}
