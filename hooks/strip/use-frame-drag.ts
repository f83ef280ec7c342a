import { useRef, useState } from "react";
import { usePanGesture } from "react-native-gesture-handler";

import type { Size } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

interface Options {
  /** Null where there is nothing to drag. */
  photo: Size | null;
  /** Of the frame, in points. */
  side: number;
  offset: number;
  onMove(offset: number): void;
}

/** Drags a picture behind its square frame. The strip is told only where it comes to rest. */
export function useFrameDrag({ photo, side, offset, onMove }: Options) {
  const [dragged, setDragged] = useState<number | null>(null);
  const wasDragged = useRef(false);
  const { width, height } = photo ?? { width: 1, height: 1 };
  const travel = (side * Math.abs(width - height)) / Math.min(width, height);
  const offsetAt = (event: { translationX: number; translationY: number }) =>
    clamp(offset - (width > height ? event.translationX : event.translationY) / travel, 0, 1);

  const gesture = usePanGesture({
    runOnJS: true,
    enabled: travel > 0,
    // Sooner than a scroll view around it would take the touch.
    minDistance: 6,
    onActivate: () => void (wasDragged.current = true),
    onUpdate: (event) => setDragged(offsetAt(event)),
    onDeactivate: (event) => {
      setDragged(null);
      onMove(offsetAt(event));
      setTimeout(() => (wasDragged.current = false));
    },
  });

  return {
    gesture,
    offset: dragged ?? offset,
    /** A browser sends a click at the end of a drag. */
    unlessDragged: (onPress: () => void) => () => wasDragged.current || onPress(),
  };
}
