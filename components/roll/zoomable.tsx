import { type ReactNode, useEffectEvent, useLayoutEffect, useMemo, useRef } from "react";
import { PixelRatio, StyleSheet, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Animated from "react-native-reanimated";

import { cn } from "@/components/ui/cn";
import { IconButton } from "@/components/ui/icon-button";
import { Tag } from "@/components/ui/tag";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useZoomGestures } from "@/hooks/roll/use-zoom-gestures";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import type { Size } from "@/lib/model/geometry";
import {
  isEnlarged,
  moved,
  realFactor,
  settled,
  toggled,
  type Viewport,
  type Zoom,
} from "@/lib/model/zoom";

/** What the arrow keys and a screen reader's actions do: `x` and `y` are shares of the box. */
const MOVES = [
  { name: "ArrowLeft", label: "Look left", x: 0.5, y: 0 },
  { name: "ArrowRight", label: "Look right", x: -0.5, y: 0 },
  { name: "ArrowUp", label: "Look up", x: 0, y: 0.5 },
  { name: "ArrowDown", label: "Look down", x: 0, y: -0.5 },
];

export function useViewport({ width, height }: Size) {
  const [box, onLayout] = useMeasuredSize();
  const viewport = useMemo(
    () => ({ picture: { width, height }, box, pixelRatio: PixelRatio.get() }),
    [width, height, box],
  );
  return [viewport, onLayout] as const;
}

interface Props {
  /** Its box must be the size of this view. */
  viewport: Viewport;
  zoom: Zoom;
  /** Null for a picture that is off screen, which has no controls. */
  onChange: ((zoom: Zoom) => void) | null;
  /** Said beside the magnification. */
  status?: string;
  /** Fills the box, with the picture centred and whole in it. */
  children: ReactNode;
}

/** Fills its parent with a picture that a pinch, a double tap or its button enlarges. */
export function Zoomable({ viewport, zoom, onChange, status, children }: Props) {
  const { glass } = usePanelStyles();
  const { box } = viewport;
  const enlarged = isEnlarged(zoom);
  const rest = (at: Zoom) => onChange?.(settled(at, viewport));
  const { gesture, style } = useZoomGestures({
    zoom: useMemo(() => settled(zoom, viewport), [zoom, viewport]),
    viewport,
    onRelease: rest,
    onDoubleTap: (at) => rest(toggled(zoom, at, viewport)),
  });

  // The magnification stays the same when the box changes size.
  const real = realFactor(viewport);
  const lastReal = useRef(real);
  const rescale = useEffectEvent((by: number) => {
    if (enlarged) rest({ ...zoom, factor: zoom.factor * by });
  });
  useLayoutEffect(() => {
    rescale(real / lastReal.current);
    lastReal.current = real;
  }, [real]);

  function move(name: string) {
    const by = enlarged && MOVES.find((other) => other.name === name);
    if (by) rest(moved(zoom, { x: by.x * box.width, y: by.y * box.height }, viewport));
    return Boolean(by);
  }

  return (
    <View className="absolute inset-0">
      <GestureDetector gesture={gesture} touchAction={enlarged ? "none" : "pan-y"}>
        <View
          testID={onChange ? "zoom" : undefined}
          collapsable={false}
          className="flex-1 overflow-hidden"
        >
          <Animated.View style={[StyleSheet.absoluteFill, style]}>{children}</Animated.View>
        </View>
      </GestureDetector>
      <View
        aria-live="polite"
        className="pointer-events-none absolute left-2 right-2 top-2 items-center"
      >
        {enlarged && (
          <Tag>{[`${Math.round((100 * zoom.factor) / real)}%`, status].join(" ").trim()}</Tag>
        )}
      </View>
      {onChange && (
        <IconButton
          role="switch"
          label="Enlarge"
          aria-checked={enlarged}
          icon={enlarged ? "contract-outline" : "expand-outline"}
          tone={enlarged ? "amber" : "ink"}
          onPress={() => rest(toggled(zoom, { x: box.width / 2, y: box.height / 2 }, viewport))}
          accessibilityActions={enlarged ? MOVES.map(({ name, label }) => ({ name, label })) : []}
          onAccessibilityAction={({ nativeEvent }) => move(nativeEvent.actionName)}
          onKeyDown={(event) => move(event.nativeEvent.key) && event.preventDefault()}
          className={cn("absolute bottom-2 right-2", glass)}
        />
      )}
    </View>
  );
}
