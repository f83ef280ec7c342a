import type { ReactNode } from "react";
import { View } from "react-native";

import { useLargeText } from "@/hooks/ui/use-accessibility";

import { cn } from "./cn";
import { IconButton } from "./icon-button";
import { Text } from "./text";

interface Props {
  title: string;
  /** Without it this is a tab's header, with a large title. */
  leave?: { label: "Back" | "Cancel"; onPress(): void };
  /** Actions at the trailing end. They drop to a second line when text is large. */
  children?: ReactNode;
}

export function Header({ title, leave, children }: Props) {
  const largeText = useLargeText();
  return (
    <View
      className={cn(
        "min-h-14 flex-row flex-wrap content-center items-center gap-1 py-1 pr-4",
        leave ? "pl-1" : "pl-4",
      )}
    >
      <View className="max-w-full grow flex-row items-center gap-1">
        {leave && (
          <IconButton {...leave} icon={leave.label === "Back" ? "chevron-back" : "close"} />
        )}
        <Text variant={leave || largeText ? "title" : "display"} role="heading" className="shrink">
          {title}
        </Text>
      </View>
      <View className="ml-auto max-w-full flex-row flex-wrap items-center gap-2">{children}</View>
    </View>
  );
}
