import { useLayoutEffect } from "react";
import { create } from "zustand";

/** The second tap of a double tap comes within this time of the first. */
const GUARD_MS = 350;

/** The tab bar stays where it is while its own screens change, so it is guarded separately. */
export type TapArea = "screens" | "tabBar";

/** The areas that take no taps just now. `TapShield` covers them. */
export const useGuardedAreas = create<Record<TapArea, boolean>>(() => ({
  screens: false,
  tabBar: false,
}));

const timers: Partial<Record<TapArea, ReturnType<typeof setTimeout>>> = {};

function guard(area: TapArea) {
  clearTimeout(timers[area]);
  timers[area] = setTimeout(() => useGuardedAreas.setState({ [area]: false }), GUARD_MS);
  useGuardedAreas.setState({ [area]: true });
}

/**
 * Call it in anything that puts new controls under the finger. Taps are held off for a moment when
 * it appears, and again when it goes and uncovers others.
 */
export function useTapGuard(shown: boolean, { tabBar = true } = {}): void {
  useLayoutEffect(() => {
    if (!shown) return;
    function guardAll() {
      guard("screens");
      if (tabBar) guard("tabBar");
    }
    guardAll();
    return guardAll;
  }, [shown, tabBar]);
}
