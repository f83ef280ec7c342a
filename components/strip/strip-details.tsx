import { ScrollView, View } from "react-native";

import { StripImage } from "@/components/roll/strip-image";
import { cn } from "@/components/ui/cn";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { stockLabel } from "@/constants/stocks";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { Strip } from "@/lib/library/types";
import { formatDay } from "@/lib/system/dates";

/** A saved strip, with its words repeated beside it for the screen reader and for large text. */
export function StripDetails({ strip }: { strip: Strip }) {
  const stacked = useLargeText();
  const anyMissing = strip.frames.some(({ photoId }) => photoId === null);
  return (
    <ScrollView
      tabIndex={0}
      alwaysBounceVertical={false}
      contentContainerClassName={cn("grow gap-4 px-4 pb-4", !stacked && "flex-row")}
    >
      {/* A mount lighter than black paper, so that either paper shows its edges. */}
      <View
        className={cn("rounded-2xl bg-line p-3", stacked ? "h-[340px]" : "min-h-[420px] w-1/2")}
      >
        <StripImage stripId={strip.id} size="screen" label="Photo strip" className="flex-1" />
      </View>
      <View className={cn("gap-4", !stacked && "flex-1")}>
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
