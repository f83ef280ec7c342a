import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useState } from "react";

import type { HeldPreview } from "@/hooks/film/use-preview-scene";
import { useLibrary } from "@/hooks/library/library-context";
import { showUntilRendered } from "@/hooks/roll/saved-edit";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import type { Photo } from "@/lib/library/types";
import { changeLook, type Look, sameLook } from "@/lib/model/look";

/** An edit of one photo. Nothing is written until `save`, which then calls `onSaved`. */
export function useEditor(photo: Photo, preview: HeldPreview | undefined, onSaved: () => void) {
  const library = useLibrary();
  const queries = useQueryClient();
  const [look, setLook] = useState(photo.look);
  const unsaved = !sameLook(look, photo.look);
  const isOriginal = sameLook(look, photo.captureLook);

  const saving = useMutation({
    mutationFn: async () => {
      if (!unsaved) return;
      await library.saveEdit(photo.id, isOriginal ? null : look);
      preview?.keepUntil(
        showUntilRendered({ photoId: photo.id, look, preview }, library.render(photo.id, "screen")),
      );
      // Until the screen below has read the edit, it would take its old picture for the right one.
      await queries.refetchQueries({ queryKey: ["photo", photo.id] }, { cancelRefetch: false });
    },
    onSuccess: () => {
      allowLeaving();
      onSaved();
    },
  });
  const allowLeaving = useLeaveGuard(unsaved, "Discard this edit?", { saving: saving.isPending });

  return {
    look,
    isOriginal,
    saving,
    allowLeaving,
    change: (change: Partial<Look>) => setLook((current) => changeLook(current, change)),
    reset: () => setLook(photo.captureLook),
  };
}
