import { useMutation } from "@tanstack/react-query";
import { useMemo, useState } from "react";
import { shallow } from "zustand/shallow";

import { useLibrary } from "@/hooks/library/library-context";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import type { Photo } from "@/lib/library/types";
import type { Look } from "@/lib/model/look";
import { toDraft, toLook } from "@/lib/model/look-draft";

/** An edit of one photo. Nothing is written until `save`, which then calls `onSaved`. */
export function useEditor(photo: Photo, onSaved: () => void) {
  const library = useLibrary();
  const [draft, setDraft] = useState(() => toDraft(photo.look));
  const look = useMemo(() => toLook(draft), [draft]);
  const unsaved = !shallow(look, photo.look);
  const isOriginal = shallow(look, photo.captureLook);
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
    change: (change: Partial<Look>) => setDraft((current) => ({ ...current, ...change })),
    reset: () => setDraft(toDraft(photo.captureLook)),
  };
}
