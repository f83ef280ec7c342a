import { StackActions, useNavigation, usePreventRemove } from "@react-navigation/native";
import { Skia } from "@shopify/react-native-skia";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { Keyboard } from "react-native";

import { useLibrary } from "@/hooks/library/library-context";
import { inform } from "@/hooks/ui/dialog-store";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import { messageFor } from "@/lib/common/user-error";
import { developStrip } from "@/lib/strip/develop-strip";
import { pickPictures } from "@/lib/strip/pick-pictures";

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
  const allowLeaving = useLeaveGuard(
    draft.changed && source === null,
    "Discard this strip?",
    draft.eraseDraft,
  );

  const importing = useMutation({
    async mutationFn([...slots]: number[]) {
      for (const uri of await pickPictures(slots.length)) {
        // One unreadable picture does not hold up the others.
        await library
          .importPhoto(uri)
          .then((photo) => draft.setPhoto(slots.shift()!, photo.id), reportImport);
      }
    },
    onError: reportImport,
  });

  const saving = useMutation({
    async mutationFn() {
      const design = designNow();
      const { picture, thumbnail } = await developStrip(Skia, library, design);
      return library.saveStrip(design, picture, thumbnail);
    },
    onSuccess: draft.eraseDraft,
    onError: (error) =>
      void inform("The strip was not saved", messageFor(error, "Please try again.")),
  });

  return {
    ...draft,
    source,
    openSource(next: Source) {
      Keyboard.dismiss();
      setSource(next);
    },
    closeSource,
    importing: importing.isPending,
    importPictures: () => importing.mutate(draft.targets),
    saving: saving.isPending,
    save: () =>
      // Unlike the mutation's own callbacks, this one is dropped if the user has left by then.
      saving.mutate(undefined, {
        onSuccess({ id }) {
          allowLeaving();
          navigation.dispatch(StackActions.replace("Strip", { stripId: id }));
        },
      }),
    async makeExport() {
      const design = designNow();
      const { picture } = await developStrip(Skia, library, design);
      return library.exportStrip({ picture, date: design.dateValue });
    },
  };
}

function reportImport(error: unknown) {
  void inform(
    "That picture was not added",
    messageFor(error, "It could not be read. Try another."),
  );
}

export type StripBuilder = ReturnType<typeof useStripBuilder>;
