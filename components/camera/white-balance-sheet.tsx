import { View } from "react-native";

import { Chips } from "@/components/ui/chips";
import { Sheet } from "@/components/ui/sheet";
import { Slider } from "@/components/ui/slider";
import { KELVIN, type Scale, TINT } from "@/constants/scales";
import { WHITE_BALANCE_PRESETS } from "@/constants/white-balance-presets";
import { useCameraStore } from "@/hooks/camera/camera-store";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { DAYLIGHT, presetName, type WhiteBalance } from "@/lib/model/white-balance";

const OPTIONS = WHITE_BALANCE_PRESETS.map(({ name, balance }) => ({
  value: name,
  label: name,
  detail: balance ? `${balance.kelvin}K` : undefined,
}));

const setBalance = (balance: WhiteBalance | null) => useCameraStore.setState({ balance });

export function WhiteBalanceSheet(props: { visible: boolean; onClose(): void }) {
  const chosen = useCameraStore((setup) => setup.balance);
  const largeText = useLargeText();
  // On Auto the sliders rest at daylight, and moving one takes over from there.
  const balance = chosen ?? DAYLIGHT.balancedFor;
  const unlessAuto = (scale: Scale) => (chosen ? scale : { ...scale, format: () => "Auto" });

  return (
    <Sheet title="White balance" dim={false} {...props}>
      <Chips
        label="Presets"
        options={OPTIONS}
        value={presetName(chosen)}
        onChange={(name) =>
          setBalance(WHITE_BALANCE_PRESETS.find((preset) => preset.name === name)?.balance ?? null)
        }
        chipClassName={largeText ? undefined : "basis-[30%] px-1"}
      />
      <View>
        <Slider
          label="Kelvin"
          value={balance.kelvin}
          scale={unlessAuto(KELVIN)}
          onChange={(kelvin) => setBalance({ ...balance, kelvin })}
        />
        <Slider
          label="Tint"
          value={balance.tint}
          scale={unlessAuto(TINT)}
          onChange={(tint) => setBalance({ ...balance, tint })}
        />
      </View>
    </Sheet>
  );
}
