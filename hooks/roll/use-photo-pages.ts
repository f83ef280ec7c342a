import { useEffect, useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { usePhotosAround } from "@/hooks/library/library-queries";

export type PhotoPages = ReturnType<typeof usePhotoPages>;

/** A photo that has no picture yet starts to develop while its screen is still being built. */
function useHeadStart(photoId: string | null) {
  const library = useLibrary();
  useEffect(() => {
    if (!photoId) return;
    const leaving = new AbortController();
    // A failure shows when the page asks for its picture.
    void Promise.allSettled([library.render(photoId, "screen", { signal: leaving.signal })]);
    return () => leaving.abort();
  }, [library, photoId]);
}

/** A photo between its neighbours in the Roll. The next one is the older. */
export function usePhotoPages(firstId: string) {
  const [{ photoId, page }, setPlace] = useState({ photoId: firstId, page: 0 });
  useHeadStart(page === 0 ? photoId : null);
  const query = usePhotosAround(photoId);
  const around = query.data ?? [];
  const at = around.findIndex(({ photo }) => photo.id === photoId);
  const beside = (by: number) => (at < 0 ? undefined : around[at + by]);

  return {
    photoId,
    /** Counts the turns, so that each photo has its own place to slide from. */
    page,
    previous: beside(-1),
    next: beside(1),
    /** A button that was disabled while more are read would lose the keyboard's focus. */
    endsAt: (by: 1 | -1) => !beside(by) && !query.isPlaceholderData,
    /** Undefined while it is being read, and null if it has been deleted. */
    data: at >= 0 ? around[at] : query.data && !query.isPlaceholderData ? null : undefined,
    error: query.error,
    refetch: query.refetch,
    turn(by: 1 | -1) {
      const to = beside(by);
      if (to) setPlace({ photoId: to.photo.id, page: page + by });
    },
  };
}
