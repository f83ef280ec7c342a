import { View } from "react-native";

import { type TapArea, useGuardedAreas } from "@/hooks/ui/tap-guard";

/** Covers its parent while `useTapGuard` holds taps off. Keys and screen readers pass it by. */
export function TapShield({ area = "screens" }: { area?: TapArea }) {
  const guarded = useGuardedAreas((areas) => areas[area]);
  if (!guarded) return null;
  // On Android, gestures would pass through a view that has no background at all.
  return <View aria-hidden testID="tap-shield" className="absolute inset-0 z-50 bg-[#00000001]" />;
}
