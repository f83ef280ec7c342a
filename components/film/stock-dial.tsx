import { memo } from "react";
import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Animated from "react-native-reanimated";

import { adjustable } from "@/components/ui/adjustable";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import type { Scale } from "@/constants/scales";
import { STOCK_IDS, type StockId, stockLabel, STOCKS } from "@/constants/stocks";
import { useDial } from "@/hooks/film/use-dial";
import { useAccessibility } from "@/hooks/ui/use-accessibility";

import { Canister } from "./canister";

const TICKS = [-4, -3, -2, -1, 0, 1, 2, 3, 4];

const STOPS: Scale = {
  min: 1,
  max: STOCK_IDS.length,
  step: 1,
  stride: 1,
  format: (stop) => `${stockLabel(STOCK_IDS[stop - 1])}. ${STOCKS[STOCK_IDS[stop - 1]].character}`,
};

interface Props {
  value: StockId;
  onChange(stockId: StockId): void;
}

/** Swipe or tap to turn it. The stock changes at each detent, while the finger is still down. */
export function StockDial({ value, onChange }: Props) {
  const pitch = 44 + 72 * useAccessibility((state) => state.textScale);
  const index = STOCK_IDS.indexOf(value);
  const dial = useDial({
    index,
    count: STOCK_IDS.length,
    pitch,
    onChange: (next) => onChange(STOCK_IDS[next]),
  });

  return (
    <GestureDetector gesture={dial.gesture} touchAction="pan-y">
      <View
        {...adjustable("Film stock", STOPS, index + 1, (stop) => dial.select(stop - 1))}
        onLayout={dial.onLayout}
        className="overflow-hidden"
      >
        <Animated.View aria-hidden style={[{ width: pitch * STOCK_IDS.length }, dial.style]}>
          <View className="flex-row">
            {STOCK_IDS.map((id) => (
              <Stop key={id} stockId={id} chosen={id === value} />
            ))}
          </View>
        </Animated.View>
        <View className="absolute top-0 h-3 w-0.5 self-center rounded-b-full bg-amber" />
      </View>
    </GestureDetector>
  );
}

const Stop = memo(function Stop({ stockId, chosen }: { stockId: StockId; chosen: boolean }) {
  const { name, speed } = STOCKS[stockId];
  return (
    <View className="flex-1 gap-2">
      <View className="h-2 flex-row justify-around">
        {TICKS.map((tick) => (
          <View
            key={tick}
            className={tick === 0 ? "h-2 w-px bg-ink-soft" : "h-1 w-px bg-ink-soft/50"}
          />
        ))}
      </View>
      <View className="flex-row items-center justify-center gap-2">
        <Canister stockId={stockId} />
        <View>
          <Text variant="label" className={cn(!chosen && "font-medium text-ink-soft")}>
            {name}
          </Text>
          <Text variant="readout" className={cn("text-tiny", chosen && "text-amber")}>
            ISO {speed}
          </Text>
        </View>
      </View>
    </View>
  );
});
