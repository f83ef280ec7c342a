import { PhotoEditor } from "@/components/editor/photo-editor";
import { EmptyState } from "@/components/ui/empty-state";
import { Screen } from "@/components/ui/screen";
import { Spinner } from "@/components/ui/spinner";
import { usePreviewScene } from "@/hooks/film/use-preview-scene";
import { usePhoto } from "@/hooks/library/library-queries";
import { messageFor } from "@/lib/common/user-error";
import { LIVE_LONG_EDGE } from "@/lib/viewfinder/live-renderer";

import type { ScreenProps } from "./routes";

export function EditorScreen({ navigation, route }: ScreenProps<"Editor">) {
  const photo = usePhoto(route.params.photoId);
  const { preview, error } = usePreviewScene(route.params.photoId, LIVE_LONG_EDGE);
  const failure = error ?? photo.error;
  // A tap on Cancel can arrive before the Editor knows that it is saving.
  const leave = () => navigation.isFocused() && navigation.goBack();

  return (
    <Screen>
      {failure ? (
        <EmptyState
          icon="alert-circle-outline"
          title="This photo cannot be edited"
          message={messageFor(failure, "It could not be opened. Nothing has been changed.")}
          action={{ label: "Go back", onPress: leave }}
        />
      ) : photo.data ? (
        <PhotoEditor photo={photo.data} preview={preview} onLeave={leave} />
      ) : (
        <Spinner label="Opening the photo" />
      )}
    </Screen>
  );
}
