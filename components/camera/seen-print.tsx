import { useCallback } from "react";

import { LiveCanvas } from "@/components/film/live-canvas";
import type { QuarterTurns } from "@/lib/camera/types";
import { onRenderThread } from "@/lib/viewfinder/live-renderer";
import type { Display } from "@/lib/viewfinder/types";

/** Fills its parent with what the viewfinder was showing at the latest shot. */
export function SeenPrint({ turns }: { turns: QuarterTurns }) {
  const show = useCallback(
    (display: Display) => void onRenderThread(display.showKept, turns),
    [turns],
  );
  return <LiveCanvas onDisplay={show} />;
}
