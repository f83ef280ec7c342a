import { useEffect } from "react";
import { usePanGesture } from "react-native-gesture-handler";
import { useAnimatedStyle, useSharedValue } from "react-native-reanimated";
import { scheduleOnRN } from "react-native-worklets";

import { useAccessibility } from "@/hooks/ui/use-accessibility";

import { COAST_SECONDS, glide } from "./glide";

/** The share of a page that a swipe must cover, with its coasting, to turn it. */
const ENOUGH = 0.25;
/** How closely the page follows a finger that pulls it past either end. */
const AT_THE_END = 0.25;

interface Options {
  /** Page `n` lies `n` widths to the right. */
  page: number;
  width: number;
  enabled: boolean;
  hasPrevious: boolean;
  hasNext: boolean;
  onTurn(by: 1 | -1): void;
}

/** The motion of a row of pages. It follows the finger on the UI thread. */
export function useSwipe({ page, width, enabled, hasPrevious, hasNext, onTurn }: Options) {
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  const position = useSharedValue(page);
  useEffect(() => position.set(glide(page, reduceMotion)), [page, reduceMotion, position]);

  const gesture = usePanGesture({
    enabled,
    maxPointers: 1,
    activeOffsetX: [-8, 8],
    failOffsetY: [-24, 24],
    onUpdate: ({ changeX }) => {
      "worklet";
      const open = position.get() > page ? hasNext : hasPrevious;
      position.set(position.get() - (changeX / width) * (open ? 1 : AT_THE_END));
    },
    onDeactivate: ({ translationX, velocityX, canceled }) => {
      "worklet";
      const travel = -(translationX + velocityX * COAST_SECONDS) / width;
      const turns = !canceled && Math.abs(travel) > ENOUGH && (travel > 0 ? hasNext : hasPrevious);
      const by = travel > 0 ? 1 : -1;
      position.set(glide(turns ? page + by : page, reduceMotion));
      if (turns) scheduleOnRN(onTurn, by);
    },
  });

  return {
    gesture,
    style: useAnimatedStyle(() => ({ transform: [{ translateX: -position.get() * width }] })),
  };
}
