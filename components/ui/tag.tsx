import { View } from "react-native";

import { cn } from "./cn";
import { Text } from "./text";
import { usePanelStyles } from "./use-panel-styles";

interface Props {
  children: string;
  /** For something that is set or going on. */
  lit?: boolean;
  className?: string;
}

/** A word or a figure laid over a picture. */
export function Tag({ children, lit, className }: Props) {
  const { glass, outline } = usePanelStyles();
  return (
    <View className={cn("pointer-events-none rounded-full px-2 py-0.5", glass, outline, className)}>
      <Text variant="readout" className={cn("text-tiny", lit ? "text-amber" : "text-ink")}>
        {children}
      </Text>
    </View>
  );
}
