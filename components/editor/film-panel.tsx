import { View } from "react-native";

import { StockDial } from "@/components/film/stock-dial";
import { Chips } from "@/components/ui/chips";
import { Toggle } from "@/components/ui/toggle";
import { PAPER_NAMES, PAPERS } from "@/constants/print";
import { STOCKS } from "@/constants/stocks";

import { CameraLookButton } from "./camera-look-button";
import type { PanelProps } from "./panel";

const PAPER_OPTIONS = PAPERS.map((value) => ({ value, label: PAPER_NAMES[value] }));

export function FilmPanel({ look, onChange }: PanelProps) {
  const monoStock = STOCKS[look.stockId].mono;
  return (
    <View className="gap-3">
      <StockDial value={look.stockId} onChange={(stockId) => onChange({ stockId })} />
      <View className="gap-1 px-4">
        <Chips
          label="Print paper"
          options={PAPER_OPTIONS}
          value={look.paper}
          onChange={(paper) => onChange({ paper })}
        />
        <View className="flex-row flex-wrap items-center gap-x-4">
          <View className="max-w-full grow">
            <Toggle
              label="Black and white"
              value={monoStock || look.mono}
              disabled={monoStock}
              onChange={(mono) => onChange({ mono })}
            />
          </View>
          <CameraLookButton look={look} />
        </View>
      </View>
    </View>
  );
}
