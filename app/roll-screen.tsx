import { useNavigation } from "@react-navigation/native";
import { useCallback } from "react";

import { WorkPanel } from "@/components/library/work-panel";
import { ApplyLookSheet } from "@/components/roll/apply-look-sheet";
import { RollGrid } from "@/components/roll/roll-grid";
import { SelectionBar } from "@/components/roll/selection-bar";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Header } from "@/components/ui/header";
import { IconButton } from "@/components/ui/icon-button";
import { Note } from "@/components/ui/note";
import { Screen } from "@/components/ui/screen";
import { useRoll } from "@/hooks/library/library-queries";
import { useApplyLook } from "@/hooks/roll/use-apply-look";
import { useImport } from "@/hooks/roll/use-import";
import { endSelection, useRollSelection } from "@/hooks/roll/use-roll-selection";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { RollItem } from "@/lib/library/types";

export function RollScreen() {
  const navigation = useNavigation();
  const hasItems = Boolean(useRoll().data?.length);
  const { selected, begin, toggle, selectDay } = useRollSelection();
  const applying = useApplyLook(selected);
  const importing = useImport();
  const ImportButton = useLargeText() ? IconButton : Button;
  const choosingLook = applying.step === "choose";

  const open = useCallback(
    ({ kind, id }: RollItem) =>
      kind === "photo"
        ? navigation.navigate("Photo", { photoId: id })
        : navigation.navigate("Strip", { stripId: id }),
    [navigation],
  );
  const openCamera = () => navigation.navigate("Tabs", { screen: "Camera" });
  const taps = choosingLook
    ? { onPress: applying.choose }
    : selected
      ? { onPress: toggle, onLongPress: toggle, onSelectDay: selectDay }
      : { onPress: open, onLongPress: toggle };

  return (
    <Screen tab>
      {choosingLook ? (
        <Header title="Apply look" leave={{ label: "Back", onPress: applying.close }} />
      ) : selected ? (
        <Header
          title={`${selected.length} selected`}
          leave={{ label: "Cancel", onPress: endSelection }}
        />
      ) : (
        <Header title="Roll">
          <ImportButton
            label="Import"
            icon="add"
            className="bg-raised"
            disabled={importing.running !== null}
            onPress={() => importing.start()}
          />
          {hasItems && <Button label="Select" onPress={begin} />}
        </Header>
      )}
      <RollGrid
        selectedIds={selected && selected.map(({ id }) => id)}
        {...taps}
        empty={
          <EmptyState
            icon="film-outline"
            title="No photos yet"
            message="Every shot you take is kept here, with its original."
            action={{ label: "Open Camera", onPress: openCamera }}
          />
        }
      />
      <WorkPanel work={importing} />
      {choosingLook ? (
        <Note className="mx-4 my-2">Tap the photo whose look you want.</Note>
      ) : (
        selected && (
          <SelectionBar
            selected={selected}
            onStrip={(photoIds) => navigation.navigate("StripBuilder", { photoIds })}
            onApplyLook={applying.begin}
          />
        )
      )}
      <ApplyLookSheet applying={applying} />
    </Screen>
  );
}
