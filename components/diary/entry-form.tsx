import { useRef, useState } from "react";
import { KeyboardAvoidingView, ScrollView, type ScrollViewInstance, View } from "react-native";

import { PhotoImage } from "@/components/roll/photo-image";
import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { IconButton } from "@/components/ui/icon-button";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { TextField } from "@/components/ui/text-field";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { stockLabel } from "@/constants/stocks";
import type { EntryDraft } from "@/hooks/diary/use-entry-draft";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { MAX_ENTRY_LENGTH } from "@/lib/library/text-limits";
import type { Photo } from "@/lib/library/types";
import { formatMoment } from "@/lib/system/dates";

interface Props {
  photo: Photo;
  draft: EntryDraft;
  onOpenPhoto(): void;
}

/**
 * Must be a direct child of the screen, since KeyboardAvoidingView takes its place in its parent
 * for its place in the window. The photo gives way to the keyboard first, and the field scrolls its
 * own text, so the cursor stays in view.
 */
export function EntryForm({ photo, draft, onOpenPhoto }: Props) {
  const scroller = useRef<ScrollViewInstance>(null);
  // Not `Keyboard.isVisible()`: on iOS that is still false while the form makes room.
  const [writing, setWriting] = useState(false);
  const largeText = useLargeText();
  const { glass } = usePanelStyles();
  const excess = draft.length - MAX_ENTRY_LENGTH;
  const keepFieldInView = () => {
    if (writing || draft.problem) scroller.current?.scrollToEnd({ animated: false });
  };

  return (
    // Android needs the padding too: an edge-to-edge window is not resized for the keyboard.
    <KeyboardAvoidingView behavior="padding" className="flex-1">
      <ScrollView
        ref={scroller}
        alwaysBounceVertical={false}
        keyboardShouldPersistTaps="handled"
        onLayout={keepFieldInView}
        onContentSizeChange={keepFieldInView}
        contentContainerClassName="grow gap-2 px-4 pb-2"
      >
        <View className="h-20 grow-[2]">
          <PhotoImage
            photoId={photo.id}
            revision={photo.revision}
            size="screen"
            label={`Photo on ${stockLabel(photo.look.stockId)}`}
            contentFit="contain"
            className="flex-1"
          />
          <Touch
            label="Open photo"
            disabled={draft.saving}
            onPress={onOpenPhoto}
            className="absolute inset-0 items-end justify-end"
          >
            <View className={cn("m-2 rounded-full p-2", glass)}>
              <Icon name="expand-outline" size={20} />
            </View>
          </Touch>
        </View>
        {draft.saved && (
          <View className="-mb-2 flex-row items-center gap-2">
            <Text variant="readout" className="flex-1">
              {formatMoment(draft.saved.date)}
            </Text>
            <IconButton
              label="Delete entry"
              icon="trash-outline"
              disabled={draft.saving}
              onPress={draft.remove}
            />
          </View>
        )}
        {draft.discardResumed && (
          <View className="flex-row flex-wrap items-center justify-between gap-x-2">
            <Text variant="label" className="text-amber">
              Your unsaved draft
            </Text>
            <Button label="Discard draft" variant="plain" onPress={draft.discardResumed} />
          </View>
        )}
        <View className="min-h-14 flex-row items-center gap-2">
          <Text
            variant={largeText ? "label" : "title"}
            role="heading"
            aria-live="polite"
            className="flex-1"
          >
            {draft.prompt}
          </Text>
          {draft.reroll && (
            <IconButton
              label="Another prompt"
              icon="shuffle"
              onPress={draft.reroll}
              className="bg-raised"
            />
          )}
        </View>
        <TextField
          label="Diary entry"
          placeholder="Write a few lines…"
          multiline
          textAlignVertical="top"
          value={draft.text}
          onChangeText={draft.setText}
          onFocus={() => setWriting(true)}
          onBlur={() => setWriting(false)}
          readOnly={draft.saving}
          className={cn("h-32 grow", excess > 0 && "border-danger focus:border-danger")}
        />
        <Text
          variant="readout"
          aria-label={`${draft.length} of ${MAX_ENTRY_LENGTH} characters`}
          className={cn("text-right", excess > 0 && "text-danger")}
        >
          {draft.length} / {MAX_ENTRY_LENGTH}
        </Text>
        {excess > 0 && <Note error>This is too long to save. Shorten it a little.</Note>}
        {draft.problem && <Note error>{draft.problem}</Note>}
      </ScrollView>
    </KeyboardAvoidingView>
  );
}
