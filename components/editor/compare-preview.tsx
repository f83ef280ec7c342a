import { useState } from "react";
import { View } from "react-native";
import { GestureDetector, useLongPressGesture } from "react-native-gesture-handler";

import { LivePrint } from "@/components/film/live-print";
import { cn } from "@/components/ui/cn";
import { IconButton } from "@/components/ui/icon-button";
import { Tag } from "@/components/ui/tag";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import type { PreviewScene } from "@/lib/develop/types";
import type { Look } from "@/lib/model/look";

interface Props {
  preview: PreviewScene;
  look: Look;
  original: Look;
}

/** The edit, live. Holding it shows the original; so does the button, until the next change. */
export function ComparePreview({ preview, look, original }: Props) {
  const [held, setHeld] = useState(false);
  const [pinnedOver, setPinnedOver] = useState<Look>();
  const { glass } = usePanelStyles();
  const pinned = pinnedOver === look;
  const comparing = held || pinned;

  const hold = useLongPressGesture({
    runOnJS: true,
    minDuration: 150,
    maxDistance: 1000,
    onActivate: () => setHeld(true),
    onFinalize: () => setHeld(false),
  });

  return (
    <View className="flex-1">
      <GestureDetector gesture={hold}>
        <View className="flex-1">
          <LivePrint
            preview={preview}
            look={comparing ? original : look}
            label={comparing ? "Original photo" : "Edited photo"}
            className="flex-1"
          />
        </View>
      </GestureDetector>
      {comparing && <Tag className="absolute top-2 self-center">ORIGINAL</Tag>}
      <IconButton
        role="switch"
        label="Compare with the original"
        aria-checked={pinned}
        icon="contrast-outline"
        tone={comparing ? "amber" : "ink"}
        onPress={() => setPinnedOver(pinned ? undefined : look)}
        className={cn("absolute bottom-2 right-2", glass)}
      />
    </View>
  );
}
