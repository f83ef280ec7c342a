import type { ReactNode } from "react";
import { ScrollView, View } from "react-native";

import { Canister } from "@/components/film/canister";
import { FormatMark } from "@/components/film/format-mark";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { promptText } from "@/constants/prompts";
import { stockLabel } from "@/constants/stocks";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import type { DiaryEntry, Photo } from "@/lib/library/types";
import { formatMoment } from "@/lib/system/dates";

import { PhotoNote } from "./photo-note";

/** The most of the view that the picture takes when there are words below it to be noticed. */
const PICTURE_SHARE = 0.65;

interface Props {
  photo: Photo;
  entry: DiaryEntry | null;
  /** The picture. */
  children: ReactNode;
}

export function PhotoDetails({ photo, entry, children }: Props) {
  const { outline } = usePanelStyles();
  const [view, onLayout] = useMeasuredSize();
  const stock = stockLabel(photo.look.stockId);
  const minHeight = Math.min(
    (view.width * photo.height) / photo.width,
    view.height * PICTURE_SHARE,
  );

  return (
    <ScrollView
      tabIndex={0}
      alwaysBounceVertical={false}
      onLayout={onLayout}
      contentContainerClassName="grow"
    >
      <View className="grow" style={{ minHeight }}>
        {children}
      </View>
      <View className="gap-3 px-4 py-3">
        <View className="flex-row items-center gap-3">
          <Canister stockId={photo.look.stockId} />
          <View accessible aria-live="polite" className="flex-1">
            <Text variant="label">{stock}</Text>
            <Text variant="readout">{formatMoment(photo.date)}</Text>
          </View>
          <FormatMark format={photo.standIn ? "Stand-in" : photo.format} />
        </View>
        <PhotoNote key={photo.id} photo={photo} />
        {entry && (
          <View className={cn("gap-1 rounded-2xl bg-panel p-4", outline)}>
            <Text variant="label" className="font-medium text-ink-soft">
              {promptText(entry.promptId)}
            </Text>
            <Text selectable>{entry.text}</Text>
          </View>
        )}
      </View>
    </ScrollView>
  );
}
