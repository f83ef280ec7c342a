import { useRef } from "react";
import {
  PointerType,
  useCompetingGestures,
  useLongPressGesture,
  usePanGesture,
  usePinchGesture,
  useTapGesture,
} from "react-native-gesture-handler";

import { CAMERA_EXPOSURE } from "@/constants/scales";
import type { Point } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

import { setExposure, useCameraStore } from "./camera-store";
import { useZoom } from "./use-zoom";

const POINTS_PER_STOP = 72;

interface Options {
  /** In points from the viewfinder's corner. */
  onTap(point: Point): void;
  onHold(point: Point): void;
  onSwiping(swiping: boolean): void;
}

/** Tap to focus, hold to lock, swipe up or down for exposure, pinch to zoom. */
export function useCameraGestures({ onTap, onHold, onSwiping }: Options) {
  // The value under the finger, before it is snapped. It stops at the ends of its scale, so that
  // turning back takes effect at once.
  const held = useRef(0);
  const hold = (value: number, { min, max }: { min: number; max: number }) =>
    (held.current = clamp(value, min, max));

  const swipe = usePanGesture({
    runOnJS: true,
    maxPointers: 1,
    activeOffsetY: [-12, 12],
    onActivate: () => {
      hold(useCameraStore.getState().exposureEv, CAMERA_EXPOSURE);
      onSwiping(true);
    },
    onUpdate: ({ changeY }) =>
      setExposure(hold(held.current - changeY / POINTS_PER_STOP, CAMERA_EXPOSURE)),
    onDeactivate: () => onSwiping(false),
  });

  const zoom = useZoom();
  const pinch = usePinchGesture({
    runOnJS: true,
    onActivate: () => void hold(useCameraStore.getState().zoom, zoom.scale),
    onUpdate: ({ scaleChange }) => zoom.pinchTo(hold(held.current * scaleChange, zoom.scale)),
  });

  const tap = useTapGesture({
    runOnJS: true,
    maxDistance: 10,
    onActivate: ({ x, y, pointerType }) => {
      // The view reads keys itself, since only it can tell whether Shift is down.
      if (pointerType !== PointerType.KEY) onTap({ x, y });
    },
  });

  const longPress = useLongPressGesture({
    runOnJS: true,
    onActivate: ({ x, y }) => onHold({ x, y }),
  });

  return useCompetingGestures(pinch, swipe, longPress, tap);
}
