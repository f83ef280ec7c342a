import { useEffect } from "react";

import { useViewfinderDriver } from "./use-camera";

/** Someone who looks for longer than this is not about to shoot again. */
const STANDBY_MS = 30_000;

/** Keeps the camera running behind a screen, since a phone's takes most of a second to start. */
export function useCameraStandby(onScreen: boolean): void {
  const driver = useViewfinderDriver();
  useEffect(() => {
    if (!onScreen) return;
    const release = driver.keepRunning();
    const timer = setTimeout(release, STANDBY_MS);
    return () => {
      clearTimeout(timer);
      release();
    };
  }, [driver, onScreen]);
}
