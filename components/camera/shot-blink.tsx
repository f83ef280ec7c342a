import { useEffect, useState } from "react";
import { View } from "react-native";

import { useShotStore } from "@/hooks/camera/shot-store";
import { useAccessibility } from "@/hooks/ui/use-accessibility";

const BLINK_MS = 80;

/** Darkens the viewfinder for an instant when a shot is confirmed. */
export function ShotBlink() {
  const latest = useShotStore((shots) => shots.latest);
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  const [blinked, setBlinked] = useState(latest);
  useEffect(() => {
    const timer = setTimeout(() => setBlinked(latest), BLINK_MS);
    return () => clearTimeout(timer);
  }, [latest]);
  if (reduceMotion || blinked === latest) return null;
  return <View className="pointer-events-none absolute inset-0 bg-black/60" />;
}
