import type { StockId } from "@/constants/stocks";
import type { Camera, CameraControls, QuarterTurns } from "@/lib/camera/types";
import type { Capture, Library } from "@/lib/library/types";
import { type Look, newLeakSeed } from "@/lib/model/look";
import { createCameraLease } from "@/lib/viewfinder/camera-lease";
import { onRenderThread } from "@/lib/viewfinder/live-renderer";
import {
  configureLiveView,
  drawCameraFrame,
  keepSeenPrint,
  resetLiveView,
} from "@/lib/viewfinder/live-view";
import { shutterFrame } from "@/lib/viewfinder/shutter-frame";
import type { Display } from "@/lib/viewfinder/types";

export interface TakenShot extends Capture {
  stockId: StockId;
  /** What makes the print that was seen, which the live renderer has kept, upright. */
  turns: QuarterTurns;
}

/** Runs the one camera for whichever viewfinder is on screen. */
export interface ViewfinderDriver {
  camera: Camera;
  /** Call before `attach`, and then at up to gesture rate. Each shot gives the look a seed of its own. */
  setUp(controls: CameraControls, look: Look): void;
  /**
   * Runs the camera and shows it there, until the result is called or another display is attached.
   * `onFailure` is told if the GPU cannot be prepared.
   */
  attach(display: Display, onFailure: (error: Error) => void): () => void;
  /** Runs the camera unseen until the result is called, so that a viewfinder can return at once. */
  keepRunning(): () => void;
  /** Tries again after a failure. */
  restart(): void;
  /** Null unless the camera is running. */
  shoot(library: Library): TakenShot | null;
}

export function createViewfinderDriver(camera: Camera): ViewfinderDriver {
  const lease = createCameraLease(camera, drawCameraFrame);
  const displays: Display[] = [];
  let setup: { controls: CameraControls; look: Look } | null = null;
  let seed = newLeakSeed();
  let storing = 0;

  function publish() {
    if (!setup) return;
    void onRenderThread(configureLiveView, {
      display: displays.at(-1) ?? null,
      controls: setup.controls,
      look: { ...setup.look, leakSeed: seed },
      storing: storing > 0,
    });
  }

  async function runUntilStored({ stored }: Capture) {
    storing++;
    // A failed RAW capture is retaken, which needs the camera even if the viewfinder has gone.
    const release = lease.hold();
    // Whoever asked for the shot reports a failure.
    await Promise.allSettled([stored]);
    release();
    storing--;
    publish();
  }

  return {
    camera,
    setUp(controls, look) {
      if (setup && controls.facing !== setup.controls.facing) void onRenderThread(resetLiveView);
      setup = { controls, look };
      camera.setControls(controls);
      publish();
    },
    attach(display, onFailure) {
      displays.push(display);
      onRenderThread(resetLiveView).catch(onFailure);
      publish();
      const release = lease.hold();
      return () => {
        displays.splice(displays.indexOf(display), 1);
        publish();
        release();
      };
    },
    keepRunning: lease.hold,
    restart() {
      if (displays.length > 0) void camera.start(drawCameraFrame);
    },
    shoot(library) {
      if (!setup || displays.length === 0 || camera.state.getState().status !== "running") {
        return null;
      }
      const { controls } = setup;
      void onRenderThread(keepSeenPrint);
      const look = { ...setup.look, leakSeed: seed };
      const capture = library.capture({ camera, controls, look, frame: shutterFrame() });
      seed = newLeakSeed();
      void runUntilStored(capture);
      publish();
      return { ...capture, stockId: look.stockId, turns: camera.quarterTurns?.() ?? 0 };
    },
  };
}
