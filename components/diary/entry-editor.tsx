import { Button } from "@/components/ui/button";
import { Header } from "@/components/ui/header";
import { useEntryDraft } from "@/hooks/diary/use-entry-draft";
import type { DiaryEntry, Photo, Writing } from "@/lib/library/types";

import { EntryForm } from "./entry-form";

interface Props {
  photo: Photo;
  entry: DiaryEntry | null;
  unsaved: Writing | null;
  onOpenPhoto(): void;
  onLeave(): void;
}

/** The diary entry screen, once everything that its text starts from has been read. */
export function EntryEditor({ photo, entry, unsaved, onOpenPhoto, onLeave }: Props) {
  const draft = useEntryDraft({ photoId: photo.id, saved: entry, unsaved }, onLeave);
  return (
    <>
      <Header title="Diary" leave={{ label: "Cancel", onPress: onLeave }}>
        <Button
          label="Save"
          variant="primary"
          disabled={!draft.canSave}
          busy={draft.saving}
          onPress={draft.save}
        />
      </Header>
      <EntryForm photo={photo} draft={draft} onOpenPhoto={onOpenPhoto} />
    </>
  );
}
