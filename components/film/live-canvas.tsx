import { SkiaPictureView } from "@shopify/react-native-skia";
import { useRef } from "react";
import { type LayoutChangeEvent, StyleSheet, View } from "react-native";

import { createDisplay } from "@/lib/viewfinder/live-renderer";
import type { LiveCanvasProps } from "@/lib/viewfinder/types";

/** Fills its parent with pictures drawn on the live renderer, with no React render for any of them. */
export function LiveCanvas({ onDisplay, opaque }: LiveCanvasProps) {
  const view = useRef<SkiaPictureView>(null);
  const onLayout = ({ nativeEvent: { layout } }: LayoutChangeEvent) => {
    if (view.current) onDisplay(createDisplay(view.current.nativeId, layout));
  };
  // Skia's own view reports no layout.
  return (
    <View className="pointer-events-none absolute inset-0" onLayout={onLayout}>
      <SkiaPictureView ref={view} opaque={opaque} style={StyleSheet.absoluteFill} />
    </View>
  );
}
