import { View } from "react-native";

import { Icon } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { useLargeText } from "@/hooks/ui/use-accessibility";
import { formatDay, formatWeekday, type LocalTime } from "@/lib/system/dates";

interface Props {
  date: LocalTime;
  height: number;
  /** Whether everything under it is selected. */
  selected: boolean;
  /** Given only where a whole day can be selected. */
  onToggle?(): void;
}

export function DayHeading({ date, height, selected, onToggle }: Props) {
  const largeText = useLargeText();
  const day = largeText ? formatDay(date) : formatWeekday(date);
  const action = selected ? "Deselect day" : "Select day";
  return (
    <View className="flex-row items-center gap-2 px-0.5" style={{ height }}>
      <Text variant="label" role="heading" aria-level={2} numberOfLines={1} className="flex-1">
        {day}
      </Text>
      {onToggle && (
        <Touch
          label={`${action}, ${day}`}
          onPress={onToggle}
          className="flex-row items-center justify-end gap-2 pr-1.5"
        >
          {!largeText && <Text variant="caption">{action}</Text>}
          <Icon
            name={selected ? "checkmark-circle" : "ellipse-outline"}
            tone={selected ? "amber" : "ink"}
          />
        </Touch>
      )}
    </View>
  );
}
