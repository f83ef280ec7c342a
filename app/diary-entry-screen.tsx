import { useIsFocused } from "@react-navigation/native";
import { useEffect } from "react";

import { EntryEditor } from "@/components/diary/entry-editor";
import { PhotoPlaceholder } from "@/components/roll/photo-placeholder";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { useEntryDrafts } from "@/hooks/library/library-queries";
import { usePhotoWithEntry } from "@/hooks/library/use-photo-with-entry";

import type { ScreenProps } from "./routes";

export function DiaryEntryScreen({ navigation, route }: ScreenProps<"DiaryEntry">) {
  const { photoId } = route.params;
  const query = usePhotoWithEntry(photoId);
  const drafts = useEntryDrafts();
  const unsaved = drafts.data?.find((draft) => draft.photoId === photoId) ?? null;
  const leave = () => navigation.goBack();
  const openPhoto = () => navigation.navigate("Photo", { photoId });

  // The photo can be deleted on the screen that this one leads to, and its entry goes with it.
  const gone = useIsFocused() && query.data === null;
  useEffect(() => {
    if (gone) navigation.goBack();
  }, [gone, navigation]);

  return (
    <Screen>
      {query.data && !drafts.isPending ? (
        <EntryEditor {...query.data} unsaved={unsaved} onOpenPhoto={openPhoto} onLeave={leave} />
      ) : (
        <>
          <Header title="Diary" leave={{ label: "Cancel", onPress: leave }} />
          <PhotoPlaceholder query={query} onLeave={leave} />
        </>
      )}
    </Screen>
  );
}
