import { useEffect, useRef, useState } from "react";
import { createStore, useStore } from "zustand";

import type { StockId } from "@/constants/stocks";
import { PLAIN_SETUP, useCameraStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useCountdown } from "@/hooks/camera/use-countdown";
import type { ViewfinderHandle } from "@/hooks/camera/use-viewfinder";
import { useInForeground } from "@/hooks/ui/use-in-foreground";
import { COUNTDOWN_SECONDS } from "@/lib/strip/shoot-sequence";

import type { StripDraft } from "./use-strip-draft";

/** Shoots the draft's target slots one after another, each after a countdown. */
export function useBooth(draft: StripDraft, onDone: () => void) {
  const viewfinder = useRef<ViewfinderHandle>(null);
  const running = useCameraState().status === "running";
  const ready = useInForeground() && running;

  const sequence = useCountdown({
    ready,
    positions: draft.targets,
    seconds: COUNTDOWN_SECONDS,
    introduce: (position) => `Frame ${position + 1} in`,
    async shoot(position) {
      const shot = await viewfinder.current?.shoot();
      if (!shot) return false;
      draft.setPhoto(position, shot.photoId);
      // The viewfinder tells the user why.
      shot.stored.catch(() => draft.setPhoto(position, draft.design.frames[position].photoId));
      return true;
    },
    onComplete: onDone,
  });

  return { viewfinder, ready, ...sequence, ...useBoothSetup(draft) };
}

/**
 * The booth starts from the Camera's film and facing and changes neither. It takes nothing that it
 * has no control for. A strip on one stock is shot through that stock, to show what will print.
 */
function useBoothSetup({ design, change }: StripDraft) {
  const [setup] = useState(() => {
    const { stockId, facing } = useCameraStore.getState();
    return createStore(() => ({ ...PLAIN_SETUP, facing, stockId: design.stockId ?? stockId }));
  });
  useEffect(() => {
    if (design.stockId) setup.setState({ stockId: design.stockId });
  }, [setup, design.stockId]);
  return {
    setup,
    stockId: useStore(setup, ({ stockId }) => stockId),
    setStock: (stockId: StockId) => (design.stockId ? change : setup.setState)({ stockId }),
  };
}
