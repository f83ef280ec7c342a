import { View } from "react-native";

import { cn } from "./cn";
import { Text } from "./text";
import { usePanelStyles } from "./use-panel-styles";

/** A word or a figure laid over a picture. */
export function Tag({ children, className }: { children: string; className?: string }) {
  const { glass, outline } = usePanelStyles();
  return (
    <View className={cn("pointer-events-none rounded-full px-2 py-0.5", glass, outline, className)}>
      <Text variant="readout" className="text-tiny text-ink">
        {children}
      </Text>
    </View>
  );
}
