import { View } from "react-native";

import { PhotoImage } from "@/components/roll/photo-image";
import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useShotStore } from "@/hooks/camera/shot-store";
import { usePhoto, useRoll } from "@/hooks/library/library-queries";
import { useAfterDelay } from "@/hooks/ui/use-after-delay";
import type { TakenShot } from "@/lib/viewfinder/viewfinder-driver";

import { SeenPrint } from "./seen-print";

const THUMBNAIL = { size: "thumbnail", label: null, className: "size-full" } as const;
/** Printing a thumbnail costs the viewfinder frames, so none is asked for until shooting pauses. */
const PAUSE_MS = 2000;

function LastInRoll() {
  const last = useRoll().data?.find((item) => item.kind === "photo");
  if (!last) return <Icon name="images-outline" tone="ink-soft" size={22} />;
  return <PhotoImage photoId={last.id} revision={last.revision} {...THUMBNAIL} />;
}

/** The print that was seen stands in from the moment a shot is confirmed. */
function LatestShot({ photoId, turns }: TakenShot) {
  const photo = usePhoto(photoId).data;
  const paused = useAfterDelay(true, PAUSE_MS);
  if (photo === null) return <LastInRoll />;
  // Its view is a third larger than the button, so that a 3:4 picture fills that.
  const seen = (
    <View className="absolute -inset-2">
      <SeenPrint turns={turns} />
    </View>
  );
  return (
    <PhotoImage
      photoId={photoId}
      revision={paused ? photo?.revision : undefined}
      placeholder={seen}
      {...THUMBNAIL}
    />
  );
}

/** Shows the last photo and opens the Roll. */
export function RollButton({ onPress }: { onPress(): void }) {
  const latest = useShotStore((shots) => shots.latest);
  const { line } = usePanelStyles();
  return (
    <Touch
      label="Open the Roll"
      onPress={onPress}
      className={cn(
        "size-12 items-center justify-center overflow-hidden rounded-xl border bg-raised",
        line,
      )}
    >
      {latest ? <LatestShot key={latest.photoId} {...latest} /> : <LastInRoll />}
    </Touch>
  );
}
