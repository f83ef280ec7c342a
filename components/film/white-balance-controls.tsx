import { View } from "react-native";

import { Chips } from "@/components/ui/chips";
import { Slider } from "@/components/ui/slider";
import { KELVIN, type Scale, TINT } from "@/constants/scales";
import { WHITE_BALANCE_PRESETS } from "@/constants/white-balance-presets";
import { presetName, type WhiteBalance } from "@/lib/model/white-balance";

interface Props {
  /** Null when the user has chosen none. */
  value: WhiteBalance | null;
  onChange(balance: WhiteBalance | null): void;
}

interface PresetProps extends Props {
  /** What choosing none is called. */
  noneName: string;
  className?: string;
  chipClassName?: string;
}

export function BalancePresets({ value, onChange, noneName, ...styles }: PresetProps) {
  const options = WHITE_BALANCE_PRESETS.map(({ name, balance }) => ({
    value: name,
    label: balance ? name : noneName,
    detail: balance ? `${balance.kelvin}K` : undefined,
  }));
  const choose = (name: string) =>
    onChange(WHITE_BALANCE_PRESETS.find((preset) => preset.name === name)?.balance ?? null);
  return (
    <Chips
      label="Presets"
      options={options}
      value={presetName(value)}
      onChange={choose}
      {...styles}
    />
  );
}

interface SliderProps extends Props {
  /** Where the sliders rest while none is chosen. Moving one takes over from there. */
  resting: WhiteBalance;
  /** Shown in place of their values until then. */
  restingText?: string;
  /** For the view around each. */
  className?: string;
}

export function BalanceSliders({ value, onChange, resting, restingText, className }: SliderProps) {
  const balance = value ?? resting;
  const shown = (scale: Scale) =>
    value || !restingText ? scale : { ...scale, format: () => restingText };
  return (
    <>
      <View className={className}>
        <Slider
          label="Kelvin"
          value={balance.kelvin}
          scale={shown(KELVIN)}
          onChange={(kelvin) => onChange({ ...balance, kelvin })}
        />
      </View>
      <View className={className}>
        <Slider
          label="Tint"
          value={balance.tint}
          scale={shown(TINT)}
          onChange={(tint) => onChange({ ...balance, tint })}
        />
      </View>
    </>
  );
}
