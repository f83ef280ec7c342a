import { useState } from "react";
import { ScrollView, View } from "react-native";

import { StripImage } from "@/components/roll/strip-image";
import { useViewport, Zoomable } from "@/components/roll/zoomable";
import { cn } from "@/components/ui/cn";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { stockLabel } from "@/constants/stocks";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { Strip } from "@/lib/library/types";
import { FITTED, isEnlarged } from "@/lib/model/zoom";
import { stripLayout } from "@/lib/strip/layout";
import { formatDay } from "@/lib/system/dates";

/** A saved strip, with its words repeated beside it for the screen reader and for large text. */
export function StripDetails({ strip }: { strip: Strip }) {
  const stacked = useLargeText();
  const [zoom, setZoom] = useState(FITTED);
  const [viewport, onLayout] = useViewport(strip.width > 0 ? strip : stripLayout(strip));
  const enlarged = isEnlarged(zoom);
  const anyMissing = strip.frames.some(({ photoId }) => photoId === null);
  return (
    <ScrollView
      tabIndex={0}
      alwaysBounceVertical={false}
      contentContainerClassName={cn("grow gap-4 px-4 pb-4", !stacked && "flex-row")}
    >
      {/* A mount lighter than black paper, so that either paper shows its edges. */}
      <View
        className={cn(
          "rounded-2xl bg-line p-3",
          stacked ? "h-[340px]" : enlarged ? "min-h-[420px] w-full" : "min-h-[420px] w-1/2",
        )}
      >
        <View className="flex-1" onLayout={onLayout}>
          <Zoomable viewport={viewport} zoom={zoom} onChange={setZoom}>
            <StripImage
              stripId={strip.id}
              size="screen"
              enlargeable
              label="Photo strip"
              className="flex-1"
            />
          </Zoomable>
        </View>
      </View>
      <View className={cn("gap-4", !stacked && (enlarged ? "hidden" : "flex-1"))}>
        <View className="gap-1">
          <Text variant="title">{formatDay(strip.date)}</Text>
          <Text variant="caption">
            {strip.paper === "white" ? "White" : "Black"} paper,{" "}
            {strip.stockId ? stockLabel(strip.stockId) : "as shot"}
          </Text>
        </View>
        {strip.frames.map(
          ({ photoId, caption }, position) =>
            (photoId === null || caption.trim() !== "") && (
              <View key={position} className="gap-0.5">
                <Text variant="readout">
                  Frame {position + 1}
                  {photoId === null && ": photo missing"}
                </Text>
                {caption.trim() !== "" && <Text>{caption}</Text>}
              </View>
            ),
        )}
        {anyMissing && <Note>The strip keeps its picture of a deleted photo.</Note>}
      </View>
    </ScrollView>
  );
}
