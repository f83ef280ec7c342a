import { create } from "zustand";

import { inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";
import { shutterHaptic } from "@/lib/system/haptics";
import type { TakenShot } from "@/lib/viewfinder/viewfinder-driver";

interface ShotState {
  /** The last shot that was confirmed. */
  latest: TakenShot | null;
  /** The one-time notice that a shot was not RAW. It stays due until a screen has shown it. */
  rawNotice: "none" | "due" | "spent";
}

export const useShotStore = create<ShotState>(() => ({ latest: null, rawNotice: "none" }));

/**
 * Resolves to whether the shot was confirmed. It lives outside any screen, so that a failure is told
 * wherever the user has gone by then.
 */
export async function followShot(shot: TakenShot): Promise<boolean> {
  shot.stored.then(
    ({ showRawNotice }) => {
      const isFirst = showRawNotice && useShotStore.getState().rawNotice === "none";
      if (isFirst) useShotStore.setState({ rawNotice: "due" });
    },
    (error: unknown) => inform("The photo was not saved", messageFor(error, "Please try again.")),
  );
  // It rejects only as `stored` does.
  const [{ status }] = await Promise.allSettled([shot.confirmed]);
  if (status === "rejected") return false;
  shutterHaptic();
  useShotStore.setState({ latest: shot });
  return true;
}
