import { useState } from "react";
import { View } from "react-native";

import { adjustable } from "@/components/ui/adjustable";
import { type GridMode, GRIDS } from "@/constants/grids";
import { CAMERA_EXPOSURE, signed, zoomScale } from "@/constants/scales";
import { setExposure, useCameraStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";
import { snapTo } from "@/lib/model/scale";

import { Readout } from "./readout";
import { WhiteBalanceSheet } from "./white-balance-sheet";

interface Props {
  grid: GridMode;
  onCycleGrid(): void;
}

/** The settings above the viewfinder. Exposure and zoom are also the screen reader's way to swipe and pinch. */
export function TopBar({ grid, onCycleGrid }: Props) {
  const { balance, exposureEv, zoom } = useCameraStore();
  const zooms = zoomScale(useCameraState().maxZoom);
  const [balancing, setBalancing] = useState(false);
  const kelvin = balance ? `${balance.kelvin}K` : "Auto";
  const setZoom = (wanted: number) => useCameraStore.setState({ zoom: snapTo(zooms, wanted) });

  return (
    <View className="flex-row gap-1 px-1 py-0.5">
      <Readout
        name="GRID"
        value={GRIDS[grid].name}
        label={`Grid: ${GRIDS[grid].name}`}
        lit={grid !== "off"}
        onPress={onCycleGrid}
      />
      <Readout
        name="WB"
        value={kelvin}
        label={`White balance (WB): ${kelvin}`}
        lit={balance !== null}
        onPress={() => setBalancing(true)}
      />
      <Readout
        name="EV"
        value={signed(exposureEv, 1)}
        label="Exposure"
        lit={exposureEv !== 0}
        accessibilityHint="Activate to reset"
        onPress={() => setExposure(0)}
        {...adjustable("Exposure", CAMERA_EXPOSURE, exposureEv, setExposure)}
      />
      <Readout
        name="ZOOM"
        value={zooms.format(zoom)}
        label="Zoom"
        lit={zoom > 1}
        onPress={() => setZoom(zoom > 1 ? 1 : 2)}
        {...adjustable("Zoom", zooms, zoom, setZoom)}
      />
      <WhiteBalanceSheet visible={balancing} onClose={() => setBalancing(false)} />
    </View>
  );
}
