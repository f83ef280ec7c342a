import { memo } from "react";
import { View } from "react-native";

import { PhotoImage } from "@/components/roll/photo-image";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { promptText } from "@/constants/prompts";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { excerpt, markMatches } from "@/lib/library/diary/excerpt";
import { searchWords } from "@/lib/library/diary/fold";
import type { DiaryEntry } from "@/lib/library/types";
import { formatDay } from "@/lib/system/dates";

import { MarkedText } from "./marked-text";

interface Props {
  entry: DiaryEntry;
  /** Its words are marked, and decide which line is shown. */
  search: string;
  onOpen(photoId: string): void;
}

export const DiaryRow = memo(function DiaryRow({ entry, search, onOpen }: Props) {
  const { outline } = usePanelStyles();
  const largeText = useLargeText();
  const day = formatDay(entry.date);
  const prompt = promptText(entry.promptId);
  const words = searchWords(search);
  const line = excerpt(entry.text, words);

  return (
    <Touch
      label={`${day}. ${prompt} ${line.map(({ text }) => text).join("")}`}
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
          <MarkedText pieces={markMatches(prompt, words)} />
        </Text>
        <Text numberOfLines={largeText ? 3 : 2}>
          <MarkedText pieces={line} />
        </Text>
      </View>
    </Touch>
  );
});
