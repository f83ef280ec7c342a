import { View } from "react-native";
import {
  GestureDetector,
  useCompetingGestures,
  usePanGesture,
  useTapGesture,
} from "react-native-gesture-handler";

import type { Scale } from "@/constants/scales";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import { snapTo } from "@/lib/model/scale";

import { adjustable } from "./adjustable";
import { cn } from "./cn";
import { Text } from "./text";
import { usePanelStyles } from "./use-panel-styles";

const THUMB = 24;

interface Props {
  label: string;
  value: number;
  scale: Scale;
  onChange(value: number): void;
}

export function Slider({ label, value, scale, onChange }: Props) {
  const { min, max, format } = scale;
  const [{ width }, onLayout] = useMeasuredSize();
  const travel = Math.max(1, width - THUMB);
  const { outline } = usePanelStyles();

  const change = (wanted: number) => {
    const next = snapTo(scale, wanted);
    if (next !== value) onChange(next);
  };
  const follow = ({ x }: { x: number }) => change(min + ((x - THUMB / 2) / travel) * (max - min));
  const gesture = useCompetingGestures(
    usePanGesture({ runOnJS: true, activeOffsetX: [-4, 4], onActivate: follow, onUpdate: follow }),
    useTapGesture({ runOnJS: true, maxDistance: 8, onActivate: follow }),
  );

  const place = (at: number) => ((at - min) / (max - min)) * travel;
  // A scale that spans zero fills outward from zero.
  const [thumb, origin] = [place(value), place(snapTo(scale, 0))];

  return (
    <View>
      <View aria-hidden className="-mb-2 flex-row flex-wrap items-baseline justify-between gap-x-4">
        <Text variant="label" className="font-medium">
          {label}
        </Text>
        <Text variant="readout">{format(value)}</Text>
      </View>
      <GestureDetector gesture={gesture} touchAction="pan-y">
        <View
          {...adjustable(label, scale, value, onChange)}
          onLayout={onLayout}
          className="h-11 justify-center rounded-full web:-outline-offset-8"
        >
          <View className={cn("h-1 rounded-full bg-line", outline)} />
          <View
            className="absolute h-1 rounded-full bg-amber"
            style={{
              left: Math.min(thumb, origin) + (min < 0 ? THUMB / 2 : 0),
              width: Math.abs(thumb - origin),
            }}
          />
          <View className="absolute h-6 w-6 rounded-full bg-ink" style={{ left: thumb }} />
        </View>
      </GestureDetector>
    </View>
  );
}
