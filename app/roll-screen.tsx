import { useNavigation } from "@react-navigation/native";
import { useCallback } from "react";

import { RollGrid } from "@/components/roll/roll-grid";
import { SelectionBar } from "@/components/roll/selection-bar";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { useRoll } from "@/hooks/library/library-queries";
import { useRollSelection } from "@/hooks/roll/use-roll-selection";
import type { RollItem } from "@/lib/library/types";

export function RollScreen() {
  const navigation = useNavigation();
  const hasItems = Boolean(useRoll().data?.length);
  const { selected, begin, toggle, end } = useRollSelection();

  const open = useCallback(
    ({ kind, id }: RollItem) =>
      kind === "photo"
        ? navigation.navigate("Photo", { photoId: id })
        : navigation.navigate("Strip", { stripId: id }),
    [navigation],
  );
  const openCamera = () => navigation.navigate("Tabs", { screen: "Camera" });

  return (
    <Screen tab>
      {selected ? (
        <Header title={`${selected.length} selected`} leave={{ label: "Cancel", onPress: end }} />
      ) : (
        <Header title="Roll">{hasItems && <Button label="Select" onPress={begin} />}</Header>
      )}
      <RollGrid
        selectedIds={selected && selected.map(({ id }) => id)}
        onPress={selected ? toggle : open}
        onLongPress={toggle}
        empty={
          <EmptyState
            icon="film-outline"
            title="No photos yet"
            message="Every shot you take is kept here, with its original."
            action={{ label: "Open Camera", onPress: openCamera }}
          />
        }
      />
      {selected && (
        <SelectionBar
          selected={selected}
          onStrip={(photoIds) => navigation.navigate("StripBuilder", { photoIds })}
          onDeleted={end}
        />
      )}
    </Screen>
  );
}
