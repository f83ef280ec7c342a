import { View } from "react-native";

import { type StockId, STOCKS } from "@/constants/stocks";

/** A small film canister in the stock's colour. */
export function Canister({ stockId }: { stockId: StockId }) {
  return (
    <View aria-hidden className="items-center gap-px">
      <View className="h-[3px] w-1.5 rounded-t-sm bg-ink-soft" />
      <View className="h-0.5 w-[18px] rounded-sm bg-ink-soft" />
      <View className="h-5 w-4" style={{ backgroundColor: STOCKS[stockId].swatch }}>
        <View className="ml-2.5 h-5 w-1 bg-black/50" />
      </View>
      <View className="h-0.5 w-[18px] rounded-sm bg-ink-soft" />
    </View>
  );
}
