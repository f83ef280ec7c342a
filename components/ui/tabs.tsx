import { Platform, View, type ViewProps } from "react-native";

import { useLargeText } from "@/hooks/ui/use-accessibility";

import { cn } from "./cn";
import { Icon } from "./icon";
import { Text } from "./text";
import { Touch } from "./touch";
import { usePanelStyles } from "./use-panel-styles";

export function TabList(props: Pick<ViewProps, "children" | "style">) {
  const { line } = usePanelStyles();
  return <View role="tablist" className={cn("flex-row border-t bg-ground", line)} {...props} />;
}

export interface TabProps {
  label: string;
  /** Those of the icons that also come as an outline. */
  icon: "camera" | "film" | "book" | "settings" | "sunny" | "sparkles";
  current: boolean;
  onPress(): void;
}

export function Tab({ label, icon, current, onPress }: TabProps) {
  const largeText = useLargeText();
  return (
    <Touch
      // VoiceOver has no trait for a tab and would not say that it can be pressed.
      role={Platform.OS === "ios" ? "button" : "tab"}
      label={label}
      aria-selected={current}
      onPress={onPress}
      className={cn("items-center pb-1 pt-1.5", largeText ? "grow" : "flex-1")}
    >
      <Icon name={current ? icon : `${icon}-outline`} tone={current ? "amber" : "ink-soft"} />
      <Text className={cn("font-medium text-tiny", current ? "text-amber" : "text-ink-soft")}>
        {label}
      </Text>
    </Touch>
  );
}
