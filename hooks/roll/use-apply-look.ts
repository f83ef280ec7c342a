import { useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { useLongWork } from "@/hooks/library/use-long-work";
import { inform } from "@/hooks/ui/dialog-store";
import { useTapGuard } from "@/hooks/ui/tap-guard";
import { count } from "@/lib/library/counts";
import { nameOf, reportOn } from "@/lib/library/reports";
import type { RollItem, RollPhoto } from "@/lib/library/types";

export type ApplyLook = ReturnType<typeof useApplyLook>;

/** Giving the selected photos one photo's look: choosing that photo, confirming, and the work. */
export function useApplyLook(selected: RollItem[] | null) {
  const library = useLibrary();
  const work = useLongWork("The look could not be applied. Try again.");
  const [step, setStep] = useState<"choose" | "confirm" | null>(null);
  // It outlasts its step, since the sheet still shows it while fading out.
  const [source, setSource] = useState<RollPhoto | null>(null);
  if (step && !selected) setStep(null);
  useTapGuard(step === "choose", { tabBar: false });

  const others = (than: RollItem | null) =>
    (selected ?? []).filter(({ kind, id }) => kind === "photo" && id !== than?.id);
  const targets = others(source);

  return {
    step,
    source,
    targets,
    work,
    begin: () => setStep("choose"),
    close: () => setStep(null),
    choose(item: RollItem) {
      if (item.kind !== "photo")
        return void inform("Choose a photo", "A strip has no look to give.");
      if (others(item).length === 0) {
        return void inform("Choose another photo", "This is the only one that is selected.");
      }
      setSource(item);
      setStep("confirm");
    },
    apply: () =>
      work.run("Applying", async (options) => {
        const named = targets.map((photo) => ({ id: photo.id, name: nameOf(photo) }));
        const outcome = await library.applyLook(source!.id, named, options);
        return reportOn(outcome, `Applied to ${count(outcome.done.length, "photo")}.`);
      }),
  };
}
