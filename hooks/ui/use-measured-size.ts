import { useState } from "react";
import type { LayoutChangeEvent } from "react-native";

import type { Size } from "@/lib/model/geometry";

/** A view's size, and the `onLayout` that keeps it current. It is zero until first measured. */
export function useMeasuredSize() {
  const [size, setSize] = useState<Size>({ width: 0, height: 0 });
  const onLayout = ({ nativeEvent: { layout } }: LayoutChangeEvent) => {
    // A hidden screen measures zero in a browser.
    if (layout.width > 0) setSize({ width: layout.width, height: layout.height });
  };
  return [size, onLayout] as const;
}
