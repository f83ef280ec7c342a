import { Button } from "@/components/ui/button";
import { Text } from "@/components/ui/text";
import type { StripBuilder } from "@/hooks/strip/use-strip-builder";

function prompt({ design, selected, targets }: StripBuilder): string {
  if (selected !== null) {
    return `${design.frames[selected].photoId ? "Replace" : "Fill"} frame ${selected + 1}`;
  }
  if (targets.length === 0) return "Tap a frame to replace it, or drag to crop it";
  return targets.length === 1 ? "Add one more frame" : `Add ${targets.length} frames`;
}

/** Where the next photos come from. */
export function FrameSources({ builder }: { builder: StripBuilder }) {
  const { targets, complete, busy: disabled, openSource } = builder;
  return (
    <>
      <Text
        variant="label"
        aria-live="polite"
        className={targets.length === 0 ? "font-regular text-ink-soft" : ""}
      >
        {prompt(builder)}
      </Text>
      {targets.length > 0 && (
        <>
          <Button
            label="Shoot"
            icon="camera-outline"
            variant={complete ? "secondary" : "primary"}
            disabled={disabled}
            onPress={() => openSource("booth")}
          />
          <Button
            label="From Roll"
            icon="film-outline"
            disabled={disabled}
            onPress={() => openSource("roll")}
          />
          <Button
            label="From library"
            icon="images-outline"
            disabled={disabled}
            onPress={builder.importPictures}
          />
        </>
      )}
    </>
  );
}
