import { View } from "react-native";

import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useDelete } from "@/hooks/roll/use-delete";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { RollItem } from "@/lib/library/types";
import { stripObstacle } from "@/lib/strip/strip-obstacle";

interface Props {
  selected: RollItem[];
  onStrip(photoIds: string[]): void;
  onDeleted(): void;
}

export function SelectionBar({ selected, onStrip, onDeleted }: Props) {
  const { deleting, askToDelete } = useDelete(onDeleted);
  const { line } = usePanelStyles();
  const largeText = useLargeText();
  const obstacle = stripObstacle(selected);
  const idle = selected.length === 0 || deleting;

  return (
    <View className={cn("gap-2 border-t px-4 py-2", line)}>
      {obstacle && (
        <Text variant="caption" aria-live="polite" className="text-center">
          {obstacle}
        </Text>
      )}
      <View className="flex-row gap-2">
        <Button
          label="Delete"
          variant="danger"
          icon={largeText ? undefined : "trash-outline"}
          busy={deleting}
          disabled={idle}
          onPress={() => askToDelete(selected)}
          className="flex-1"
        />
        <Button
          label="Strip"
          variant="primary"
          icon={largeText ? undefined : "film-outline"}
          disabled={idle || obstacle !== null}
          onPress={() => onStrip(selected.map(({ id }) => id))}
          className="flex-1"
        />
      </View>
    </View>
  );
}
