import { useNavigation } from "@react-navigation/native";
import { type RefObject, useRef } from "react";
import { useStore } from "zustand";

import { useLibrary } from "@/hooks/library/library-context";
import { useSettings } from "@/hooks/library/library-queries";
import { useOnScreen } from "@/hooks/ui/use-on-screen";

import { useCameraStore } from "./camera-store";
import { useCameraState } from "./use-camera";
import { useCountdown } from "./use-countdown";
import type { ViewfinderHandle } from "./use-viewfinder";

export const useBacklog = () => useStore(useLibrary().backlog);

/** The Camera's shutter: it shoots now or after the self-timer, and then opens Review if wanted. */
export function useShutter(viewfinder: RefObject<ViewfinderHandle | null>) {
  const navigation = useNavigation();
  const reviews = useSettings().data?.reviewAfterShot ?? true;
  const seconds = useCameraStore((setup) => setup.timerSeconds);
  const running = useCameraState().status === "running";
  const reviewIsComing = useRef(false);

  async function shoot() {
    // A double tap means one photo when Review follows it.
    if (reviewIsComing.current) return false;
    reviewIsComing.current = reviews;
    const shot = await viewfinder.current?.shoot();
    reviewIsComing.current = false;
    if (shot && reviews && navigation.isFocused()) {
      navigation.navigate("Review", { photoId: shot.photoId });
    }
    return Boolean(shot);
  }

  const { countdown, start, stop } = useCountdown({
    ready: useOnScreen() && running && seconds > 0,
    positions: [0],
    seconds,
    introduce: () => "Photo in",
    shoot,
  });
  const secondsLeft = countdown?.secondsLeft ?? 0;

  function press() {
    if (secondsLeft > 0) stop();
    else if (seconds > 0) start();
    else void shoot();
  }
  return { press, secondsLeft };
}
