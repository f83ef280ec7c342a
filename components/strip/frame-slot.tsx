import { useMemo } from "react";
import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import { LivePrint } from "@/components/film/live-print";
import { Icon } from "@/components/ui/icon";
import { Spinner } from "@/components/ui/spinner";
import { Touch } from "@/components/ui/touch";
import type { StockId } from "@/constants/stocks";
import { usePreviewScene } from "@/hooks/film/use-preview-scene";
import { usePhoto } from "@/hooks/library/library-queries";
import { useFrameDrag } from "@/hooks/strip/use-frame-drag";
import type { Photo, StripFrame } from "@/lib/library/types";
import { edgeToFill, frameLook } from "@/lib/strip/develop-strip";
import { frameCrop, PREVIEW_SIDE } from "@/lib/strip/layout";

interface Props {
  position: number;
  frame: StripFrame;
  /** In points. */
  side: number;
  stockId: StockId | null;
  selected: boolean;
  /** Its picture cannot be dragged. */
  locked: boolean;
  onPress(): void;
  onMove(offset: number): void;
}

const PENDING = <Spinner label="Developing" />;
const FAILED = <Icon name="alert-circle-outline" tone="danger" />;

/** One of the preview's four frames. Tapping it chooses it, and dragging moves its picture. */
export function FrameSlot(props: Props) {
  const { position, frame, side, stockId, selected, locked, onPress, onMove } = props;
  const { photoId } = frame;
  const { data: photo, isPending } = usePhoto(photoId);
  const { gesture, offset, unlessDragged } = useFrameDrag({
    photo: photo && !locked ? photo : null,
    side,
    offset: frame.offset,
    onMove,
  });

  return (
    <GestureDetector gesture={gesture} touchAction={photo ? "none" : "pan-y"}>
      <View collapsable={false} className="flex-1">
        <Touch
          label={`Frame ${position + 1}${photoId ? "" : ", empty"}${selected ? ", selected" : ""}`}
          accessibilityHint={
            photoId
              ? "Chooses this frame to be cropped or replaced"
              : "Chooses this frame to be filled"
          }
          onPress={unlessDragged(onPress)}
          className="flex-1 bg-raised active:scale-100"
        >
          <View aria-hidden className="flex-1 items-center justify-center">
            {photo ? (
              <CroppedPrint key={photo.id} {...{ photo, stockId, offset, side }} />
            ) : photoId === null ? (
              <Icon name="add" tone="ink-soft" />
            ) : isPending ? (
              PENDING
            ) : (
              FAILED
            )}
          </View>
          {selected && <View className="absolute inset-0 border-4 border-amber" />}
        </Touch>
      </View>
    </GestureDetector>
  );
}

type PrintProps = Pick<Props, "stockId" | "side"> & { photo: Photo; offset: number };

/** The whole photo is printed and its ends overflow the slot, so vignette and leaks fall as saved. */
function CroppedPrint({ photo, stockId, offset, side }: PrintProps) {
  const { preview, error } = usePreviewScene(photo.id, edgeToFill(photo, PREVIEW_SIDE));
  const look = useMemo(() => frameLook(photo.look, stockId), [photo.look, stockId]);
  if (!preview) return error ? FAILED : PENDING;
  const crop = frameCrop(photo, offset);
  const scale = side / crop.width;
  return (
    <View
      className="absolute left-0 top-0"
      style={{
        width: photo.width * scale,
        height: photo.height * scale,
        // Moving it by layout would have a phone print it afresh at every step.
        transform: [{ translateX: -crop.x * scale }, { translateY: -crop.y * scale }],
      }}
    >
      <LivePrint preview={preview} look={look} label="Photo" className="flex-1" />
    </View>
  );
}
