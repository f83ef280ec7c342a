import { View } from "react-native";

import { Icon } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { useEntryDrafts } from "@/hooks/library/library-queries";
import { firstLine } from "@/lib/library/diary/first-line";

/** Leads back to writing that was not saved when the app was closed. Usually there is none. */
export function DraftRows({ onOpen }: { onOpen(photoId: string): void }) {
  return useEntryDrafts().data?.map(({ photoId, text }) => (
    <Touch
      key={photoId}
      label={`Unsaved draft. ${firstLine(text)}`}
      onPress={() => onOpen(photoId)}
      className="mx-4 mb-2 flex-row items-center gap-3 rounded-2xl border border-amber bg-panel p-3"
    >
      <Icon name="create-outline" tone="amber" />
      <View className="flex-1">
        <Text variant="label">Unsaved draft</Text>
        <Text numberOfLines={1}>{firstLine(text)}</Text>
      </View>
    </Touch>
  ));
}
