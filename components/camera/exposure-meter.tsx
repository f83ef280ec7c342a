import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Tag } from "@/components/ui/tag";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { CAMERA_EXPOSURE } from "@/constants/scales";
import { useCameraStore } from "@/hooks/camera/camera-store";

/** Thirds of a stop, from +3 at the top to −3. */
const THIRDS = Array.from({ length: 19 }, (_, row) => 9 - row);

/** A scale at the viewfinder's edge, shown while exposure is being changed or is off zero. */
export function ExposureMeter({ swiping }: { swiping: boolean }) {
  const ev = useCameraStore((setup) => setup.exposureEv);
  const { glass, outline } = usePanelStyles();
  if (!swiping && ev === 0) return null;

  return (
    <View
      aria-hidden
      className="pointer-events-none absolute right-2 top-[14%] flex-row items-center gap-2"
    >
      {swiping && <Tag>{CAMERA_EXPOSURE.format(ev)}</Tag>}
      <View className={cn("w-7 items-center gap-[7px] rounded-full py-3", glass, outline)}>
        {THIRDS.map((third) => (
          <View
            key={third}
            className={cn(
              "h-0.5 rounded-full",
              third % 3 === 0 ? "w-2.5 bg-ink" : "w-1 bg-ink-soft",
              third === 0 && "w-4",
              third === Math.round(ev * 3) && "w-5 bg-amber",
            )}
          />
        ))}
      </View>
    </View>
  );
}
