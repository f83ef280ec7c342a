import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

import { promptText, randomPromptId } from "@/constants/prompts";
import { useLibrary } from "@/hooks/library/library-context";
import { useDraftKeeper } from "@/hooks/library/use-draft-keeper";
import { confirm } from "@/hooks/ui/dialog-store";
import { useLeaveGuard } from "@/hooks/ui/use-leave-guard";
import { messageFor } from "@/lib/common/user-error";
import { characterCount, MAX_ENTRY_LENGTH } from "@/lib/library/text-limits";
import type { DiaryEntry, Writing } from "@/lib/library/types";

const askToRemove = (verb: "Delete" | "Remove") =>
  confirm({
    title: `${verb} this entry?`,
    message: "Its photo stays in your Roll.",
    confirmLabel: verb,
  });

interface Start {
  photoId: string;
  saved: DiaryEntry | null;
  /** What was typed and not saved when the app was last closed. */
  unsaved: Writing | null;
}

export type EntryDraft = ReturnType<typeof useEntryDraft>;

/**
 * A diary entry being written. Text over the limit holds back Save instead of being cut, so a paste
 * never loses its end or half an emoji. Saving an emptied entry removes it.
 */
export function useEntryDraft({ photoId, saved, unsaved }: Start, onSaved: () => void) {
  const library = useLibrary();
  const savedText = saved?.text ?? "";
  const [text, setText] = useState(unsaved?.text ?? savedText);
  const [resumed, setResumed] = useState(unsaved !== null);
  const [drawnPromptId, setDrawnPromptId] = useState(() => unsaved?.promptId ?? randomPromptId());
  const promptId = saved?.promptId ?? drawnPromptId;

  const { keep, draftProblem } = useDraftKeeper((draft: Writing | null) =>
    draft ? library.keepEntryDraft(draft) : library.discardEntryDraft(photoId),
  );
  const differs = (typed: string) => typed.trim() !== savedText.trim();
  function write(text: string, promptId: string) {
    setText(text);
    setDrawnPromptId(promptId);
    keep(differs(text) && text.trim() !== "" ? { photoId, promptId, text } : null);
  }

  const emptied = text.trim() === "";
  const job = useMutation({
    mutationFn: (removing: boolean) =>
      removing ? library.deleteEntry(photoId) : library.saveEntry({ photoId, promptId, text }),
  });
  const allowLeaving = useLeaveGuard(differs(text), "Discard what you wrote?", {
    saving: job.isPending,
    onDiscard: () => keep(null),
  });

  const onSuccess = () => {
    allowLeaving();
    onSaved();
  };
  const save = async () => {
    if (!emptied || (await askToRemove("Remove"))) job.mutate(emptied, { onSuccess });
  };
  const remove = async () => {
    if (await askToRemove("Delete")) job.mutate(true, { onSuccess });
  };
  async function discardResumed() {
    if (!(await confirm({ title: "Discard this draft?", confirmLabel: "Discard" }))) return;
    setResumed(false);
    write(savedText, promptId);
  }

  const length = characterCount(text);
  return {
    prompt: promptText(promptId),
    /** Null once the entry has been saved, which fixes its prompt. */
    reroll: saved ? null : () => write(text, randomPromptId(promptId)),
    text,
    setText: (typed: string) => write(typed, promptId),
    /** Null unless the text began as a draft from an earlier launch. */
    discardResumed: resumed ? discardResumed : null,
    length,
    canSave: (!emptied || saved !== null) && length <= MAX_ENTRY_LENGTH,
    saving: job.isPending,
    save,
    saved,
    remove,
    problem: job.isError
      ? messageFor(
          job.error,
          `This entry could not be ${job.variables ? "deleted" : "saved"}. Your text is still here: try again.`,
        )
      : draftProblem,
  };
}
