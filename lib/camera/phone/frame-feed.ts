import { Skia } from "@shopify/react-native-skia";
import type { CameraOrientation, Frame } from "react-native-vision-camera";
import { createWorkletRuntimeForThread } from "react-native-vision-camera-worklets";
import {
  createSynchronizable,
  runOnRuntimeAsync,
  runOnUIAsync,
  scheduleOnRN,
  scheduleOnRuntimeWithId,
  scheduleOnUI,
  UIRuntimeId,
} from "react-native-worklets";

import type { FrameSink } from "@/lib/camera/types";

import { frameOrientation } from "./orientation";
import type { Applied, PhonePlatform } from "./types";
import { visionCamera } from "./vision-camera";

// These exist on the UI runtime only. The frame thread cannot pass on a worklet that it was handed,
// so it has to find one there by name.
declare global {
  var cameraFrameSink: FrameSink | undefined;
  var showCameraFrame: (frame: Frame) => void;
}

interface Showing extends Applied {
  mirrored: boolean;
}

function drawFrame(frame: Frame, { mirrored, ...applied }: Showing, sink: FrameSink) {
  "worklet";
  const buffer = frame.getNativeBuffer();
  try {
    const image = Skia.Image.MakeImageFromNativeBuffer(buffer.pointer);
    try {
      sink({ ...applied, image, orientation: frameOrientation(frame.orientation, mirrored) });
    } finally {
      image.dispose();
    }
  } finally {
    buffer.release();
  }
}

/**
 * Carries frames from the camera's queue to the UI thread without copying them. Skia keeps a GPU
 * context for each thread and iOS serves that queue from a pool, so nothing is drawn on it. One
 * frame is under way at a time and the rest are dropped.
 */
export async function createFrameFeed(platform: PhonePlatform, onFailure: (error: Error) => void) {
  const output = visionCamera().createFrameOutput({
    ...platform.frameOptions,
    enablePreviewSizedOutputBuffers: true,
    enableCameraMatrixDelivery: false,
    allowDeferredStart: false,
    dropFramesWhileBusy: true,
  });
  const showing = createSynchronizable<Showing | null>(null);
  const underWay = createSynchronizable(false);
  const framesAwaited = createSynchronizable(0);
  let onArrival: ((orientation: CameraOrientation) => void) | undefined;
  const reportArrival = (orientation: CameraOrientation) => onArrival?.(orientation);

  await runOnUIAsync(() => {
    "worklet";
    globalThis.showCameraFrame = (frame) => {
      try {
        const now = showing.getBlocking();
        const sink = globalThis.cameraFrameSink;
        if (now && sink) drawFrame(frame, now, sink);
      } catch (error) {
        // An uncaught error on this thread would crash the app.
        showing.setBlocking(null);
        scheduleOnRN(onFailure, error instanceof Error ? error : new Error(String(error)));
      } finally {
        // In this order, because Android sends the next frame the moment this one is closed.
        underWay.setBlocking(false);
        frame.dispose();
      }
    };
  });

  const runtime = createWorkletRuntimeForThread(output.thread);
  await runOnRuntimeAsync(runtime, () => {
    "worklet";
    output.setOnFrameCallback((frame) => {
      if (framesAwaited.getBlocking() === 1) scheduleOnRN(reportArrival, frame.orientation);
      framesAwaited.setBlocking((count) => Math.max(0, count - 1));

      if (underWay.getBlocking() || showing.getBlocking() === null) {
        frame.dispose();
      } else {
        underWay.setBlocking(true);
        scheduleOnRuntimeWithId(UIRuntimeId, () => {
          "worklet";
          globalThis.showCameraFrame(frame);
        });
      }
      return true;
    });
  });

  return {
    output,
    /** Kept referenced, since the frame callback stops when its runtime is collected. */
    runtime,

    connect(sink: FrameSink) {
      scheduleOnUI(() => {
        "worklet";
        globalThis.cameraFrameSink = sink;
      });
    },

    /** Says how the frames from now on were taken. With null, none reaches the sink. */
    show: (now: Showing | null) => showing.setBlocking(now),

    /** Resolves when so many more frames have come, shown or not. Replaces any earlier wait. */
    arrival(count: number) {
      return new Promise<CameraOrientation>((resolve) => {
        onArrival = resolve;
        framesAwaited.setBlocking(count);
      });
    },
  };
}
