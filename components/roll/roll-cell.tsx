import { memo } from "react";
import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Tag } from "@/components/ui/tag";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { stockLabel, STOCKS } from "@/constants/stocks";
import type { RollItem } from "@/lib/library/types";
import type { Size } from "@/lib/model/geometry";
import { formatMoment } from "@/lib/system/dates";

import { PhotoImage } from "./photo-image";
import { StripImage } from "./strip-image";

interface Props extends Size {
  item: RollItem;
  /** Its place in the selection, from 1; 0 if it is not chosen; null outside selection. */
  place: number | null;
  inStrip?: boolean;
  plainBadge: boolean;
  onPress(item: RollItem): void;
  onLongPress?(item: RollItem): void;
}

function describe({ item, place, inStrip }: Props): string {
  return [
    item.kind === "photo" ? `Photo, ${stockLabel(item.stockId)}` : "Strip",
    inStrip && "in strip",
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
  const { item, place, inStrip, width, height, plainBadge, onPress, onLongPress } = props;
  const { glass } = usePanelStyles();
  const selected = place === null ? undefined : place > 0;
  const picture = { size: "thumbnail", label: null, className: "flex-1 rounded-sm" } as const;

  return (
    <Touch
      label={describe(props)}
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
      <View className="flex-row items-center gap-1.5 pl-0.5 pt-0.5">
        {item.kind === "photo" && !plainBadge && (
          <View
            className="h-2.5 w-1.5 rounded-sm"
            style={{ backgroundColor: STOCKS[item.stockId].swatch }}
          />
        )}
        <Text
          variant="readout"
          numberOfLines={1}
          className={cn("shrink text-tiny", plainBadge && "font-medium")}
        >
          {item.kind === "photo" ? stockLabel(item.stockId) : "Strip"}
        </Text>
      </View>
      {inStrip && (
        <View
          className="absolute inset-x-0 top-0 items-center justify-center bg-ground/40"
          style={{ height: width }}
        >
          <Tag lit>In strip</Tag>
        </View>
      )}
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
