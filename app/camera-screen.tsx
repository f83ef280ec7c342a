import { useNavigation } from "@react-navigation/native";
import { useRef } from "react";
import { useWindowDimensions, View } from "react-native";

import { CameraTrouble, inTrouble } from "@/components/camera/camera-trouble";
import { ControlDeck } from "@/components/camera/control-deck";
import { CountdownNumber } from "@/components/camera/countdown-number";
import { FramingLayer } from "@/components/camera/framing-layer";
import { GridOverlay } from "@/components/camera/grid-overlay";
import { ShotBlink } from "@/components/camera/shot-blink";
import { ShutterButton } from "@/components/camera/shutter-button";
import { TopBar } from "@/components/camera/top-bar";
import { Viewfinder, type ViewfinderHandle } from "@/components/camera/viewfinder";
import { ViewfinderMarks } from "@/components/camera/viewfinder-marks";
import { cn } from "@/components/ui/cn";
import { Screen } from "@/components/ui/screen";
import { useCameraStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useGrid } from "@/hooks/camera/use-grid";
import { useRawNotice } from "@/hooks/camera/use-raw-notice";
import { useShutter } from "@/hooks/camera/use-shutter";
import { useSettings } from "@/hooks/library/library-queries";
import { useTapGuard } from "@/hooks/ui/tap-guard";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";
import { useOnScreen } from "@/hooks/ui/use-on-screen";

/** Screens taller than this have room for the controls below a full-width viewfinder. */
const TALL_ASPECT = 19 / 9;
/** A notice covers part of the viewfinder, so it stays only long enough to be read. */
const NOTICE_MS = 8000;

export function CameraScreen() {
  const navigation = useNavigation();
  const onScreen = useOnScreen();
  const settings = useSettings().data;
  const viewfinder = useRef<ViewfinderHandle>(null);
  const grid = useGrid();
  const trouble = inTrouble(useCameraState());
  const screen = useWindowDimensions();
  const [{ width }, onLayout] = useMeasuredSize();
  const shutter = useShutter(viewfinder);
  const rawNotice = useRawNotice(onScreen && settings?.reviewAfterShot === false, NOTICE_MS);
  useTapGuard(trouble, { tabBar: false });

  return (
    <Screen tab>
      {/* The viewfinder stays mounted in trouble, since it restarts the camera on return. */}
      <View onLayout={onLayout} className={cn("flex-1", trouble && "hidden")}>
        <TopBar grid={grid.mode} onCycleGrid={grid.cycle} />
        <View className="shrink items-center" style={{ height: (width * 4) / 3 }}>
          <View testID="viewfinder" className="aspect-[3/4] h-full overflow-hidden bg-black">
            <Viewfinder
              ref={viewfinder}
              active={onScreen}
              setup={useCameraStore}
              looks={settings?.cameraLooks}
            />
            <ShotBlink />
            <GridOverlay mode={grid.mode} />
            <View className="absolute inset-0">
              <FramingLayer />
            </View>
            <ViewfinderMarks notice={rawNotice} />
            <CountdownNumber seconds={shutter.secondsLeft} className="top-12" />
          </View>
        </View>
        <ControlDeck
          overlay={screen.height / screen.width <= TALL_ASPECT}
          shutter={<ShutterButton counting={shutter.secondsLeft > 0} onPress={shutter.press} />}
          onOpenRoll={() => navigation.navigate("Tabs", { screen: "Roll" })}
          onMakeStrip={() => navigation.navigate("StripBuilder")}
        />
      </View>
      {trouble && (
        <CameraTrouble setup={useCameraStore} onRetry={() => viewfinder.current?.restart()} />
      )}
    </Screen>
  );
}
