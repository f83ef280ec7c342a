import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Icon, type IconName } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useLargeText } from "@/hooks/ui/use-accessibility";

interface Action {
  label: string;
  icon: IconName;
  /** Marks the screen's main action. */
  tone?: "amber";
  onPress(): void;
}

/** What can be done with the picture above, in reach of a thumb. */
export function ActionBar({ actions }: { actions: Action[] }) {
  const { outline } = usePanelStyles();
  const largeText = useLargeText();
  return (
    <View className={cn("flex-row py-2", largeText ? "gap-1 px-1" : "gap-2 px-4")}>
      {actions.map(({ label, icon, tone, onPress }) => (
        <Touch
          key={label}
          label={label}
          onPress={onPress}
          className={cn(
            "flex-1 items-center gap-0.5 rounded-2xl py-1.5",
            tone ? "bg-amber" : "bg-raised",
            outline,
          )}
        >
          <Icon name={icon} tone={tone ? "on-amber" : "ink"} size={22} />
          <Text className={cn("font-strong text-tiny", tone && "text-on-amber")}>{label}</Text>
        </Touch>
      ))}
    </View>
  );
}
