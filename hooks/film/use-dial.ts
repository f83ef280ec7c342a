import { useEffect } from "react";
import type { LayoutChangeEvent } from "react-native";
import { useCompetingGestures, usePanGesture, useTapGesture } from "react-native-gesture-handler";
import {
  cancelAnimation,
  clamp,
  ReduceMotion,
  useAnimatedStyle,
  useSharedValue,
  withSpring,
} from "react-native-reanimated";
import { scheduleOnRN } from "react-native-worklets";

import { useAccessibility } from "@/hooks/ui/use-accessibility";
import { detentHaptic } from "@/lib/system/haptics";

/** How long a flick is taken to keep travelling. */
const COAST_SECONDS = 0.08;
/** How far the dial can be pulled past either end, in stops. */
const SLACK = 0.3;

function settleAt(stop: number, reduceMotion: boolean): number {
  "worklet";
  // Reanimated reads the system's setting only at launch, so the live one is passed in.
  return withSpring(stop, {
    duration: 220,
    dampingRatio: 0.9,
    reduceMotion: reduceMotion ? ReduceMotion.Always : ReduceMotion.Never,
  });
}

interface Dial {
  index: number;
  count: number;
  /** Points from one stop to the next. */
  pitch: number;
  onChange(index: number): void;
}

/** The motion of a horizontal dial with click stops. It follows the finger on the UI thread. */
export function useDial({ index, count, pitch, onChange }: Dial) {
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  const position = useSharedValue(index);
  const reported = useSharedValue(index);
  const dragging = useSharedValue(false);
  const width = useSharedValue(0);

  const select = (wanted: number) => {
    detentHaptic();
    onChange(wanted);
  };
  const report = (at: number) => {
    "worklet";
    const stop = clamp(Math.round(at), 0, count - 1);
    if (stop !== reported.get()) scheduleOnRN(select, stop);
    reported.set(stop);
    return stop;
  };

  useEffect(() => {
    if (dragging.get()) return;
    reported.set(index);
    position.set(settleAt(index, reduceMotion));
  }, [index, reduceMotion, dragging, position, reported]);

  const pan = usePanGesture({
    activeOffsetX: [-6, 6],
    onActivate: () => {
      "worklet";
      cancelAnimation(position);
      dragging.set(true);
    },
    onUpdate: ({ changeX }) => {
      "worklet";
      position.set(clamp(position.get() - changeX / pitch, -SLACK, count - 1 + SLACK));
      report(position.get());
    },
    onDeactivate: ({ velocityX }) => {
      "worklet";
      dragging.set(false);
      const coast = reduceMotion ? 0 : clamp((velocityX * COAST_SECONDS) / pitch, -1, 1);
      position.set(settleAt(report(position.get() - coast), reduceMotion));
    },
  });
  const tap = useTapGesture({
    maxDistance: 8,
    onActivate: ({ x }) => {
      "worklet";
      report(position.get() + (x - width.get() / 2) / pitch);
    },
  });

  return {
    gesture: useCompetingGestures(pan, tap),
    style: useAnimatedStyle(() => ({
      opacity: width.get() > 0 ? 1 : 0,
      transform: [{ translateX: width.get() / 2 - (position.get() + 0.5) * pitch }],
    })),
    onLayout: ({ nativeEvent }: LayoutChangeEvent) => {
      // A hidden screen measures zero in a browser.
      if (nativeEvent.layout.width > 0) width.set(nativeEvent.layout.width);
    },
    select,
  };
}
