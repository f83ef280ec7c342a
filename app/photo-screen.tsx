import { useState } from "react";

import { PhotoExportSheet } from "@/components/export/photo-export-sheet";
import { ActionBar } from "@/components/roll/action-bar";
import { PhotoDetails } from "@/components/roll/photo-details";
import { PhotoPager } from "@/components/roll/photo-pager";
import { PhotoPlaceholder } from "@/components/roll/photo-placeholder";
import { Header } from "@/components/ui/header";
import { IconButton } from "@/components/ui/icon-button";
import { Screen } from "@/components/ui/screen";
import { Spinner } from "@/components/ui/spinner";
import { useDelete } from "@/hooks/roll/use-delete";
import { usePhotoPages } from "@/hooks/roll/use-photo-pages";

import type { ScreenProps } from "./routes";

export function PhotoScreen({ navigation, route }: ScreenProps<"Photo">) {
  const pages = usePhotoPages(route.params.photoId);
  const { photoId, data, previous, next, turn } = pages;
  const [exporting, setExporting] = useState(false);
  const { deleting, askToDelete } = useDelete();

  const leave = () => navigation.goBack();
  const edit = () => navigation.navigate("Editor", { photoId });
  // If this photo was reached from its entry, that entry may hold unsaved text.
  const write = () => navigation.navigate("DiaryEntry", { photoId }, { pop: true });
  const remove = () =>
    askToDelete(
      [{ kind: "photo", id: photoId }],
      next || previous ? { onConfirmed: () => turn(next ? 1 : -1) } : { onDeleted: leave },
    );

  return (
    <Screen>
      <Header title="Photo" leave={{ label: "Back", onPress: leave }}>
        {(previous || next) && (
          <>
            <IconButton
              label="Previous photo"
              icon="arrow-back"
              disabled={pages.endsAt(-1)}
              onPress={() => turn(-1)}
              className="bg-raised"
            />
            <IconButton
              label="Next photo"
              icon="arrow-forward"
              disabled={pages.endsAt(1)}
              onPress={() => turn(1)}
              className="bg-raised"
            />
          </>
        )}
      </Header>
      {data ? (
        <>
          <PhotoDetails {...data}>
            <PhotoPager pages={pages} />
          </PhotoDetails>
          <ActionBar
            actions={[
              { label: "Edit", icon: "options-outline", tone: "amber", onPress: edit },
              { label: "Diary", icon: "book-outline", onPress: write },
              { label: "Export", icon: "share-outline", onPress: () => setExporting(true) },
              { label: "Delete", icon: "trash-outline", onPress: remove },
            ]}
          />
          <PhotoExportSheet
            photo={data.photo}
            visible={exporting}
            onClose={() => setExporting(false)}
          />
        </>
      ) : deleting ? (
        <Spinner label="Deleting" />
      ) : (
        <PhotoPlaceholder query={pages} onLeave={leave} />
      )}
    </Screen>
  );
}
