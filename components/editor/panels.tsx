import { View } from "react-native";

import { StockDial } from "@/components/film/stock-dial";
import { Chips } from "@/components/ui/chips";
import { Slider } from "@/components/ui/slider";
import { Text } from "@/components/ui/text";
import { Toggle } from "@/components/ui/toggle";
import { EFFECT_NAMES, EFFECTS, PAPER_NAMES, PAPERS } from "@/constants/print";
import { EFFECT_STRENGTH, PRINT_EXPOSURE } from "@/constants/scales";
import { STOCKS } from "@/constants/stocks";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { Look } from "@/lib/model/look";

export interface PanelProps {
  look: Look;
  onChange(change: Partial<Look>): void;
}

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
        <Toggle
          label="Black and white"
          value={monoStock || look.mono}
          disabled={monoStock}
          onChange={(mono) => onChange({ mono })}
        />
      </View>
    </View>
  );
}

export function LightPanel({ look, onChange }: PanelProps) {
  return (
    <View className="gap-1 px-4">
      <Slider
        label="Exposure"
        value={look.exposureEv}
        scale={PRINT_EXPOSURE}
        onChange={(exposureEv) => onChange({ exposureEv })}
      />
      <Text variant="caption">Press and hold the photo to compare it with the original.</Text>
    </View>
  );
}

export function EffectsPanel({ look, onChange }: PanelProps) {
  const largeText = useLargeText();
  return (
    <View className="flex-row flex-wrap px-1">
      {EFFECTS.map((effect) => (
        <View key={effect} className={largeText ? "w-full px-3" : "w-1/2 px-3"}>
          <Slider
            label={EFFECT_NAMES[effect]}
            value={look[effect]}
            scale={EFFECT_STRENGTH}
            onChange={(strength) => onChange({ [effect]: strength })}
          />
        </View>
      ))}
    </View>
  );
}
