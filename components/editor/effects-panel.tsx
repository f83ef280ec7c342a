import { View } from "react-native";

import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { Slider } from "@/components/ui/slider";
import { EFFECT_NAMES, EFFECTS } from "@/constants/print";
import { EFFECT_STRENGTH } from "@/constants/scales";
import { newLeakSeed } from "@/lib/model/look";

import { type PanelProps, usePanelGrid } from "./panel";

export function EffectsPanel({ look, onChange }: PanelProps) {
  const { grid, cell } = usePanelGrid();
  return (
    <View className={grid}>
      {EFFECTS.map((effect) => (
        <View key={effect} className={cell}>
          <Slider
            label={EFFECT_NAMES[effect]}
            value={look[effect]}
            scale={EFFECT_STRENGTH}
            onChange={(strength) => onChange({ [effect]: strength })}
          />
        </View>
      ))}
      <View className={cn(cell, "justify-center")}>
        <Button
          label="Reshuffle leak"
          icon="shuffle"
          disabled={look.lightLeaks === 0}
          onPress={() => onChange({ leakSeed: newLeakSeed() })}
          className="px-2"
        />
      </View>
    </View>
  );
}
