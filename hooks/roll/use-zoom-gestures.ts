import { useEffect } from "react";
import {
  usePanGesture,
  usePinchGesture,
  useSimultaneousGestures,
  useTapGesture,
} from "react-native-gesture-handler";
import { useAnimatedStyle, useSharedValue } from "react-native-reanimated";
import { scheduleOnRN } from "react-native-worklets";

import { useAccessibility } from "@/hooks/ui/use-accessibility";
import type { Point } from "@/lib/model/geometry";
import { isEnlarged, moved, type Viewport, type Zoom, zoomed } from "@/lib/model/zoom";

import { COAST_SECONDS, glide } from "./glide";

interface Options {
  /** Where the picture rests. It glides there whenever this is a new object. */
  zoom: Zoom;
  viewport: Viewport;
  onRelease(zoom: Zoom): void;
  onDoubleTap(at: Point): void;
}

/** Pinch, drag and double tap. The picture follows the fingers on the UI thread. */
export function useZoomGestures({ zoom, viewport, onRelease, onDoubleTap }: Options) {
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  const factor = useSharedValue(zoom.factor);
  const x = useSharedValue(zoom.x);
  const y = useSharedValue(zoom.y);
  const focus = useSharedValue({ x: 0, y: 0 });
  /** A second finger ends the drag and starts the pinch, in either order. */
  const gestures = useSharedValue(0);

  useEffect(() => {
    if (gestures.get() > 0) return;
    factor.set(glide(zoom.factor, reduceMotion));
    x.set(glide(zoom.x, reduceMotion));
    y.set(glide(zoom.y, reduceMotion));
  }, [zoom, reduceMotion, gestures, factor, x, y]);

  const shown = () => {
    "worklet";
    return { factor: factor.get(), x: x.get(), y: y.get() };
  };
  const show = (next: Zoom) => {
    "worklet";
    factor.set(next.factor);
    x.set(next.x);
    y.set(next.y);
  };
  const hold = () => {
    "worklet";
    gestures.set(gestures.get() + 1);
  };
  const release = (at: Zoom) => {
    "worklet";
    gestures.set(gestures.get() - 1);
    if (gestures.get() === 0) scheduleOnRN(onRelease, at);
  };

  const pinch = usePinchGesture({
    onActivate: ({ focalX, focalY }) => {
      "worklet";
      hold();
      focus.set({ x: focalX, y: focalY });
    },
    onUpdate: ({ focalX, focalY, scaleChange, numberOfPointers }) => {
      "worklet";
      // When one finger lifts, the focus jumps to the other.
      if (numberOfPointers < 2) return;
      const before = focus.get();
      const larger = zoomed(shown(), factor.get() * scaleChange, before, viewport);
      show(moved(larger, { x: focalX - before.x, y: focalY - before.y }, viewport));
      focus.set({ x: focalX, y: focalY });
    },
    onDeactivate: () => {
      "worklet";
      release(shown());
    },
  });

  const pan = usePanGesture({
    enabled: isEnlarged(zoom),
    maxPointers: 1,
    // Sooner than a scroll view around it would take the touch.
    minDistance: 4,
    onActivate: hold,
    onUpdate: ({ changeX, changeY }) => {
      "worklet";
      show(moved(shown(), { x: changeX, y: changeY }, viewport));
    },
    onDeactivate: ({ velocityX, velocityY, canceled }) => {
      "worklet";
      const coast = reduceMotion || canceled ? 0 : COAST_SECONDS;
      release(moved(shown(), { x: velocityX * coast, y: velocityY * coast }, viewport));
    },
  });

  const doubleTap = useTapGesture({
    numberOfTaps: 2,
    maxDistance: 30,
    onActivate: (event) => {
      "worklet";
      scheduleOnRN(onDoubleTap, { x: event.x, y: event.y });
    },
  });

  return {
    gesture: useSimultaneousGestures(pinch, pan, doubleTap),
    style: useAnimatedStyle(() => ({
      transform: [{ translateX: x.get() }, { translateY: y.get() }, { scale: factor.get() }],
    })),
  };
}
