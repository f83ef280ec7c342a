import { useEffect, useEffectEvent, useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { useDraftKeeper } from "@/hooks/library/use-draft-keeper";
import { confirm } from "@/hooks/ui/dialog-store";
import { bestEffort } from "@/lib/common/best-effort";
import type { StripDesign } from "@/lib/library/types";
import { tidyCaption } from "@/lib/strip/caption-text";
import {
  captionsFit,
  CENTRED,
  emptyPositions,
  hasCaptions,
  newDraft,
  withFrame,
} from "@/lib/strip/draft";

const CLOCK_TICK_MS = 60_000;

/** The time to the minute, so that a preview left open past midnight shows the new day. */
function useClock() {
  const [now, setNow] = useState(Date.now);
  useEffect(() => {
    const timer = setTimeout(() => setNow(Date.now()), CLOCK_TICK_MS - (now % CLOCK_TICK_MS));
    return () => clearTimeout(timer);
  }, [now]);
  return now;
}

/** Whether to go on with a strip that had captions when the app was closed. Dismissing keeps it. */
async function wantsToResume() {
  return !(await confirm({
    title: "You have an unsaved strip",
    message: "You were writing its captions when the app was closed.",
    confirmLabel: "Discard",
    cancelLabel: "Continue it",
  }));
}

/** The strip being built, and which of its slots the next photos go into. */
export function useStripDraft(photoIds: string[]) {
  const library = useLibrary();
  const [initial] = useState(() => newDraft(photoIds, Date.now()));
  const [design, setDesign] = useState(initial);
  const [selected, setSelected] = useState<number | null>(null);
  const dateValue = useClock();
  const empty = emptyPositions(design);

  const { keep, draftProblem } = useDraftKeeper(library.keepStripDraft);
  const store = useEffectEvent(() => keep(hasCaptions(design) ? design : null));
  useEffect(() => {
    if (design !== initial) store();
  }, [design, initial]);

  useEffect(() => {
    async function offerUnsaved() {
      const unsaved = await library.stripDraft();
      if (!unsaved) return;
      if (await wantsToResume()) setDesign(unsaved);
      else await library.keepStripDraft(null);
    }
    void bestEffort("offer an unsaved strip", offerUnsaved());
  }, [library]);

  return {
    design: { ...design, dateValue },
    changed: design !== initial,
    complete: empty.length === 0,
    captionsFit: captionsFit(design),
    draftProblem,
    eraseDraft: () => keep(null),
    selected,
    /** The selected slot, or else every empty one. */
    targets: selected === null ? empty : [selected],
    toggleSelected: (position: number) => setSelected(position === selected ? null : position),
    change: (change: Partial<Omit<StripDesign, "frames">>) =>
      setDesign((now) => ({ ...now, ...change })),
    setCaption: (position: number, typed: string) =>
      setDesign((now) => withFrame(now, position, { caption: tidyCaption(typed) })),
    setOffset: (position: number, offset: number) =>
      setDesign((now) => withFrame(now, position, { offset })),
    setPhoto(position: number, photoId: string | null) {
      setDesign((now) => withFrame(now, position, { photoId, offset: CENTRED }));
      setSelected(null);
    },
  };
}

export type StripDraft = ReturnType<typeof useStripDraft>;
