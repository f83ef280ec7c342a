import { ScrollView, View } from "react-native";

import { CameraTrouble, inTrouble } from "@/components/camera/camera-trouble";
import { Viewfinder } from "@/components/camera/viewfinder";
import { StockDial } from "@/components/film/stock-dial";
import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { Header } from "@/components/ui/header";
import { IconButton } from "@/components/ui/icon-button";
import { Screen } from "@/components/ui/screen";
import { Tag } from "@/components/ui/tag";
import { Text } from "@/components/ui/text";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { VIEWFINDER_ASPECT } from "@/constants/viewfinder";
import { switchFacing, useCameraStore } from "@/hooks/camera/camera-store";
import { useCamera, useCameraState } from "@/hooks/camera/use-camera";
import { useBooth } from "@/hooks/strip/use-booth";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";

import { BoothProgress } from "./booth-progress";

/** The photobooth: a viewfinder cropped as the strip will be, and a countdown for each frame. */
export function Booth({ draft, onClose }: { draft: StripDraft; onClose(): void }) {
  const { viewfinder, ready, countdown, start, stop, stockId, setStock } = useBooth(draft, onClose);
  const camera = useCameraState();
  const isSample = useCamera().kind === "sample";
  const facing = useCameraStore((setup) => setup.facing);
  const { glass } = usePanelStyles();
  const trouble = inTrouble(camera);

  return (
    <Screen>
      <Header title="Photobooth" leave={{ label: "Back", onPress: onClose }} />

      <View className="flex-1">
        <ScrollView
          alwaysBounceVertical={false}
          contentContainerClassName="grow justify-evenly gap-4"
        >
          <View
            role="img"
            accessible
            aria-label="Viewfinder"
            aria-hidden={trouble}
            className="mx-4 aspect-square justify-center overflow-hidden rounded"
          >
            <View aria-hidden style={{ aspectRatio: VIEWFINDER_ASPECT }}>
              <Viewfinder active ref={viewfinder} />
            </View>
            {/* The viewfinder's own tag is cropped away. */}
            {isSample && <Tag className="absolute bottom-2 left-2">Sample scene</Tag>}
            {countdown && (
              <View
                className={cn(
                  "absolute top-3 min-h-16 min-w-16 items-center justify-center self-center rounded-full",
                  glass,
                )}
              >
                <Text variant="display" className="font-readout text-amber">
                  {countdown.secondsLeft}
                </Text>
              </View>
            )}
          </View>
          {!trouble && (
            <>
              <BoothProgress draft={draft} countdown={countdown} />
              <StockDial value={stockId} onChange={setStock} />
            </>
          )}
        </ScrollView>
        {trouble ? (
          // It covers the viewfinder, which has to stay laid out to start the camera again.
          <View className="absolute inset-0 bg-ground">
            <CameraTrouble onRetry={() => viewfinder.current?.restart()} />
          </View>
        ) : (
          <View className="flex-row items-center gap-2 px-4 pb-2 pt-4">
            <Button
              label={countdown ? "Stop" : "Start"}
              variant={countdown ? "secondary" : "primary"}
              disabled={!ready}
              onPress={countdown ? stop : start}
              className="min-h-14 flex-1 rounded-full"
            />
            {camera.canSwitch && (
              <IconButton
                label={
                  facing === "back" ? "Switch to the front camera" : "Switch to the back camera"
                }
                icon="camera-reverse-outline"
                disabled={countdown !== null}
                onPress={switchFacing}
                className="size-14 bg-raised"
              />
            )}
          </View>
        )}
      </View>
    </Screen>
  );
}
