import { useCallback, useState } from "react";

import { RollGrid } from "@/components/roll/roll-grid";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";
import { inform } from "@/hooks/ui/dialog-store";
import type { RollItem } from "@/lib/library/types";
import { togglePick } from "@/lib/strip/draft";

interface Props {
  draft: StripDraft;
  onClose(): void;
  onShoot(): void;
}

/** Fills the draft's target slots from the Roll, in the order chosen. */
export function RollPicker({ draft, onClose, onShoot }: Props) {
  const limit = draft.targets.length;
  const [picked, setPicked] = useState<string[]>([]);
  const toggle = useCallback(
    ({ kind, id }: RollItem) => {
      if (kind === "strip") void inform("A strip is made of photos only");
      else setPicked((before) => togglePick(before, id, limit));
    },
    [limit],
  );
  const add = () => {
    picked.forEach((photoId, index) => draft.setPhoto(draft.targets[index], photoId));
    onClose();
  };

  return (
    <Screen>
      <Header
        title={limit === 1 ? "Choose a photo" : `Choose up to ${limit}`}
        leave={{ label: "Back", onPress: onClose }}
      >
        <Button label="Add" variant="primary" disabled={picked.length === 0} onPress={add} />
      </Header>
      <RollGrid
        selectedIds={picked}
        inStrip={draft.design.frames.map(({ photoId }) => photoId)}
        onPress={toggle}
        empty={
          <EmptyState
            icon="film-outline"
            title="No photos yet"
            message="Shoot the frames now instead."
            action={{ label: "Shoot", onPress: onShoot }}
          />
        }
      />
    </Screen>
  );
}
