import { type ISkiaViewApi, Skia, type SkImage, type SkSurface } from "@shopify/react-native-skia";
import { runOnUIAsync, scheduleOnRN } from "react-native-worklets";

import { reportError } from "@/lib/common/error-log";
import { openGpuContext } from "@/lib/gpu/open-gpu-context";
import { LINEAR, NO_MIPMAP } from "@/lib/gpu/skia-enums";
import {
  centreCrop,
  cropToFrame,
  type Orientation,
  orientedSize,
  type Size,
  toMatrix,
  turnOrientation,
} from "@/lib/model/geometry";
import { createLiveRenderer, type LiveRenderer } from "@/lib/viewfinder/create-live-renderer";
import { createScheduler, type Scheduler } from "@/lib/viewfinder/scheduler";
import type { Display } from "@/lib/viewfinder/types";

// Skia keeps one GPU context per thread and its views draw on the main one, so the live renderer lives on
// the UI runtime. A worklet's captured variables are copies, which leaves that runtime's global
// object as the place for anything that lasts.
declare global {
  var SkiaViewApi: ISkiaViewApi;
  var liveRenderer: LiveRenderer | undefined;
  var liveScheduler: Scheduler<number> | undefined;
  var liveSurface: SkSurface | undefined;
  var keptPicture: SkImage | undefined;
}

/** Installed by Skia. This is how its own `Canvas` updates a view from the UI runtime. */
const { SkiaViewApi } = globalThis;

/** Close to the pixels of a phone's screen, and no more than its camera's frames have. */
export const LIVE_LONG_EDGE = 1280;

/** Runs a worklet on the render thread. Calls keep their order. */
export const onRenderThread: <Args extends unknown[], Result>(
  worklet: (...args: Args) => Result,
  ...args: Args
) => Promise<Result> = runOnUIAsync;

export function currentRenderer(): LiveRenderer {
  "worklet";
  globalThis.liveRenderer ??= createLiveRenderer(Skia, openGpuContext(Skia).makeSurface);
  return globalThis.liveRenderer;
}

function surfaceOf(size: Size): SkSurface {
  "worklet";
  const kept = globalThis.liveSurface;
  if (kept?.width() === size.width && kept.height() === size.height) return kept;
  globalThis.liveSurface = currentRenderer().makeSurface(size);
  kept?.dispose();
  return globalThis.liveSurface;
}

/** Blocks the thread until the GPU has finished all that it was given. Call it when little is left. */
export function finishDrawing(): void {
  "worklet";
  (globalThis.liveSurface ?? surfaceOf({ width: 1, height: 1 })).flush(true);
}

function scheduler() {
  "worklet";
  globalThis.liveScheduler ??= createScheduler<number>({
    depth: 1,
    // Skia offers no fence. The GPU works while this thread handles touches until the next refresh,
    // and by then there is usually nothing left to wait for.
    whenFinished: (done) =>
      requestAnimationFrame(() => {
        finishDrawing();
        done();
      }),
    onFailure: (error) => scheduleOnRN(reportError, "A live picture was not drawn", String(error)),
  });
  return globalThis.liveScheduler;
}

/** Keeps the picture that was shown last, or with `false` nothing, for `Display.showKept`. */
export function keepLastPicture(wanted: boolean): void {
  "worklet";
  globalThis.keptPicture?.dispose();
  globalThis.keptPicture = wanted ? globalThis.liveSurface?.makeImageSnapshot() : undefined;
}

/**
 * A view is handed finished pixels. It would replay anything else later, after the camera has taken
 * its frame back, and in Display P3, which would convert the look's tables as if they were colours.
 */
function present(viewId: number, view: Size, image: SkImage, orientation: Orientation) {
  "worklet";
  const whole = { x: 0, y: 0, width: image.width(), height: image.height() };
  const target = centreCrop(view, orientedSize(whole, orientation), 1);
  const recorder = Skia.PictureRecorder();
  const canvas = recorder.beginRecording();
  canvas.translate(target.x, target.y);
  canvas.concat(toMatrix(cropToFrame(whole, orientation, target)));
  canvas.drawImageOptions(image, 0, 0, LINEAR, NO_MIPMAP);
  const picture = recorder.finishRecordingAsPicture();
  SkiaViewApi.setJsiProperty(viewId, "picture", picture);
  // The view now holds the picture, and the picture the image.
  picture.dispose();
  recorder.dispose();
}

export function createDisplay(viewId: number, view: Size): Display {
  return {
    show({ size, paint, onShown }) {
      "worklet";
      function draw() {
        const surface = surfaceOf(size);
        paint(surface.getCanvas());
        const image = surface.makeImageSnapshot();
        surface.flush();
        present(viewId, view, image, 1);
        image.dispose();
      }
      scheduler().submit(viewId, { draw, onShown });
    },
    isBehind() {
      "worklet";
      return scheduler().isBehind();
    },
    showKept(turns) {
      "worklet";
      const image = globalThis.keptPicture;
      if (image) present(viewId, view, image, turnOrientation(1, turns));
    },
  };
}
