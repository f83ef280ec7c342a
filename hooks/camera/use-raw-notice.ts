import { useEffect } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { bestEffort } from "@/lib/common/best-effort";

import { useShotStore } from "./shot-store";

const RAW_NOTICE = "RAW was not available, so the camera's own picture was kept.";
/** A notice that was on screen for less than this is shown again. */
const SEEN_AFTER_MS = 500;

/** The one-time notice, if it is due. Once seen, it lasts until `onScreen` ends, or for `limitMs`. */
export function useRawNotice(onScreen: boolean, limitMs?: number) {
  const library = useLibrary();
  const notice = useShotStore((state) => state.rawNotice);
  const shown = onScreen && notice === "due";

  useEffect(() => {
    if (!shown) return;
    let seen = false;
    const timer = setTimeout(() => {
      seen = true;
      void bestEffort("note that the RAW notice was seen", library.markRawNoticeSeen());
    }, SEEN_AFTER_MS);
    const spend = () => seen && useShotStore.setState({ rawNotice: "spent" });
    const limit = limitMs && setTimeout(spend, limitMs);
    return () => {
      clearTimeout(timer);
      clearTimeout(limit);
      spend();
    };
  }, [shown, library, limitMs]);

  return shown ? RAW_NOTICE : null;
}
