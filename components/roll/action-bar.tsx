import { ActivityIndicator, View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Icon, type IconName } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { palette } from "@/theme.config";

interface Action {
  label: string;
  icon: IconName;
  /** Marks the screen's main action. */
  tone?: "amber";
  disabled?: boolean;
  busy?: boolean;
  onPress(): void;
}

/** What can be done with what is above, in reach of a thumb. */
export function ActionBar({ actions }: { actions: Action[] }) {
  const { outline } = usePanelStyles();
  const largeText = useLargeText();
  return (
    <View className={cn("flex-row py-2", largeText ? "gap-1 px-1" : "gap-2 px-4")}>
      {actions.map(({ label, icon, tone, disabled, busy, onPress }) => (
        <Touch
          key={label}
          label={label}
          disabled={disabled}
          aria-busy={busy}
          onPress={onPress}
          className={cn(
            "flex-1 items-center gap-0.5 rounded-2xl py-1.5",
            tone ? "bg-amber" : "bg-raised",
            outline,
          )}
        >
          {busy ? (
            <ActivityIndicator aria-hidden color={palette.ink} className="h-[22px]" />
          ) : (
            <Icon name={icon} tone={tone ? "on-amber" : "ink"} size={22} />
          )}
          <Text className={cn("text-center font-strong text-tiny", tone && "text-on-amber")}>
            {label}
          </Text>
        </Touch>
      ))}
    </View>
  );
}
