import { useEffect } from "react";
import { AccessibilityInfo, View } from "react-native";

import { cn } from "./cn";
import { Icon } from "./icon";
import { Text } from "./text";
import { usePanelStyles } from "./use-panel-styles";

interface Props {
  children: string;
  /** An error is announced to the screen reader when it appears. */
  error?: boolean;
  className?: string;
}

/** A message in the flow of a screen, beside the thing that it is about. */
export function Note({ children, error = false, className }: Props) {
  const { outline } = usePanelStyles();
  useEffect(() => {
    if (error) AccessibilityInfo.announceForAccessibility(children);
  }, [error, children]);

  return (
    <View
      role={error ? "alert" : undefined}
      className={cn("flex-row items-center gap-3 rounded-2xl bg-raised p-3", outline, className)}
    >
      <Icon
        name={error ? "alert-circle-outline" : "information-circle-outline"}
        tone={error ? "danger" : "ink-soft"}
        size={20}
      />
      <Text variant="label" className="flex-1 font-regular">
        {children}
      </Text>
    </View>
  );
}
