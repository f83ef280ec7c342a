import { useMemo } from "react";
import { View } from "react-native";

import { LivePrint } from "@/components/film/live-print";
import { Icon } from "@/components/ui/icon";
import { Spinner } from "@/components/ui/spinner";
import { Touch } from "@/components/ui/touch";
import type { StockId } from "@/constants/stocks";
import { usePreviewScene } from "@/hooks/film/use-preview-scene";
import { usePhoto } from "@/hooks/library/library-queries";
import type { Photo } from "@/lib/library/types";
import { edgeToFill, frameLook } from "@/lib/strip/develop-strip";
import { PREVIEW_SIDE } from "@/lib/strip/layout";

interface Props {
  position: number;
  photoId: string | null;
  stockId: StockId | null;
  selected: boolean;
  onPress(): void;
}

/** One of the preview's four frames. Tapping it chooses it to be filled or replaced. */
export function FrameSlot({ position, photoId, stockId, selected, onPress }: Props) {
  return (
    <Touch
      label={`Frame ${position + 1}${photoId ? "" : ", empty"}${selected ? ", selected" : ""}`}
      accessibilityHint={
        photoId ? "Chooses this frame to be replaced" : "Chooses this frame to be filled"
      }
      onPress={onPress}
      className="flex-1 bg-raised active:scale-100"
    >
      <View aria-hidden className="flex-1 items-center justify-center">
        {photoId ? (
          <StoredFrame key={photoId} photoId={photoId} stockId={stockId} />
        ) : (
          <Icon name="add" tone="ink-soft" />
        )}
      </View>
      {selected && <View className="absolute inset-0 border-4 border-amber" />}
    </Touch>
  );
}

const PENDING = <Spinner label="Developing" />;
const FAILED = <Icon name="alert-circle-outline" tone="danger" />;

function StoredFrame({ photoId, stockId }: { photoId: string; stockId: StockId | null }) {
  const { data, isPending } = usePhoto(photoId);
  if (!data) return isPending ? PENDING : FAILED;
  return <CroppedPrint photo={data} stockId={stockId} />;
}

/** The whole photo is printed and its ends overflow the slot, so vignette and leaks fall as saved. */
function CroppedPrint({ photo, stockId }: { photo: Photo; stockId: StockId | null }) {
  const { preview, error } = usePreviewScene(photo.id, edgeToFill(photo, PREVIEW_SIDE));
  const look = useMemo(() => frameLook(photo.look, stockId), [photo.look, stockId]);
  if (!preview) return error ? FAILED : PENDING;
  const side = Math.min(photo.width, photo.height);
  return (
    <View
      className="absolute"
      style={{ width: `${(100 * photo.width) / side}%`, height: `${(100 * photo.height) / side}%` }}
    >
      <LivePrint preview={preview} look={look} label="Photo" className="flex-1" />
    </View>
  );
}
