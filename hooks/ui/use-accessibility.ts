import { create } from "zustand";

import type { Preferences } from "@/lib/system/preferences";
import { watchPreferences } from "@/lib/system/watch-preferences";

/** The system's accessibility settings, followed live. */
export const useAccessibility = create<Preferences>(() => ({
  reduceMotion: false,
  reduceTransparency: false,
  increaseContrast: false,
  textScale: 1,
}));

watchPreferences(useAccessibility.setState);

/** Whether text is so large that rows should become columns. */
export const useLargeText = () => useAccessibility((state) => state.textScale >= 1.5);
