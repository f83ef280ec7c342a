import type { SkCanvas } from "@shopify/react-native-skia";
import { scheduleOnRN } from "react-native-worklets";

import { VIEWFINDER_ASPECT } from "@/constants/viewfinder";
import type { CameraControls, CameraFrame } from "@/lib/camera/types";
import type { Look } from "@/lib/model/look";
import { createGovernor } from "@/lib/viewfinder/governor";
import type { SeenFrame } from "@/lib/viewfinder/held-frame";
import {
  currentRenderer,
  finishDrawing,
  keepLastPicture,
  LIVE_LONG_EDGE,
} from "@/lib/viewfinder/live-renderer";
import type { Display } from "@/lib/viewfinder/types";

// Everything in this file runs on the render thread.

export interface LiveSettings {
  /** Null while no viewfinder is on screen. */
  display: Display | null;
  controls: CameraControls;
  look: Look;
  /** A shot is being stored, so the frame rate is not this device's own. */
  storing: boolean;
}

const LIVE_SIZE = { width: LIVE_LONG_EDGE * VIEWFINDER_ASPECT, height: LIVE_LONG_EDGE };

function createLiveView() {
  "worklet";
  const governor = createGovernor();
  let settings: LiveSettings | null = null;
  const takers: ((frame: SeenFrame) => void)[] = [];

  function paint(canvas: SkCanvas) {
    const { heldFrame, displayScene, printer } = currentRenderer();
    const frame = heldFrame.current();
    if (!frame || !settings) return;
    const { controls, look } = settings;
    // The shader makes up whatever exposure and balance the camera did not apply.
    const gainEv = controls.exposureEv - frame.sensorEv;
    const framing = { zoom: 1, mirrored: false, gainEv, balance: controls.balance };
    const scene = displayScene(frame, framing, look.stockId);
    printer.draw(canvas, scene, LIVE_SIZE, look, { reduced: governor.isReduced() });
  }

  function onShown(costMs: number) {
    if (settings?.storing) governor.restart();
    else governor.record(performance.now(), costMs);
  }

  function handOver() {
    const frame = currentRenderer().heldFrame.current();
    if (!frame) return;
    for (const take of takers.splice(0)) {
      // The only readback: GPU images cannot leave this thread.
      const image = frame.image.makeNonTextureImage();
      if (image) scheduleOnRN(take, { ...frame, image });
    }
  }

  return {
    configure(next: LiveSettings) {
      settings = next;
    },
    /** Call when frames are about to show something else: another camera, or a later moment. */
    reset() {
      currentRenderer().heldFrame.forget();
      governor.restart();
    },
    draw(frame: CameraFrame) {
      const wanted = takers.length > 0 || (settings?.display && !settings.display.isBehind());
      if (!settings || !wanted) return;
      currentRenderer().heldFrame.hold(frame, settings.controls.zoom, LIVE_SIZE);
      // The camera reuses its buffer as soon as this returns.
      finishDrawing();
      handOver();
      settings.display?.show({ size: LIVE_SIZE, paint, onShown });
    },
    /** Gives `take` the frame on screen, or the first one if the shutter was quicker than that. */
    keepFrame(take: (frame: SeenFrame) => void) {
      takers.push(take);
      handOver();
    },
  };
}

declare global {
  var liveView: ReturnType<typeof createLiveView> | undefined;
}

function liveView() {
  "worklet";
  globalThis.liveView ??= createLiveView();
  return globalThis.liveView;
}

export function configureLiveView(settings: LiveSettings): void {
  "worklet";
  liveView().configure(settings);
}

export function resetLiveView(): void {
  "worklet";
  liveView().reset();
}

export function drawCameraFrame(frame: CameraFrame): void {
  "worklet";
  liveView().draw(frame);
}

/** Keeps the print that is on screen, for Review. */
export function keepSeenPrint(): void {
  "worklet";
  keepLastPicture(currentRenderer().heldFrame.current() !== null);
}

export function keepSeenFrame(take: (frame: SeenFrame) => void): void {
  "worklet";
  liveView().keepFrame(take);
}
