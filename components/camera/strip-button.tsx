import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";

export function StripButton({ onPress }: { onPress(): void }) {
  const { outline } = usePanelStyles();
  return (
    <Touch
      label="Make a photo strip"
      onPress={onPress}
      className={cn("h-12 w-12 items-center justify-center rounded-full bg-raised", outline)}
    >
      <View className="rotate-12 gap-[1.5px] rounded-sm bg-ink p-0.5">
        {[0, 1, 2, 3].map((frame) => (
          <View key={frame} className="h-[5px] w-2 bg-raised" />
        ))}
      </View>
    </Touch>
  );
}
