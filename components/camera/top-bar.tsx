import { useIsFocused } from "@react-navigation/native";
import { useState } from "react";
import { View } from "react-native";

import { adjustable } from "@/components/ui/adjustable";
import { type GridMode, GRIDS } from "@/constants/grids";
import { CAMERA_EXPOSURE, signed } from "@/constants/scales";
import { TIMER_SECONDS } from "@/constants/viewfinder";
import { setExposure, useCameraStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";

import { Readout } from "./readout";
import { WhiteBalanceSheet } from "./white-balance-sheet";

interface Props {
  grid: GridMode;
  onCycleGrid(): void;
}

/** The settings above the viewfinder. Exposure is also the screen reader's way to swipe. */
export function TopBar({ grid, onCycleGrid }: Props) {
  const { balance, exposureEv, flash, timerSeconds } = useCameraStore();
  const { hasFlash } = useCameraState();
  const [balancing, setBalancing] = useState(false);
  // The self-timer can open Review while the sheet is up.
  if (!useIsFocused() && balancing) setBalancing(false);
  const kelvin = balance ? `${balance.kelvin}K` : "Auto";
  const nextTimer = TIMER_SECONDS.find((seconds) => seconds > timerSeconds) ?? 0;

  return (
    <View className="flex-row px-1 py-0.5">
      {hasFlash && (
        <Readout
          name="FLASH"
          icon={flash ? "flash" : "flash-off-outline"}
          value={flash ? "On" : "Off"}
          label={`Flash: ${flash ? "On" : "Off"}`}
          lit={flash}
          onPress={() => useCameraStore.setState({ flash: !flash })}
        />
      )}
      <Readout
        name="TIMER"
        icon="timer-outline"
        value={timerSeconds ? `${timerSeconds}s` : "Off"}
        label={`Self-timer: ${timerSeconds ? `${timerSeconds} seconds` : "Off"}`}
        lit={timerSeconds > 0}
        onPress={() => useCameraStore.setState({ timerSeconds: nextTimer })}
      />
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
      <WhiteBalanceSheet visible={balancing} onClose={() => setBalancing(false)} />
    </View>
  );
}
