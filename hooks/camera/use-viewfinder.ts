import { useEffect, useState } from "react";

import { STOCKS } from "@/constants/stocks";
import { type CameraSetup, useCameraStore } from "@/hooks/camera/camera-store";
import { followShot } from "@/hooks/camera/shot-store";
import { useViewfinderDriver } from "@/hooks/camera/use-camera";
import { useLibrary } from "@/hooks/library/library-context";
import { useRawPause, useSettings } from "@/hooks/library/library-queries";
import { useInForeground } from "@/hooks/ui/use-in-foreground";
import type { Capture } from "@/lib/library/types";
import { shutterHaptic } from "@/lib/system/haptics";
import type { Display } from "@/lib/viewfinder/types";

export interface ViewfinderHandle {
  /** Null unless the camera is running. A capture that fails is reported to the user from here. */
  shoot(): Capture | null;
  /** Tries again to start a camera that was refused or has failed. */
  restart(): void;
}

/** Shows the camera in `display`, as the camera store has set it, while `active` and on screen. */
export function useViewfinder(display: Display | null, active: boolean): ViewfinderHandle {
  const driver = useViewfinderDriver();
  const library = useLibrary();
  const settings = useSettings();
  const rawPause = useRawPause();
  const raw = Boolean(settings.data?.rawEnabled) && !rawPause.data;
  // Waiting to know about RAW saves configuring a phone's camera twice.
  const live = useInForeground() && active && !settings.isPending && !rawPause.isPending;

  useEffect(() => {
    if (!live) return;
    const setUp = ({ stockId, ...chosen }: CameraSetup) =>
      driver.setUp({ ...chosen, raw, tungstenFilm: STOCKS[stockId].tungsten }, stockId);
    setUp(useCameraStore.getState());
    return useCameraStore.subscribe(setUp);
  }, [driver, live, raw]);

  const [failure, setFailure] = useState<Error | null>(null);
  useEffect(() => {
    if (live && display) return driver.attach(display, setFailure);
  }, [driver, live, display]);
  if (failure) throw failure;

  return {
    shoot() {
      const shot = live ? driver.shoot(library) : null;
      if (shot) {
        shutterHaptic();
        followShot(shot);
      }
      return shot;
    },
    restart: driver.restart,
  };
}
