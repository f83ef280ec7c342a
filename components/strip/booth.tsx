import { ScrollView, View } from "react-native";

import { CameraTrouble, inTrouble } from "@/components/camera/camera-trouble";
import { CountdownNumber } from "@/components/camera/countdown-number";
import { SampleTag } from "@/components/camera/sample-tag";
import { SwitchButton } from "@/components/camera/switch-button";
import { Viewfinder } from "@/components/camera/viewfinder";
import { StockDial } from "@/components/film/stock-dial";
import { Button } from "@/components/ui/button";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { VIEWFINDER_ASPECT } from "@/constants/viewfinder";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useBooth } from "@/hooks/strip/use-booth";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";
import { useMeasuredSize } from "@/hooks/ui/use-measured-size";

import { BoothProgress } from "./booth-progress";

/** The photobooth: a viewfinder cropped as the strip will be, and a countdown for each frame. */
export function Booth({ draft, onClose }: { draft: StripDraft; onClose(): void }) {
  const { viewfinder, ready, countdown, start, stop, setup, stockId, setStock } = useBooth(
    draft,
    onClose,
  );
  const trouble = inTrouble(useCameraState());
  const [room, onLayout] = useMeasuredSize();

  return (
    <Screen>
      <Header title="Photobooth" leave={{ label: "Back", onPress: onClose }} />

      <View className="flex-1">
        <ScrollView alwaysBounceVertical={false} contentContainerClassName="grow gap-3">
          {/* The picture takes what room the controls leave, so that it stays in view with them. */}
          <View onLayout={onLayout} className="mx-4 min-h-40 flex-1">
            <View className="absolute inset-0 items-center justify-center">
              <View
                role="img"
                accessible
                aria-label="Viewfinder"
                aria-hidden={trouble}
                className="aspect-square justify-center overflow-hidden rounded"
                style={{ width: Math.min(room.width, room.height) }}
              >
                <View aria-hidden style={{ aspectRatio: VIEWFINDER_ASPECT }}>
                  <Viewfinder active setup={setup} ref={viewfinder} />
                </View>
                <SampleTag className="absolute bottom-2 left-2" />
              </View>
            </View>
          </View>
          {!trouble && (
            <>
              <BoothProgress draft={draft} countdown={countdown} />
              <StockDial value={stockId} onChange={setStock} />
            </>
          )}
        </ScrollView>
        <CountdownNumber seconds={countdown?.secondsLeft ?? 0} className="top-3" />
        {trouble ? (
          // It covers the viewfinder, which has to stay laid out to start the camera again.
          <View className="absolute inset-0 bg-ground">
            <CameraTrouble setup={setup} onRetry={() => viewfinder.current?.restart()} />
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
            <SwitchButton
              setup={setup}
              disabled={countdown !== null}
              className="size-14 bg-raised"
            />
          </View>
        )}
      </View>
    </Screen>
  );
}
