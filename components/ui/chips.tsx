import { View } from "react-native";

import { detentHaptic } from "@/lib/system/haptics";

import { cn } from "./cn";
import { Text } from "./text";
import { Touch } from "./touch";
import { usePanelStyles } from "./use-panel-styles";

interface Props<Value> {
  label: string;
  options: readonly { value: Value; label: string; detail?: string }[];
  /** Null when none of the options is chosen. */
  value: Value | null;
  onChange(value: Value): void;
  className?: string;
  chipClassName?: string;
}

/** A choice of one, as pills that wrap. */
export function Chips<Value extends string>(props: Props<Value>) {
  const { outline } = usePanelStyles();
  return (
    <View
      role="radiogroup"
      aria-label={props.label}
      className={cn("flex-row flex-wrap gap-2", props.className)}
    >
      {props.options.map(({ value, label, detail }) => {
        const chosen = value === props.value;
        return (
          <Touch
            key={value}
            role="radio"
            label={detail ? `${label} ${detail}` : label}
            aria-checked={chosen}
            onPress={() => {
              detentHaptic();
              props.onChange(value);
            }}
            className={cn(
              "max-w-full grow items-center justify-center rounded-3xl bg-raised px-3 py-1",
              outline,
              chosen && "border-amber bg-ground",
              props.chipClassName,
            )}
          >
            <Text variant="label" className={cn("text-center", chosen && "text-amber")}>
              {label}
            </Text>
            {detail && (
              <Text variant="readout" className="text-tiny">
                {detail}
              </Text>
            )}
          </Touch>
        );
      })}
    </View>
  );
}
