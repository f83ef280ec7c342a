import { KeyboardAvoidingView, ScrollView } from "react-native";

import { WorkPanel } from "@/components/library/work-panel";
import { Note } from "@/components/ui/note";
import type { StripBuilder } from "@/hooks/strip/use-strip-builder";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { useFocusedFieldInView } from "@/hooks/ui/use-focused-field-in-view";
import { MAX_CAPTION_LENGTH } from "@/lib/library/text-limits";

import { CaptionField } from "./caption-field";
import { FramePosition } from "./frame-position";
import { FrameSources } from "./frame-sources";
import { StripActions } from "./strip-actions";
import { OptionHeading, StripOptions } from "./strip-options";
import { StripPreview } from "./strip-preview";

/** Scrolled this far, the stacked form shows the foot of the preview and the sources below it. */
const STACKED_SOURCES_Y = 240;

/** The preview stays beside the controls as they scroll. With large text, all is in one column. */
export function StripForm({ builder }: { builder: StripBuilder }) {
  const stacked = useLargeText();
  const saving = builder.saving.running !== null;
  const { scrollView, onScrollViewLayout, fieldProps } = useFocusedFieldInView();

  const preview = (
    <StripPreview
      draft={builder}
      locked={saving}
      className={stacked ? "h-[340px]" : "mb-2 ml-4 w-[35%]"}
      onSelect={(position) => {
        builder.toggleSelected(position);
        scrollView.current?.scrollTo({ y: stacked ? STACKED_SOURCES_Y : 0, animated: false });
      }}
    />
  );
  const controls = (
    <>
      <FrameSources builder={builder} />
      <FramePosition draft={builder} />
      <StripOptions draft={builder} />
      <OptionHeading>{`Captions, up to ${MAX_CAPTION_LENGTH} characters`}</OptionHeading>
      {builder.design.frames.map(({ caption }, position) => (
        <CaptionField
          key={position}
          label={`Caption ${position + 1}`}
          value={caption}
          onChangeText={(typed) => builder.setCaption(position, typed)}
          {...fieldProps(position)}
        />
      ))}
      {builder.draftProblem && <Note error>{builder.draftProblem}</Note>}
    </>
  );
  const actions = <StripActions builder={builder} className={stacked ? "mt-4" : "px-4 py-2"} />;

  return (
    <>
      <KeyboardAvoidingView behavior="padding" className="flex-1 flex-row">
        {!stacked && preview}
        <ScrollView
          ref={scrollView}
          onLayout={onScrollViewLayout}
          keyboardShouldPersistTaps="handled"
          className="flex-1"
          contentContainerClassName="gap-2 px-4 pb-4"
        >
          {stacked && preview}
          {/* A change made during a save would be shown and not saved. */}
          {!saving && controls}
          {stacked && actions}
        </ScrollView>
      </KeyboardAvoidingView>
      <WorkPanel work={builder.importing} />
      <WorkPanel work={builder.saving} />
      {!stacked && actions}
    </>
  );
}
