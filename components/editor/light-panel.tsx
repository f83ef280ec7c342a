import { ScrollView, View } from "react-native";

import { BalancePresets, BalanceSliders } from "@/components/film/white-balance-controls";
import { Slider } from "@/components/ui/slider";
import { fillScale, KELVIN, PRINT_EXPOSURE, TINT } from "@/constants/scales";
import { snapTo } from "@/lib/model/scale";
import { DAYLIGHT } from "@/lib/model/white-balance";

import { type PanelProps, usePanelGrid } from "./panel";

export function LightPanel({ look, preview, onChange }: PanelProps) {
  const { grid, cell } = usePanelGrid();
  const { kelvin, tint } = preview?.shotBalance ?? DAYLIGHT.balancedFor;
  const fill = fillScale(preview?.isDodged ?? look.fill < 0);
  const balance = {
    value: look.balance,
    onChange: (chosen: typeof look.balance) => onChange({ balance: chosen }),
  };

  return (
    <View className="gap-2">
      <View className={grid}>
        <View className={cell}>
          <Slider
            label="Exposure"
            value={look.exposureEv}
            scale={PRINT_EXPOSURE}
            onChange={(exposureEv) => onChange({ exposureEv })}
          />
        </View>
        <View className={cell}>
          <Slider
            label="Fill"
            value={snapTo(fill, look.fill)}
            scale={fill}
            onChange={(value) => onChange({ fill: value })}
          />
        </View>
      </View>
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerClassName="px-4"
      >
        <BalancePresets {...balance} noneName="As shot" className="flex-nowrap" />
      </ScrollView>
      <View className={grid}>
        <BalanceSliders
          {...balance}
          resting={{ kelvin: snapTo(KELVIN, kelvin), tint: snapTo(TINT, tint) }}
          className={cell}
        />
      </View>
    </View>
  );
}
