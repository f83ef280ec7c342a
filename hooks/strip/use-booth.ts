import { useEffect, useEffectEvent, useRef, useState } from "react";
import { AccessibilityInfo } from "react-native";

import type { StockId } from "@/constants/stocks";
import { useCameraStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";
import type { ViewfinderHandle } from "@/hooks/camera/use-viewfinder";
import { type Countdown, COUNTDOWN_SECONDS, shootSequence } from "@/lib/strip/shoot-sequence";
import { detentHaptic } from "@/lib/system/haptics";

import type { StripDraft } from "./use-strip-draft";

/** Shoots the draft's target slots one after another, each after a countdown. */
export function useBooth(draft: StripDraft, onDone: () => void) {
  const viewfinder = useRef<ViewfinderHandle>(null);
  const ready = useCameraState().status === "running";
  const [countdown, setCountdown] = useState<Countdown | null>(null);
  // Leaving the app or losing the camera ends the sequence; it never resumes unasked.
  if (countdown && !ready) setCountdown(null);

  const begin = useEffectEvent(() =>
    shootSequence(draft.targets, {
      onTick(next) {
        setCountdown(next);
        detentHaptic();
        AccessibilityInfo.announceForAccessibility(spokenCountdown(next));
      },
      shoot(position) {
        const capture = viewfinder.current?.shoot();
        if (!capture) return false;
        draft.setPhoto(position, capture.photoId);
        // The viewfinder tells the user why.
        capture.stored.catch(() => {
          draft.setPhoto(position, draft.design.frames[position].photoId);
          setCountdown(null);
        });
        return true;
      },
      onEnd: (complete) => (complete ? onDone() : setCountdown(null)),
    }),
  );
  const running = countdown !== null;
  useEffect(() => (running ? begin() : undefined), [running]);

  return {
    viewfinder,
    ready,
    countdown,
    start: () => setCountdown({ position: draft.targets[0], secondsLeft: COUNTDOWN_SECONDS }),
    stop: () => setCountdown(null),
    ...useBoothStock(draft),
  };
}

/** A strip on one stock is shot through that stock, so that the viewfinder shows what will print. */
function useBoothStock({ design, change }: StripDraft) {
  const stockId = useCameraStore((camera) => camera.stockId);
  useEffect(() => {
    if (design.stockId) useCameraStore.setState({ stockId: design.stockId });
  }, [design.stockId]);
  return {
    stockId,
    setStock: (next: StockId) =>
      design.stockId ? change({ stockId: next }) : useCameraStore.setState({ stockId: next }),
  };
}

/** Short enough to be said before the next tick. */
function spokenCountdown({ position, secondsLeft }: Countdown): string {
  return secondsLeft === COUNTDOWN_SECONDS
    ? `Frame ${position + 1} in ${secondsLeft}`
    : `${secondsLeft}`;
}
