import { useState } from "react";
import { View } from "react-native";

import { SelectionExportSheet } from "@/components/export/selection-export-sheet";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useDelete } from "@/hooks/roll/use-delete";
import { endSelection } from "@/hooks/roll/use-roll-selection";
import type { RollItem } from "@/lib/library/types";
import { stripObstacle } from "@/lib/strip/strip-obstacle";

import { ActionBar } from "./action-bar";

interface Props {
  selected: RollItem[];
  onStrip(photoIds: string[]): void;
  onApplyLook(): void;
}

export function SelectionBar({ selected, onStrip, onApplyLook }: Props) {
  const { deleting, askToDelete } = useDelete();
  const [exporting, setExporting] = useState(false);
  const { line } = usePanelStyles();
  const obstacle = stripObstacle(selected);
  const idle = selected.length === 0 || deleting;

  return (
    <View className={cn("border-t", line)}>
      {obstacle && (
        <Text variant="caption" aria-live="polite" className="px-1 pt-1.5 text-center text-tiny">
          {obstacle}
        </Text>
      )}
      <ActionBar
        actions={[
          {
            label: "Export",
            icon: "share-outline",
            disabled: idle,
            onPress: () => setExporting(true),
          },
          {
            label: "Apply look",
            icon: "color-wand-outline",
            disabled: idle || selected.every(({ kind }) => kind !== "photo"),
            onPress: onApplyLook,
          },
          {
            label: "Strip",
            icon: "film-outline",
            disabled: idle || obstacle !== null,
            onPress: () => onStrip(selected.map(({ id }) => id)),
          },
          {
            label: "Delete",
            icon: "trash-outline",
            disabled: idle,
            busy: deleting,
            onPress: () => askToDelete(selected, { onDeleted: endSelection }),
          },
        ]}
      />
      <SelectionExportSheet
        selected={selected}
        visible={exporting}
        onClose={() => setExporting(false)}
      />
    </View>
  );
}
