import { useEffect, useState } from "react";

import { STOCKS } from "@/constants/stocks";
import type { CameraSetup, SetupStore } from "@/hooks/camera/camera-store";
import { followShot } from "@/hooks/camera/shot-store";
import { useViewfinderDriver } from "@/hooks/camera/use-camera";
import { useLibrary } from "@/hooks/library/library-context";
import { useRawPause, useSettings } from "@/hooks/library/library-queries";
import { useInForeground } from "@/hooks/ui/use-in-foreground";
import type { Capture, Settings } from "@/lib/library/types";
import { keepAwake } from "@/lib/system/keep-awake";
import { cameraLook } from "@/lib/viewfinder/camera-look";
import type { Display } from "@/lib/viewfinder/types";

export interface ViewfinderOptions {
  /** The camera runs only while this is true and the app is on screen. */
  active: boolean;
  setup: SetupStore;
  /** Without them, every stock is plain. */
  looks?: Settings["cameraLooks"];
}

export interface ViewfinderHandle {
  /** Resolves once the shot is confirmed, or to null if it failed, which the user has been told. */
  shoot(): Promise<Capture | null>;
  /** Tries again to start a camera that was refused or has failed. */
  restart(): void;
}

/** Shows the camera in `display`. */
export function useViewfinder(
  display: Display | null,
  { active, setup, looks }: ViewfinderOptions,
): ViewfinderHandle {
  const driver = useViewfinderDriver();
  const library = useLibrary();
  const settings = useSettings();
  const rawPause = useRawPause();
  const raw = Boolean(settings.data?.rawEnabled) && !rawPause.data;
  // Waiting to know about RAW saves configuring a phone's camera twice.
  const live = useInForeground() && active && !settings.isPending && !rawPause.isPending;

  useEffect(() => {
    if (!live) return;
    function setUp({ stockId, facing, zoom, exposureEv, flash, balance }: CameraSetup) {
      const tungstenFilm = STOCKS[stockId].tungsten;
      const controls = { facing, zoom, exposureEv, flash, balance, raw, tungstenFilm };
      driver.setUp(controls, cameraLook(stockId, looks?.[stockId]));
    }
    setUp(setup.getState());
    return setup.subscribe(setUp);
  }, [driver, live, raw, setup, looks]);

  const [failure, setFailure] = useState<Error | null>(null);
  useEffect(() => {
    if (!live || !display) return;
    // Developing shares the GPU, so photos that no screen is waiting for are developed later.
    const releases = [driver.attach(display, setFailure), library.holdDeveloping(), keepAwake()];
    return () => releases.forEach((release) => release());
  }, [driver, library, live, display]);
  if (failure) throw failure;

  return {
    async shoot() {
      const shot = live ? driver.shoot(library) : null;
      return shot && (await followShot(shot)) ? shot : null;
    },
    restart() {
      // The trouble may be that of one lens.
      setup.setState({ zoom: 1 });
      driver.restart();
    },
  };
}
