import { Button } from "@/components/ui/button";
import { Header } from "@/components/ui/header";
import { IconButton } from "@/components/ui/icon-button";
import { Note } from "@/components/ui/note";
import { Spinner } from "@/components/ui/spinner";
import { useEditor } from "@/hooks/editor/use-editor";
import type { HeldPreview } from "@/hooks/film/use-preview-scene";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { messageFor } from "@/lib/common/user-error";
import type { Photo } from "@/lib/library/types";

import { ComparePreview } from "./compare-preview";
import { EditorControls } from "./editor-controls";

interface Props {
  photo: Photo;
  /** The controls work while it is still being decoded. */
  preview: HeldPreview | undefined;
  onLeave(): void;
}

export function PhotoEditor({ photo, preview, onLeave }: Props) {
  const { look, isOriginal, saving, allowLeaving, change, reset } = useEditor(
    photo,
    preview,
    onLeave,
  );
  const largeText = useLargeText();
  const cancel = () => {
    if (!saving.isPending) allowLeaving();
    onLeave();
  };

  return (
    <>
      <Header title="Edit" leave={{ label: "Cancel", onPress: cancel }}>
        {largeText ? (
          <IconButton label="Reset" icon="refresh" disabled={isOriginal} onPress={reset} />
        ) : (
          <Button label="Reset" variant="plain" disabled={isOriginal} onPress={reset} />
        )}
        <Button
          label="Save"
          variant="primary"
          busy={saving.isPending}
          onPress={() => saving.mutate()}
        />
      </Header>
      {saving.error && (
        <Note error className="mx-4 mb-2">
          {messageFor(saving.error, "The edit could not be saved. Try again.")}
        </Note>
      )}
      {photo.note && <Note className="mx-4 mb-2">{photo.note}</Note>}
      {preview ? (
        <ComparePreview preview={preview} look={look} original={photo.captureLook} />
      ) : (
        <Spinner label="Opening the photo" />
      )}
      <EditorControls look={look} preview={preview} onChange={change} />
    </>
  );
}
