import { memo } from "react";
import { View } from "react-native";

import { PhotoImage } from "@/components/roll/photo-image";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { promptText } from "@/constants/prompts";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { firstLine } from "@/lib/library/diary/first-line";
import type { DiaryEntry } from "@/lib/library/types";
import { formatDay } from "@/lib/system/dates";

interface Props {
  entry: DiaryEntry;
  onOpen(photoId: string): void;
}

export const DiaryRow = memo(function DiaryRow({ entry, onOpen }: Props) {
  const { outline } = usePanelStyles();
  const largeText = useLargeText();
  const day = formatDay(entry.date);
  const prompt = promptText(entry.promptId);
  const opening = firstLine(entry.text);

  return (
    <Touch
      label={`${day}. ${prompt} ${opening}`}
      onPress={() => onOpen(entry.photoId)}
      className={cn("mx-4 mb-2 gap-3 rounded-2xl bg-panel p-3", !largeText && "flex-row", outline)}
    >
      <PhotoImage
        photoId={entry.photoId}
        revision={entry.photoRevision}
        size="thumbnail"
        label={null}
        className="h-24 w-24 rounded"
      />
      <View className={cn("gap-0.5", !largeText && "flex-1")}>
        <Text variant="readout" className="text-tiny">
          {day}
        </Text>
        <Text variant="label" className="font-medium text-ink-soft">
          {prompt}
        </Text>
        <Text numberOfLines={2}>{opening}</Text>
      </View>
    </Touch>
  );
});
