import { useEffect } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { bestEffort } from "@/lib/common/best-effort";

import { useShotStore } from "./shot-store";

const RAW_NOTICE =
  "RAW was not available, so the camera's processed picture was kept. You can still edit everything.";
/** A notice that was on screen for less than this is shown again. */
const SEEN_AFTER_MS = 500;

/** The one-time notice, if it is due. Once seen, it lasts until `onScreen` ends. */
export function useRawNotice(onScreen: boolean) {
  const library = useLibrary();
  const stage = useShotStore((state) => state.rawNotice);
  const shown = onScreen && stage === "due";

  useEffect(() => {
    if (!shown) return;
    let seen = false;
    const timer = setTimeout(() => {
      seen = true;
      void bestEffort("note that the RAW notice was seen", library.markRawNoticeSeen());
    }, SEEN_AFTER_MS);
    return () => {
      clearTimeout(timer);
      if (seen) useShotStore.setState({ rawNotice: "spent" });
    };
  }, [shown, library]);

  return shown ? RAW_NOTICE : null;
}
