import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

import { promptText, randomPromptId } from "@/constants/prompts";
import { useLibrary } from "@/hooks/library/library-context";
import { confirm } from "@/hooks/ui/dialog-store";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import { messageFor } from "@/lib/common/user-error";
import { characterCount, MAX_ENTRY_LENGTH } from "@/lib/library/text-limits";
import type { DiaryEntry } from "@/lib/library/types";

const REMOVAL = {
  title: "Remove this entry?",
  message: "Its photo stays in your Roll.",
  confirmLabel: "Remove",
};

export type EntryDraft = ReturnType<typeof useEntryDraft>;

/**
 * A diary entry being written. Text over the limit holds back Save instead of being cut, so a paste
 * never loses its end or half an emoji. Saving an emptied entry removes it.
 */
export function useEntryDraft(photoId: string, saved: DiaryEntry | null, onSaved: () => void) {
  const library = useLibrary();
  const [typed, setText] = useState<string>();
  const [drawnPromptId, setDrawnPromptId] = useState(() => randomPromptId());

  const promptId = saved?.promptId ?? drawnPromptId;
  const text = typed ?? saved?.text ?? "";
  const length = characterCount(text);
  const changed = text.trim() !== (saved?.text.trim() ?? "");
  const allowLeaving = useLeaveGuard(changed, "Discard what you wrote?");

  const emptied = text.trim() === "";
  const job = useMutation({
    mutationFn: () =>
      emptied ? library.deleteEntry(photoId) : library.saveEntry({ photoId, promptId, text }),
  });

  const onSuccess = () => {
    allowLeaving();
    onSaved();
  };
  const save = async () => {
    if (!emptied || (await confirm(REMOVAL))) job.mutate(undefined, { onSuccess });
  };

  return {
    prompt: promptText(promptId),
    /** Null once the entry has been saved, which fixes its prompt. */
    reroll: saved ? null : () => setDrawnPromptId(randomPromptId(promptId)),
    text,
    setText,
    length,
    canSave: (!emptied || saved !== null) && length <= MAX_ENTRY_LENGTH,
    saving: job.isPending,
    save,
    problem: job.isError
      ? messageFor(job.error, "This entry could not be saved. Your text is still here: try again.")
      : null,
  };
}
