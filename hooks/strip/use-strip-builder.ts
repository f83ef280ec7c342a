import { StackActions, useNavigation, usePreventRemove } from "@react-navigation/native";
import { Skia } from "@shopify/react-native-skia";
import { useState } from "react";
import { Keyboard } from "react-native";

import { useLibrary } from "@/hooks/library/library-context";
import { useLongWork } from "@/hooks/library/use-long-work";
import { useImport } from "@/hooks/roll/use-import";
import { endSelection } from "@/hooks/roll/use-roll-selection";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import { UserError } from "@/lib/common/user-error";
import type { Photo, WorkOptions } from "@/lib/library/types";
import { developStrip, STOPPED } from "@/lib/strip/develop-strip";
import { reportOnFrames } from "@/lib/strip/report-on-frames";

import { useStripDraft } from "./use-strip-draft";

type Source = "booth" | "roll";

/** Everything the builder does: filling its slots from three sources, saving and exporting. */
export function useStripBuilder(photoIds: string[]) {
  const library = useLibrary();
  const navigation = useNavigation();
  const draft = useStripDraft(photoIds);
  /** A strip is dated when it is made, however long the builder has been open. */
  const designNow = () => ({ ...draft.design, dateValue: Date.now() });

  // The booth and the Roll take over the screen, and going back closes them first.
  const [source, setSource] = useState<Source | null>(null);
  const closeSource = () => setSource(null);
  usePreventRemove(source !== null, closeSource);

  const importing = useImport(reportOnFrames);
  const saving = useLongWork("The strip was not saved. Please try again.");
  const busy = importing.running !== null || saving.running !== null;
  // Unmounting stops an import. A save stops at once, or it could finish behind the question.
  usePreventRemove(saving.running !== null, saving.stop);
  const allowLeaving = useLeaveGuard(
    (draft.changed || busy) && source === null,
    importing.running ? "Stop importing and discard this strip?" : "Discard this strip?",
    { onDiscard: draft.eraseDraft },
  );

  async function save(options: Required<WorkOptions>) {
    const design = designNow();
    const { picture, thumbnail } = await developStrip(Skia, library, design, options);
    const { id } = await library.saveStrip(design, picture, thumbnail);
    if (options.signal.aborted) {
      await library.deleteStrips([id]);
      throw new UserError(STOPPED);
    }
    draft.eraseDraft();
    endSelection();
    allowLeaving();
    navigation.dispatch(StackActions.replace("Strip", { stripId: id }));
    return null;
  }

  return {
    ...draft,
    source,
    openSource(next: Source) {
      Keyboard.dismiss();
      setSource(next);
    },
    closeSource,
    importing,
    importPictures() {
      const slots = [...draft.targets];
      const onImported = ({ id }: Photo) => draft.setPhoto(slots.shift()!, id);
      return importing.start({ limit: slots.length, onImported });
    },
    saving,
    save: () => saving.run("Saving", save),
    busy,
    async makeExport() {
      const design = designNow();
      const { picture } = await developStrip(Skia, library, design);
      return library.exportStrip({ picture, date: design.dateValue });
    },
  };
}

export type StripBuilder = ReturnType<typeof useStripBuilder>;
