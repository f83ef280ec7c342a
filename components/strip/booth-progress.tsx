import { View } from "react-native";

import { PhotoImage } from "@/components/roll/photo-image";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { usePhoto } from "@/hooks/library/library-queries";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";
import { type Countdown, COUNTDOWN_SECONDS } from "@/lib/strip/shoot-sequence";

function status(shots: number, countdown: Countdown | null): string {
  if (countdown) return `Frame ${countdown.position + 1} is next`;
  return shots === 1
    ? `One shot, after ${COUNTDOWN_SECONDS} seconds`
    : `${shots} shots, ${COUNTDOWN_SECONDS} seconds apart`;
}

/** The four frames so far, with the next one to be shot marked. */
export function BoothProgress({
  draft,
  countdown,
}: {
  draft: StripDraft;
  countdown: Countdown | null;
}) {
  const next = countdown?.position ?? draft.targets[0];
  return (
    <View className="items-center gap-2 px-4">
      <View aria-hidden className="flex-row gap-2">
        {draft.design.frames.map(({ photoId }, position) => (
          <View
            key={position}
            className="size-14 items-center justify-center overflow-hidden rounded bg-raised"
          >
            {photoId ? (
              <Thumbnail photoId={photoId} />
            ) : (
              <Text variant="readout">{position + 1}</Text>
            )}
            <View
              className={cn(
                "absolute inset-0 rounded border-2",
                position === next ? "border-amber" : "border-transparent",
              )}
            />
          </View>
        ))}
      </View>
      <Text role="status" variant="label" className="text-center font-regular text-ink-soft">
        {status(draft.targets.length, countdown)}
      </Text>
    </View>
  );
}

function Thumbnail({ photoId }: { photoId: string }) {
  const revision = usePhoto(photoId).data?.revision;
  return (
    <PhotoImage
      photoId={photoId}
      revision={revision}
      size="thumbnail"
      label={null}
      className="size-full"
    />
  );
}
