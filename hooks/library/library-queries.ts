import { useIsFocused } from "@react-navigation/native";
import { keepPreviousData, skipToken, useInfiniteQuery, useQuery } from "@tanstack/react-query";
import { useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { searchWords } from "@/lib/library/diary/fold";
import type { Page, RenderSize } from "@/lib/library/types";
import type { Part } from "@/lib/model/zoom";

/** `data` is every item loaded so far; call `fetchNextPage` near the end of the list. */
function usePages<Item>(key: string[], load: (cursor: string | null) => Promise<Page<Item>>) {
  return useInfiniteQuery({
    queryKey: key,
    queryFn: ({ pageParam }) => load(pageParam),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.next,
    select: allItems,
    placeholderData: keepPreviousData,
    // Each keystroke of a search has a key of its own.
    gcTime: 0,
  });
}

function allItems<Item>({ pages }: { pages: Page<Item>[] }): Item[] {
  return pages.flatMap((page) => page.items);
}

export function useRoll() {
  return usePages(["roll"], useLibrary().roll);
}

/** Earlier results stay until the next are in. `found` is what they answer, and empty for no search. */
export function useDiary(search: string) {
  const library = useLibrary();
  const wanted = searchWords(search).join(" ");
  const query = usePages(["diary", wanted], (cursor) => library.diary(cursor, wanted));
  const [found, setFound] = useState(wanted);
  if (found !== wanted && !query.isPlaceholderData) setFound(wanted);
  return { query, found };
}

/** A photo and the two on each side, with their entries. A neighbour's turn has its data at once. */
export function usePhotosAround(id: string) {
  const library = useLibrary();
  async function read(photoId: string) {
    const [photo, entry] = await Promise.all([library.photo(photoId), library.entry(photoId)]);
    return photo ? [{ photo, entry }] : [];
  }
  return useQuery({
    queryKey: ["photo", id, "around"],
    queryFn: async () => (await Promise.all((await library.photosAround(id)).map(read))).flat(),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

export function usePhoto(id: string | null) {
  const library = useLibrary();
  return useQuery({ queryKey: ["photo", id], queryFn: id ? () => library.photo(id) : skipToken });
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
export function useRender(
  photoId: string,
  revision: string | undefined,
  size: RenderSize,
  upNext = false,
) {
  const library = useLibrary();
  return useQuery({
    ...whileShown,
    // A covered screen stays mounted, and developing its pictures would slow the viewfinder.
    enabled: useIsFocused(),
    queryKey: ["render", photoId, revision, size, upNext],
    queryFn:
      revision === undefined
        ? skipToken
        : ({ signal, client, queryKey }) => {
            const onInterim = (uri: string) => signal.aborted || client.setQueryData(queryKey, uri);
            return library.render(photoId, size, { revision, signal, upNext, onInterim });
          },
  });
}

/** The address of a sharp picture of part of a photo. */
export function useDetail(photoId: string, revision: string, part: Part | null) {
  const library = useLibrary();
  return useQuery({
    ...whileShown,
    queryKey: ["detail", photoId, revision, part],
    queryFn: part ? ({ signal }) => library.detail(photoId, part, signal) : skipToken,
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
