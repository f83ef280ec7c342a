import { useIsFocused } from "@react-navigation/native";
import { useEffect, useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { useDetail } from "@/hooks/library/library-queries";
import { messageFor } from "@/lib/common/user-error";
import { LONG_EDGE } from "@/lib/library/paths";
import { DETAILS_SHOWN } from "@/lib/library/renders/details";
import type { Photo } from "@/lib/library/types";
import { isEnlarged, type Part, partInView, type Viewport, type Zoom } from "@/lib/model/zoom";

export interface Detail extends Part {
  uri: string;
  revision: string;
}

/** Photos that are flicked past sooner than this are not opened. */
const DWELL_MS = 500;

/** Opening a RAW takes most of the time to its real pixels, so it begins while the user looks. */
export function useWarmUp({ id, width, height }: Photo, inView: boolean) {
  const library = useLibrary();
  const wanted = useIsFocused() && inView && Math.max(width, height) > LONG_EDGE.screen;
  useEffect(() => {
    if (!wanted) return;
    const leaving = new AbortController();
    const timer = setTimeout(() => library.warmUp(id, leaving.signal), DWELL_MS);
    return () => {
      clearTimeout(timer);
      leaving.abort();
    };
  }, [library, id, wanted]);
}

/** Sharp pictures of the parts of an enlarged photo that were last in view, oldest first. */
export function useDetails(photo: Photo, zoom: Zoom, viewport: Viewport) {
  const { id, revision } = photo;
  const inView = isEnlarged(zoom) ? partInView(zoom, viewport) : null;
  const part = inView && inView.longEdge > LONG_EDGE.screen ? inView : null;
  const { data: uri, error } = useDetail(id, revision, part);
  const [details, setDetails] = useState<Detail[]>([]);
  const [loadedUri, setLoadedUri] = useState<string>();

  if (details.length > 0 && (!part || details[0].revision !== revision)) setDetails([]);
  else if (part && uri && uri !== details.at(-1)?.uri) {
    setDetails([...details, { ...part, uri, revision }].slice(-DETAILS_SHOWN));
  }

  return {
    details,
    onLoad: setLoadedUri,
    sharpening: part !== null && !error && (!uri || uri !== loadedUri),
    problem: error && messageFor(error, "The full-size picture could not be made."),
  };
}
