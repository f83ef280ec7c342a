import { Skia } from "@shopify/react-native-skia";
import { Image } from "expo-image";
import { memo } from "react";
import { StyleSheet, View } from "react-native";

import { cn } from "@/components/ui/cn";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import type { Rect, Size } from "@/lib/model/geometry";
import type { Lettering } from "@/lib/strip/draw-lettering";
import { FRAME_RADIUS, STRIP_PAPERS, stripLayout } from "@/lib/strip/layout";
import { letteringUri, stripLettering } from "@/lib/strip/strip-lettering";

import { FrameSlot } from "./frame-slot";

interface Props {
  draft: StripDraft;
  locked: boolean;
  onSelect(position: number): void;
  /** Must give it a size. The strip is fitted into that. */
  className: string;
}

/**
 * The strip as it will be saved: the same layout, lettering and looks, but in separate views, so
 * that a keystroke redraws one caption and a change of stock decodes nothing.
 */
export function StripPreview({ draft, locked, onSelect, className }: Props) {
  const { design, selected, setOffset } = draft;
  const [room, onLayout] = useMeasuredSize();
  const layout = stripLayout(design);
  const scale = Math.min(room.width / layout.width, room.height / layout.height);
  const place = ({ x, y, width, height }: Rect) => ({
    left: x * scale,
    top: y * scale,
    width: width * scale,
    height: height * scale,
  });

  return (
    <View className={cn("items-center", className)} onLayout={onLayout}>
      <View
        role="group"
        aria-label="Preview"
        className="absolute"
        style={{
          width: layout.width * scale,
          height: layout.height * scale,
          backgroundColor: STRIP_PAPERS[design.paper].paper,
        }}
      >
        <View className="absolute inset-0 border border-white/20" />
        {layout.rows.map(({ frame }, position) => (
          <View
            key={position}
            className="absolute overflow-hidden"
            style={[place(frame), { borderRadius: FRAME_RADIUS * scale }]}
          >
            <FrameSlot
              position={position}
              frame={design.frames[position]}
              side={frame.width * scale}
              locked={locked}
              onMove={(offset) => setOffset(position, offset)}
              stockId={design.stockId}
              selected={position === selected}
              onPress={() => onSelect(position)}
            />
          </View>
        ))}
        {stripLettering(design).map(({ box, ...lettering }, index) => (
          <View key={index} aria-hidden className="absolute" style={place(box)}>
            {lettering.text !== "" && (
              <Letters {...lettering} width={box.width} height={box.height} />
            )}
          </View>
        ))}
      </View>
    </View>
  );
}

const Letters = memo(function Letters({
  width,
  height,
  ...lettering
}: Omit<Lettering, "box"> & Size) {
  return (
    <Image
      source={letteringUri(Skia, lettering, { width, height })}
      accessibilityLabel=""
      cachePolicy="none"
      draggable={false}
      style={StyleSheet.absoluteFill}
    />
  );
});
