import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Spinner } from "@/components/ui/spinner";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useAfterDelay } from "@/hooks/ui/use-after-delay";
import type { RenderSize } from "@/lib/library/types";

/** A cached picture arrives sooner than this, so scrolling shows no flicker of waiting marks. */
const PATIENCE_MS = 300;

/** Says that a picture is on its way, over whatever older or rougher one is showing. */
export function DevelopingMark({ size }: { size: RenderSize }) {
  const { glass } = usePanelStyles();
  if (!useAfterDelay(true, PATIENCE_MS)) return null;
  return (
    <View className="absolute inset-0 items-center justify-center">
      <View className={cn("flex-row items-center gap-2 rounded-full p-2", glass)}>
        {size === "thumbnail" ? (
          <Icon name="hourglass-outline" tone="ink-soft" size={20} />
        ) : (
          <>
            <Spinner label="Developing" className="flex-none" />
            <Text aria-hidden variant="label" className="pr-2">
              Developing
            </Text>
          </>
        )}
      </View>
    </View>
  );
}
