import type { ReactElement } from "react";
import { View } from "react-native";

import { useRoll } from "@/hooks/library/library-queries";
import { useAccessibility, useLargeText } from "@/hooks/ui/use-accessibility";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import type { RollItem } from "@/lib/library/types";

import { PagedList } from "./paged-list";
import { RollCell } from "./roll-cell";

const CAPTION_LINE = 14;
const CAPTION_MARGINS = 12;

interface Props {
  /** In the order chosen; null outside selection. */
  selectedIds: string[] | null;
  /** Keep these two stable, or every cell is drawn again with each change. */
  onPress(item: RollItem): void;
  onLongPress?(item: RollItem): void;
  empty: ReactElement;
}

/** The Roll as a contact sheet, newest first. */
export function RollGrid({ selectedIds, onPress, onLongPress, empty }: Props) {
  const roll = useRoll();
  const [{ width: gridWidth }, onLayout] = useMeasuredSize();
  const textScale = useAccessibility((state) => Math.min(state.textScale, 2));
  const columns = useLargeText() ? 2 : 3;
  const width = gridWidth / columns;
  const height = Math.ceil(width + CAPTION_LINE * textScale + CAPTION_MARGINS);

  return (
    <View className="mx-3.5 flex-1" onLayout={onLayout}>
      {gridWidth > 0 && (
        <PagedList
          key={columns}
          what="the Roll"
          query={roll}
          empty={empty}
          numColumns={columns}
          initialNumToRender={6}
          getItemLayout={(_, row) => ({ index: row, length: height, offset: height * row })}
          renderItem={({ item }) => (
            <RollCell
              item={item}
              place={selectedIds && selectedIds.indexOf(item.id) + 1}
              {...{ width, height, onPress, onLongPress }}
            />
          )}
        />
      )}
    </View>
  );
}
