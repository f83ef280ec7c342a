import { useRef } from "react";
import type { LayoutChangeEvent, LayoutRectangle, ScrollViewInstance } from "react-native";

const CLEARANCE = 16;

/**
 * Keeps the field being typed in on screen when the keyboard shortens its scroll view. Each field
 * must be a direct child of the scroll view, so that its layout is measured from the content's top.
 */
export function useFocusedFieldInView() {
  const scrollView = useRef<ScrollViewInstance>(null);
  const fields = useRef(new Map<number, LayoutRectangle>());
  const focused = useRef<number>(null);

  return {
    scrollView,
    onScrollViewLayout({ nativeEvent: { layout } }: LayoutChangeEvent) {
      const field = focused.current !== null && fields.current.get(focused.current);
      if (!field) return;
      const y = Math.max(0, field.y + field.height + CLEARANCE - layout.height);
      scrollView.current?.scrollTo({ y, animated: false });
    },
    fieldProps: (key: number) => ({
      onLayout: (event: LayoutChangeEvent) =>
        void fields.current.set(key, event.nativeEvent.layout),
      onFocus: () => void (focused.current = key),
      onBlur: () => void (focused.current = null),
    }),
  };
}
