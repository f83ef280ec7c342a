import { useEffect } from "react";
import { create } from "zustand";

import { inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";
import type { TakenShot } from "@/lib/viewfinder/viewfinder-driver";

const RAW_NOTICE =
  "RAW was not available, so the camera's processed picture was kept. You can still edit everything.";

interface ShotState {
  latest: TakenShot | null;
  /** Waits for the next Review if the user has left this one, or is shooting a strip. */
  rawNotice: string | null;
}

export const useShotStore = create<ShotState>(() => ({ latest: null, rawNotice: null }));

/** Lives outside any screen, so that a failure is told wherever the user has gone by then. */
export function followShot(shot: TakenShot): void {
  useShotStore.setState({ latest: shot });
  shot.stored.then(
    ({ showRawNotice }) => {
      if (showRawNotice) useShotStore.setState({ rawNotice: RAW_NOTICE });
    },
    (error: unknown) => inform("The photo was not saved", messageFor(error, "Please try again.")),
  );
}

/** The one-time notice, if it is due. It is spent when the screen that showed it closes. */
export function useRawNotice(): string | null {
  useEffect(() => () => useShotStore.setState({ rawNotice: null }), []);
  return useShotStore((state) => state.rawNotice);
}
