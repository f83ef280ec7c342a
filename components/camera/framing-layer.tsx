import { useState } from "react";
import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import { useCamera, useCameraState } from "@/hooks/camera/use-camera";
import { useCameraGestures } from "@/hooks/camera/use-camera-gestures";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import type { Point } from "@/lib/model/geometry";

import { ExposureMeter } from "./exposure-meter";
import { FocusMarker } from "./focus-marker";

/** Lies over the viewfinder, takes its gestures and shows what they did. */
export function FramingLayer() {
  const camera = useCamera();
  const { maxZoom } = useCameraState();
  const [{ width, height }, onLayout] = useMeasuredSize();
  const [focused, setFocused] = useState<Point>();
  const [swiping, setSwiping] = useState(false);

  const focus = (point: Point) => {
    setFocused(point);
    camera.focus({ x: point.x / width, y: point.y / height });
  };
  const focusCentre = () => focus({ x: width / 2, y: height / 2 });
  const gesture = useCameraGestures({ maxZoom, onTap: focus, onSwiping: setSwiping });

  return (
    <GestureDetector gesture={gesture}>
      <View
        accessible
        role="button"
        aria-label="Focus on the centre"
        accessibilityActions={[{ name: "activate" }]}
        onAccessibilityAction={focusCentre}
        onKeyDown={({ nativeEvent }) => ["Enter", " "].includes(nativeEvent.key) && focusCentre()}
        onLayout={onLayout}
        className="h-full w-full overflow-hidden"
      >
        {focused && <FocusMarker point={focused} />}
        <ExposureMeter swiping={swiping} />
      </View>
    </GestureDetector>
  );
}
