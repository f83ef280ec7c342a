import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import type { Photo } from "@/lib/library/types";
import { changeLook, type Look, sameLook } from "@/lib/model/look";

/** An edit of one photo. Nothing is written until `save`, which then calls `onSaved`. */
export function useEditor(photo: Photo, onSaved: () => void) {
  const library = useLibrary();
  const [look, setLook] = useState(photo.look);
  const unsaved = !sameLook(look, photo.look);
  const isOriginal = sameLook(look, photo.captureLook);
  const allowLeaving = useLeaveGuard(unsaved, "Discard this edit?");

  const saving = useMutation({
    mutationFn: async () => {
      if (unsaved) await library.saveEdit(photo.id, isOriginal ? null : look);
    },
    onSuccess: () => {
      allowLeaving();
      onSaved();
    },
  });

  return {
    look,
    isOriginal,
    saving,
    allowLeaving,
    change: (change: Partial<Look>) => setLook((current) => changeLook(current, change)),
    reset: () => setLook(photo.captureLook),
  };
}
