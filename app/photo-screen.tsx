import { useState } from "react";

import { PhotoExportSheet } from "@/components/export/photo-export-sheet";
import { ActionBar } from "@/components/roll/action-bar";
import { PhotoDetails } from "@/components/roll/photo-details";
import { PhotoPlaceholder } from "@/components/roll/photo-placeholder";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { Spinner } from "@/components/ui/spinner";
import { usePhotoWithEntry } from "@/hooks/library/use-photo-with-entry";
import { useDelete } from "@/hooks/roll/use-delete";

import type { ScreenProps } from "./routes";

export function PhotoScreen({ navigation, route }: ScreenProps<"Photo">) {
  const { photoId } = route.params;
  const query = usePhotoWithEntry(photoId);
  const [exporting, setExporting] = useState(false);
  const leave = () => navigation.goBack();
  const { deleting, askToDelete } = useDelete(leave);

  const edit = () => navigation.navigate("Editor", { photoId });
  const write = () => navigation.navigate("DiaryEntry", { photoId });
  const remove = () => askToDelete([{ kind: "photo", id: photoId, hasEntry: !!query.data?.entry }]);

  return (
    <Screen>
      <Header title="Photo" leave={{ label: "Back", onPress: leave }} />
      {deleting ? (
        <Spinner label="Deleting" />
      ) : query.data ? (
        <>
          <PhotoDetails {...query.data} />
          <ActionBar
            actions={[
              { label: "Edit", icon: "options-outline", tone: "amber", onPress: edit },
              { label: "Diary", icon: "book-outline", onPress: write },
              { label: "Export", icon: "share-outline", onPress: () => setExporting(true) },
              { label: "Delete", icon: "trash-outline", onPress: remove },
            ]}
          />
          <PhotoExportSheet
            photo={query.data.photo}
            visible={exporting}
            onClose={() => setExporting(false)}
          />
        </>
      ) : (
        <PhotoPlaceholder query={query} onLeave={leave} />
      )}
    </Screen>
  );
}
