import { View } from "react-native";

import { detentHaptic } from "@/lib/system/haptics";

import { cn } from "./cn";
import { Text } from "./text";
import { Touch } from "./touch";
import { usePanelStyles } from "./use-panel-styles";

interface Props {
  label: string;
  value: boolean;
  onChange(value: boolean): void;
  disabled?: boolean;
  className?: string;
}

/** A labelled switch. The whole row is the target. */
export function Toggle({ label, value, onChange, disabled, className }: Props) {
  const { outline } = usePanelStyles();
  return (
    <Touch
      role="switch"
      label={label}
      aria-checked={value}
      disabled={disabled}
      onPress={() => {
        detentHaptic();
        onChange(!value);
      }}
      className={cn("flex-row items-center gap-4 active:scale-100", className)}
    >
      <Text className="flex-1">{label}</Text>
      <View
        className={cn(
          "h-8 w-[52px] justify-center rounded-full px-[3px]",
          outline,
          value ? "items-end bg-amber" : "items-start bg-line",
        )}
      >
        <View className={cn("h-6 w-6 rounded-full", value ? "bg-on-amber" : "bg-ink")} />
      </View>
    </Touch>
  );
}
