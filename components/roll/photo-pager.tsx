import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Animated from "react-native-reanimated";

import type { PhotoPages } from "@/hooks/roll/use-photo-pages";
import { useSwipe } from "@/hooks/roll/use-swipe";
import { useAfterDelay } from "@/hooks/ui/use-after-delay";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import { FITTED, isEnlarged } from "@/lib/model/zoom";

import { PhotoPage } from "./photo-page";

/** Nobody swipes while the screen is opening, and building the neighbours would hold it up. */
const OPENING_MS = 300;

/** Fills its parent with a photo. Its two neighbours wait beside it, loaded, for a swipe. */
export function PhotoPager({ pages }: { pages: PhotoPages }) {
  const { page, previous, data: current, next, turn } = pages;
  const [{ width }, onLayout] = useMeasuredSize();
  const hasOpened = useAfterDelay(true, OPENING_MS);
  const [zoom, setZoom] = useState(FITTED);
  const [zoomedPage, setZoomedPage] = useState(page);
  if (zoomedPage !== page) {
    setZoomedPage(page);
    setZoom(FITTED);
  }
  const { gesture, style } = useSwipe({
    page,
    width,
    enabled: !isEnlarged(zoom),
    hasPrevious: previous !== undefined,
    hasNext: next !== undefined,
    onTurn: turn,
  });

  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <View
        testID="pager"
        collapsable={false}
        onLayout={onLayout}
        // A browser would scroll a hidden overflow to reach the keyboard's focus.
        className="flex-1 overflow-hidden web:overflow-clip"
      >
        <Animated.View style={[StyleSheet.absoluteFill, style]}>
          {[previous, current, next].map(
            (shown, index) =>
              shown &&
              (hasOpened || shown === current) && (
                <View
                  key={shown.photo.id}
                  aria-hidden={shown !== current}
                  className="absolute inset-y-0"
                  style={{ left: (page + index - 1) * width, width }}
                >
                  <PhotoPage
                    photo={shown.photo}
                    zoom={shown === current ? zoom : FITTED}
                    onZoom={shown === current ? setZoom : null}
                  />
                </View>
              ),
          )}
        </Animated.View>
      </View>
    </GestureDetector>
  );
}
