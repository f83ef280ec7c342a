import { ReduceMotion, withTiming } from "react-native-reanimated";

/** Reanimated reads the system's setting only at launch, so the live one is passed in. */
export function glide(to: number, reduceMotion: boolean): number {
  "worklet";
  return withTiming(to, {
    duration: 200,
    easing: (time) => {
      "worklet";
      return 1 - (1 - time) ** 3;
    },
    reduceMotion: reduceMotion ? ReduceMotion.Always : ReduceMotion.Never,
  });
}

/** How long a flick is taken to keep travelling. */
export const COAST_SECONDS = 0.15;
