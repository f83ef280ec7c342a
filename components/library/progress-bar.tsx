import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import type { Progress } from "@/lib/library/types";

interface Props {
  /** What is being done, as "Backing up". */
  label: string;
  /** Null until the amount of work is known. */
  progress: Progress | null;
  className?: string;
}

export function ProgressBar({ label, progress, className }: Props) {
  const percent = progress?.total ? Math.floor((100 * progress.done) / progress.total) : 0;
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      className={cn("gap-2", className)}
    >
      <View className="flex-row flex-wrap items-baseline justify-between gap-x-2">
        <Text variant="label">{label}…</Text>
        {progress && (
          <Text variant="readout">
            {progress.done} of {progress.total}
          </Text>
        )}
      </View>
      <View className="h-2 overflow-hidden rounded-full bg-line">
        <View className="h-2 bg-amber" style={{ width: `${percent}%` }} />
      </View>
    </View>
  );
}
