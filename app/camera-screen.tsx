import { useIsFocused, useNavigation } from "@react-navigation/native";
import { useRef } from "react";
import { useWindowDimensions, View } from "react-native";

import { CameraTrouble, inTrouble } from "@/components/camera/camera-trouble";
import { ControlDeck } from "@/components/camera/control-deck";
import { FramingLayer } from "@/components/camera/framing-layer";
import { GridOverlay } from "@/components/camera/grid-overlay";
import { TopBar } from "@/components/camera/top-bar";
import { Viewfinder, type ViewfinderHandle } from "@/components/camera/viewfinder";
import { cn } from "@/components/ui/cn";
import { Screen } from "@/components/ui/screen";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useGrid } from "@/hooks/camera/use-grid";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";

/** Screens taller than this have room for the controls below a full-width viewfinder. */
const TALL_ASPECT = 19 / 9;

export function CameraScreen() {
  const navigation = useNavigation();
  const focused = useIsFocused();
  const viewfinder = useRef<ViewfinderHandle>(null);
  const grid = useGrid();
  const trouble = inTrouble(useCameraState());
  const screen = useWindowDimensions();
  const [{ width }, onLayout] = useMeasuredSize();

  const shoot = () => {
    const capture = viewfinder.current?.shoot();
    if (capture) navigation.navigate("Review", { photoId: capture.photoId });
  };

  return (
    <Screen tab>
      {/* The viewfinder stays mounted in trouble, since it restarts the camera on return. */}
      <View onLayout={onLayout} className={cn("flex-1", trouble && "hidden")}>
        <TopBar grid={grid.mode} onCycleGrid={grid.cycle} />
        <View className="shrink items-center" style={{ height: (width * 4) / 3 }}>
          <View testID="viewfinder" className="aspect-[3/4] h-full overflow-hidden bg-black">
            <Viewfinder ref={viewfinder} active={focused} />
            <GridOverlay mode={grid.mode} />
            <View className="absolute inset-0">
              <FramingLayer />
            </View>
          </View>
        </View>
        <ControlDeck
          overlay={screen.height / screen.width <= TALL_ASPECT}
          onShoot={shoot}
          onOpenRoll={() => navigation.navigate("Tabs", { screen: "Roll" })}
          onMakeStrip={() => navigation.navigate("StripBuilder")}
        />
      </View>
      {trouble && <CameraTrouble onRetry={() => viewfinder.current?.restart()} />}
    </Screen>
  );
}
