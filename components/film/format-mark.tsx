import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";

/** The kind of original that a photo has or will have: RAW, HEIC, JPEG. It can lie over a picture. */
export function FormatMark({ format, className }: { format: string; className?: string }) {
  const { glass, line } = usePanelStyles();
  return (
    <View
      className={cn("pointer-events-none rounded border px-1.5 py-0.5", glass, line, className)}
    >
      <Text variant="readout" className="text-tiny text-ink">
        {format}
      </Text>
    </View>
  );
}
