import type { ReactNode } from "react";
import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";

export function Section({ title, children }: { title: string; children: ReactNode }) {
  const { outline } = usePanelStyles();
  return (
    <View className="gap-2">
      <Text variant="label" role="heading" className="text-ink-soft">
        {title}
      </Text>
      <View className={cn("gap-3 rounded-2xl bg-panel p-4", outline)}>{children}</View>
    </View>
  );
}
