import type { ReactNode } from "react";
import { View } from "react-native";

import { StockDial } from "@/components/film/stock-dial";
import { cn } from "@/components/ui/cn";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useCameraStore } from "@/hooks/camera/camera-store";
import { useLoadedStock } from "@/hooks/camera/use-loaded-stock";

import { RollButton } from "./roll-button";
import { StripButton } from "./strip-button";
import { SwitchButton } from "./switch-button";
import { ZoomButton } from "./zoom-button";

interface Props {
  /** Lies over the bottom of the viewfinder, on phones with no room below it. */
  overlay: boolean;
  shutter: ReactNode;
  onOpenRoll(): void;
  onMakeStrip(): void;
}

/** The bottom controls: the dial, the shutter and the buttons beside it. */
export function ControlDeck({ overlay, shutter, onOpenRoll, onMakeStrip }: Props) {
  const [stockId, loadStock] = useLoadedStock();
  const { glass } = usePanelStyles();

  return (
    <View className={cn(overlay ? ["absolute inset-x-0 bottom-0", glass] : "grow pt-2")}>
      <StockDial value={stockId} onChange={loadStock} />
      <View className="grow flex-row items-center px-3 py-2">
        <View className="flex-1 flex-row gap-2">
          <RollButton onPress={onOpenRoll} />
          <ZoomButton />
        </View>
        {shutter}
        <View className="flex-1 flex-row justify-end gap-2">
          <StripButton onPress={onMakeStrip} />
          <SwitchButton setup={useCameraStore} className="size-12 bg-raised" />
        </View>
      </View>
    </View>
  );
}
