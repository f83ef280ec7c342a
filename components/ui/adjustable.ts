import type { ViewProps } from "react-native";

import type { Scale } from "@/constants/scales";
import { snapTo } from "@/lib/model/scale";

const KEYS: Record<string, number | undefined> = {
  ArrowRight: 1,
  ArrowUp: 1,
  ArrowLeft: -1,
  ArrowDown: -1,
  End: Infinity,
  Home: -Infinity,
};

/** Props that let a screen reader's swipe, or the keys, do what dragging does. */
export function adjustable(
  label: string,
  scale: Scale,
  value: number,
  onChange: (value: number) => void,
) {
  const move = (strides: number) => {
    const next = snapTo(scale, value + strides * scale.stride);
    if (next !== value) onChange(next);
  };
  // Phones take the range as integers, so a scale with finer steps is counted in steps.
  const count = (at: number) => Math.round(at / Math.min(1, scale.step));
  return {
    accessible: true,
    role: undefined,
    accessibilityRole: "adjustable",
    tabIndex: 0,
    "aria-label": label,
    "aria-valuemin": count(scale.min),
    "aria-valuemax": count(scale.max),
    "aria-valuenow": count(value),
    "aria-valuetext": scale.format(value),
    accessibilityActions: [{ name: "increment" }, { name: "decrement" }],
    onAccessibilityAction: ({ nativeEvent }) =>
      move(nativeEvent.actionName === "increment" ? 1 : -1),
    onKeyDown: (event) => {
      const strides = KEYS[event.nativeEvent.key];
      if (!strides) return;
      event.preventDefault();
      move(strides);
    },
  } satisfies ViewProps;
}
