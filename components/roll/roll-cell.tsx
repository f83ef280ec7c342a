import { memo } from "react";
import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { stockLabel, STOCKS } from "@/constants/stocks";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { RollItem } from "@/lib/library/types";
import type { Size } from "@/lib/model/geometry";
import { formatMoment } from "@/lib/system/dates";

import { PhotoImage } from "./photo-image";
import { StripImage } from "./strip-image";

interface Props extends Size {
  item: RollItem;
  /** Its place in the selection, from 1; 0 if it is not chosen; null outside selection. */
  place: number | null;
  onPress(item: RollItem): void;
  onLongPress?(item: RollItem): void;
}

function describe(item: RollItem, place: number | null): string {
  return [
    item.kind === "photo" ? `Photo, ${stockLabel(item.stockId)}` : "Strip",
    place && `${place} in the selection`,
    formatMoment(item.date),
    item.kind === "photo" && item.hasEntry && "with diary entry",
    item.kind === "photo" && item.isStandIn && "shown by a stand-in",
  ]
    .filter(Boolean)
    .join(", ");
}

/** A square picture with its stock printed underneath, as on the edge of a film. */
export const RollCell = memo(function RollCell(props: Props) {
  const { item, place, width, height, onPress, onLongPress } = props;
  const { glass } = usePanelStyles();
  const largeText = useLargeText();
  const selected = place === null ? undefined : place > 0;
  const picture = { size: "thumbnail", label: null, className: "flex-1 rounded-sm" } as const;

  return (
    <Touch
      label={describe(item, place)}
      // Phones read the first of these and browsers the second.
      accessibilityState={{ selected }}
      aria-pressed={selected}
      onPress={() => onPress(item)}
      onLongPress={onLongPress && (() => onLongPress(item))}
      style={{ width, height }}
    >
      <View className="p-0.5" style={{ height: width }}>
        {item.kind === "photo" ? (
          <PhotoImage photoId={item.id} revision={item.revision} {...picture} />
        ) : (
          <StripImage stripId={item.id} {...picture} />
        )}
        {item.kind === "photo" && item.hasEntry && (
          <View className={cn("absolute bottom-2 left-2 rounded-full p-1.5", glass)}>
            <Icon name="book" size={13} />
          </View>
        )}
        {item.kind === "photo" && item.isStandIn && (
          <View className={cn("absolute bottom-2 right-2 rounded-full p-1.5", glass)}>
            <Icon name="warning-outline" size={13} />
          </View>
        )}
      </View>
      <View className="flex-row items-center gap-1.5 px-1 pt-0.5">
        {item.kind === "photo" && !largeText && (
          <View
            className="h-2.5 w-1.5 rounded-sm"
            style={{ backgroundColor: STOCKS[item.stockId].swatch }}
          />
        )}
        <Text
          variant="readout"
          numberOfLines={1}
          className={cn("shrink text-tiny", largeText && "font-medium")}
        >
          {item.kind === "photo" ? stockLabel(item.stockId) : "Strip"}
        </Text>
      </View>
      {place !== null && (
        <View className="absolute inset-x-0 top-0" style={{ height: width }}>
          <SelectionMark place={place} />
        </View>
      )}
    </Touch>
  );
});

function SelectionMark({ place }: { place: number }) {
  const { glass } = usePanelStyles();
  const corner = "absolute right-2 top-2 min-h-6 min-w-6 rounded-full";
  if (place === 0) return <View className={cn(corner, "border-2 border-ink", glass)} />;
  return (
    <>
      <View className="absolute inset-0.5 rounded-sm border-[3px] border-amber" />
      <View className={cn(corner, "items-center justify-center bg-amber px-1.5")}>
        <Text variant="readout" className="text-on-amber">
          {place}
        </Text>
      </View>
    </>
  );
}
