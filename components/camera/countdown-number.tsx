import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";

/** The seconds to a shot, laid over a viewfinder. At zero it shows nothing. */
export function CountdownNumber({ seconds, className }: { seconds: number; className: string }) {
  const { glass } = usePanelStyles();
  if (seconds === 0) return null;
  return (
    <View
      testID="countdown"
      className={cn(
        "pointer-events-none absolute min-h-20 min-w-20 items-center justify-center self-center rounded-full px-2",
        glass,
        className,
      )}
    >
      <Text variant="display" className="font-readout text-amber">
        {seconds}
      </Text>
    </View>
  );
}
