import { type ReactElement, useMemo } from "react";
import { View } from "react-native";

import { useRoll } from "@/hooks/library/library-queries";
import { useAccessibility } from "@/hooks/ui/use-accessibility";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import { type RollRow, rollRows } from "@/lib/library/roll-rows";
import type { RollItem } from "@/lib/library/types";
import { dayOf } from "@/lib/system/dates";

import { DayHeading } from "./day-heading";
import { gridLayout } from "./grid-layout";
import { PagedList } from "./paged-list";
import { RollCell } from "./roll-cell";

interface Props {
  /** In the order chosen; null outside selection. */
  selectedIds: string[] | null;
  /** Photos to mark as being in the strip already. */
  inStrip?: (string | null)[];
  /** Keep these two stable, or every cell is drawn again with each change. */
  onPress(item: RollItem): void;
  onLongPress?(item: RollItem): void;
  onSelectDay?(day: string, wanted: boolean): void;
  empty: ReactElement;
}

/** The Roll as a contact sheet, newest first, under a heading for each day. */
export function RollGrid({ selectedIds, inStrip, onSelectDay, empty, ...presses }: Props) {
  const roll = useRoll();
  const [{ width: gridWidth }, onLayout] = useMeasuredSize();
  const textScale = useAccessibility((state) => Math.min(state.textScale, 2));
  const { columns, cell, headingHeight } = gridLayout(gridWidth, textScale);
  const rows = useMemo(() => rollRows(roll.data ?? [], columns), [roll.data, columns]);
  const tops = useMemo(() => {
    const found = [0];
    rows.forEach(({ kind }, at) =>
      found.push(found[at] + (kind === "day" ? headingHeight : cell.height)),
    );
    return found;
  }, [rows, headingHeight, cell.height]);
  const places = new Map(selectedIds?.map((id, index) => [id, index + 1]));

  function renderRow({ kind, items }: RollRow) {
    if (kind === "day") {
      const [{ date }] = items;
      const selected = items.every(({ id }) => places.has(id));
      const onToggle = onSelectDay && (() => onSelectDay(dayOf(date), !selected));
      return <DayHeading height={headingHeight} {...{ date, selected, onToggle }} />;
    }
    return (
      <View className="flex-row">
        {items.map((item) => (
          <RollCell
            key={item.id}
            item={item}
            place={selectedIds && (places.get(item.id) ?? 0)}
            inStrip={inStrip?.includes(item.id)}
            {...cell}
            {...presses}
          />
        ))}
      </View>
    );
  }

  return (
    <View className="mx-3.5 flex-1" onLayout={onLayout}>
      {gridWidth > 0 && (
        <PagedList
          what="the Roll"
          query={roll}
          data={rows}
          empty={empty}
          initialNumToRender={7}
          getItemLayout={(_, index) => ({
            index,
            offset: tops[index],
            length: tops[index + 1] - tops[index],
          })}
          renderItem={({ item }) => renderRow(item)}
        />
      )}
    </View>
  );
}
