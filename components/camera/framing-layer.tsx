import { useState } from "react";
import { AccessibilityInfo, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";

import { useCamera, useCameraState } from "@/hooks/camera/use-camera";
import { useCameraGestures } from "@/hooks/camera/use-camera-gestures";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import type { Point } from "@/lib/model/geometry";
import { detentHaptic } from "@/lib/system/haptics";

import { ExposureMeter } from "./exposure-meter";
import { FocusMarker } from "./focus-marker";

const FOCUS = { name: "activate" };
const LOCK = { name: "lock", label: "Lock focus and exposure" };

/** Lies over the viewfinder, takes its gestures and shows what they did. */
export function FramingLayer() {
  const camera = useCamera();
  const { canLock, locked } = useCameraState();
  const [{ width, height }, onLayout] = useMeasuredSize();
  const [focused, setFocused] = useState<Point>();
  const [swiping, setSwiping] = useState(false);

  function focus(point: Point, wantsLock: boolean) {
    const lock = wantsLock && canLock;
    setFocused(point);
    camera.focus({ x: point.x / width, y: point.y / height }, { lock });
    if (!lock) return;
    detentHaptic();
    AccessibilityInfo.announceForAccessibility("Focus and exposure locked");
  }
  const focusCentre = (lock: boolean) => focus({ x: width / 2, y: height / 2 }, lock);
  const gesture = useCameraGestures({
    onTap: (point) => focus(point, false),
    onHold: (point) => focus(point, true),
    onSwiping: setSwiping,
  });

  return (
    <GestureDetector gesture={gesture}>
      <View
        accessible
        role="button"
        aria-label="Focus on the centre"
        accessibilityHint={locked ? "Ends the lock" : undefined}
        accessibilityActions={canLock ? [FOCUS, LOCK] : [FOCUS]}
        onAccessibilityAction={({ nativeEvent }) =>
          focusCentre(nativeEvent.actionName === LOCK.name)
        }
        onKeyDown={({ nativeEvent: { key, shiftKey } }) =>
          ["Enter", " "].includes(key) && focusCentre(shiftKey === true)
        }
        onLayout={onLayout}
        className="h-full w-full overflow-hidden"
      >
        {focused && <FocusMarker point={focused} locked={locked} />}
        <ExposureMeter swiping={swiping} />
      </View>
    </GestureDetector>
  );
}
