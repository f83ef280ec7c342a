import { View } from "react-native";

import { StockDial } from "@/components/film/stock-dial";
import { cn } from "@/components/ui/cn";
import { IconButton } from "@/components/ui/icon-button";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { switchFacing, useCameraStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useLoadedStock } from "@/hooks/camera/use-loaded-stock";

import { RollButton } from "./roll-button";
import { ShutterButton } from "./shutter-button";
import { StripButton } from "./strip-button";

interface Props {
  /** Lies over the bottom of the viewfinder, on phones with no room below it. */
  overlay: boolean;
  onShoot(): void;
  onOpenRoll(): void;
  onMakeStrip(): void;
}

/** Everything under the thumb: the dial, the shutter and the buttons beside it. */
export function ControlDeck({ overlay, onShoot, onOpenRoll, onMakeStrip }: Props) {
  const [stockId, loadStock] = useLoadedStock();
  const facing = useCameraStore((setup) => setup.facing);
  const { status, canSwitch } = useCameraState();
  const { glass } = usePanelStyles();

  return (
    <View className={cn(overlay ? ["absolute inset-x-0 bottom-0", glass] : "grow pt-2")}>
      <StockDial value={stockId} onChange={loadStock} />
      <View className="grow flex-row items-center px-4 py-2">
        <View className="flex-1 items-start">
          <RollButton onPress={onOpenRoll} />
        </View>
        <ShutterButton label="Shutter" disabled={status !== "running"} onPress={onShoot} />
        <View className="flex-1 flex-row justify-end gap-2">
          <StripButton onPress={onMakeStrip} />
          {canSwitch && (
            <IconButton
              label={facing === "back" ? "Switch to the front camera" : "Switch to the back camera"}
              icon="camera-reverse-outline"
              onPress={switchFacing}
              className="h-12 w-12 bg-raised"
            />
          )}
        </View>
      </View>
    </View>
  );
}
