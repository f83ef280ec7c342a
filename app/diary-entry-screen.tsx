import { EntryForm } from "@/components/diary/entry-form";
import { PhotoPlaceholder } from "@/components/roll/photo-placeholder";
import { Button } from "@/components/ui/button";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { useEntryDraft } from "@/hooks/diary/use-entry-draft";
import { usePhotoWithEntry } from "@/hooks/library/use-photo-with-entry";

import type { ScreenProps } from "./routes";

export function DiaryEntryScreen({ navigation, route }: ScreenProps<"DiaryEntry">) {
  const { photoId } = route.params;
  const query = usePhotoWithEntry(photoId);
  const leave = () => navigation.goBack();
  const draft = useEntryDraft(photoId, query.data?.entry ?? null, leave);

  return (
    <Screen>
      <Header title="Diary" leave={{ label: "Cancel", onPress: leave }}>
        <Button
          label="Save"
          variant="primary"
          disabled={!draft.canSave}
          busy={draft.saving}
          onPress={draft.save}
        />
      </Header>
      {query.data ? (
        <EntryForm photo={query.data.photo} draft={draft} />
      ) : (
        <PhotoPlaceholder query={query} onLeave={leave} />
      )}
    </Screen>
  );
}
