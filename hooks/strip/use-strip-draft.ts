import { useState } from "react";

import type { StripDesign } from "@/lib/library/types";
import { tidyCaption } from "@/lib/strip/caption-text";
import { emptyPositions, newDraft, withFrame } from "@/lib/strip/draft";

/** The strip being built, and which of its slots the next photos go into. */
export function useStripDraft(photoIds: string[]) {
  const [initial] = useState(() => newDraft(photoIds, Date.now()));
  const [design, setDesign] = useState(initial);
  const [selected, setSelected] = useState<number | null>(null);
  const empty = emptyPositions(design);

  return {
    design,
    changed: design !== initial,
    complete: empty.length === 0,
    selected,
    /** The selected slot, or else every empty one. */
    targets: selected === null ? empty : [selected],
    toggleSelected: (position: number) => setSelected(position === selected ? null : position),
    change: (change: Partial<Omit<StripDesign, "frames">>) =>
      setDesign((now) => ({ ...now, ...change })),
    setCaption: (position: number, typed: string) =>
      setDesign((now) => withFrame(now, position, { caption: tidyCaption(typed) })),
    setPhoto(position: number, photoId: string | null) {
      setDesign((now) => withFrame(now, position, { photoId }));
      setSelected(null);
    },
  };
}

export type StripDraft = ReturnType<typeof useStripDraft>;
