import { useEffect, useState } from "react";
import { View } from "react-native";

import { Icon } from "@/components/ui/icon";
import type { Point } from "@/lib/model/geometry";

const SHOWN_MS = 2500;

/** Marks the focus point for a moment, or while it is locked. The sun hints at the exposure swipe. */
export function FocusMarker({ point, locked }: { point: Point; locked: boolean }) {
  const [faded, setFaded] = useState<Point>();
  useEffect(() => {
    const timer = setTimeout(() => setFaded(point), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [point]);
  if (faded === point && !locked) return null;

  return (
    <View
      testID="focus-marker"
      className="pointer-events-none absolute -ml-9 -mt-9 flex-row items-center gap-1"
      style={{ left: point.x, top: point.y }}
    >
      <View className="h-[72px] w-[72px] items-center justify-center rounded-xl border-[1.5px] border-amber">
        <View className="h-1 w-1 rounded-full bg-amber" />
      </View>
      <View className="items-center">
        <Icon name="chevron-up" tone="amber" size={12} />
        <Icon name="sunny" tone="amber" size={18} />
        <Icon name="chevron-down" tone="amber" size={12} />
      </View>
    </View>
  );
}
