import { useRef } from "react";
import {
  useCompetingGestures,
  usePanGesture,
  usePinchGesture,
  useTapGesture,
} from "react-native-gesture-handler";

import { CAMERA_EXPOSURE, zoomScale } from "@/constants/scales";
import type { Point } from "@/lib/model/geometry";
import { clamp, snapTo } from "@/lib/model/scale";

import { setExposure, useCameraStore } from "./camera-store";

const POINTS_PER_STOP = 72;

interface Options {
  maxZoom: number;
  /** In points from the viewfinder's corner. */
  onTap(point: Point): void;
  onSwiping(swiping: boolean): void;
}

/** Tap to focus, swipe up or down for exposure, pinch to zoom. */
export function useCameraGestures({ maxZoom, onTap, onSwiping }: Options) {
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

  const zoom = zoomScale(maxZoom);
  const pinch = usePinchGesture({
    runOnJS: true,
    onActivate: () => void hold(useCameraStore.getState().zoom, zoom),
    onUpdate: ({ scaleChange }) =>
      useCameraStore.setState({ zoom: snapTo(zoom, hold(held.current * scaleChange, zoom)) }),
  });

  const tap = useTapGesture({
    runOnJS: true,
    maxDistance: 10,
    onActivate: ({ x, y }) => onTap({ x, y }),
  });

  return useCompetingGestures(pinch, swipe, tap);
}
