import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { type GridMode, GRIDS } from "@/constants/grids";
import { useAccessibility } from "@/hooks/ui/use-accessibility";

export function GridOverlay({ mode }: { mode: GridMode }) {
  const line = useAccessibility((state) => (state.increaseContrast ? "bg-white" : "bg-white/40"));
  const { columns, rows } = GRIDS[mode];
  return (
    <View className="pointer-events-none absolute inset-0">
      {columns.map((at) => (
        <View
          key={`x${at}`}
          className={cn("absolute h-full w-px", line)}
          style={{ left: `${at * 100}%` }}
        />
      ))}
      {rows.map((at) => (
        <View
          key={`y${at}`}
          className={cn("absolute h-px w-full", line)}
          style={{ top: `${at * 100}%` }}
        />
      ))}
    </View>
  );
}
