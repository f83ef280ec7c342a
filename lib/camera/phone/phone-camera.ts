import type { CameraDevice } from "react-native-vision-camera";
import { createStore } from "zustand/vanilla";

import type { Camera, CameraControls, CameraState, FrameSink } from "@/lib/camera/types";
import { createMutex } from "@/lib/common/mutex";
import { UserError } from "@/lib/common/user-error";

import { openCamera, type OpenCamera, type Setup } from "./open-camera";
import { sensorPoint } from "./orientation";
import { permissionGate } from "./permission-gate";
import { createSession, type Session } from "./session";
import { shoot } from "./shoot";
import { describeTrouble, Interruption } from "./trouble";
import type { PhonePlatform } from "./types";

/** An iPhone offers more than 100×, of which all but the start is a few enlarged pixels. */
const MAX_ZOOM = 10;
/** A camera that was opened just for a shot needs these to find its exposure and focus. */
const FRAMES_BEFORE_SHOT = 10;
const METERING_INTERVAL_MS = 100;

/**
 * Every change to the session, and every shot, is a job on one queue. Calls only record what is
 * wanted, and `reconcile` brings the hardware to the latest of it, so that their order cannot race.
 */
export function createPhoneCamera(platform: PhonePlatform): Camera {
  const state = createStore<CameraState>(() => ({
    status: "stopped",
    problem: null,
    canSwitch: false,
    maxZoom: 1,
    rawUnsupported: null,
  }));
  const isPermitted = permissionGate(platform);
  let sink: FrameSink | null = null;
  let controls: CameraControls = {
    facing: "back",
    zoom: 1,
    exposureEv: 0,
    balance: null,
    tungstenFilm: false,
    raw: false,
  };
  let session: Session | undefined;
  let open: OpenCamera | null = null;
  const enqueue = createMutex();
  let shotsWaiting = 0;
  let starts = 0;
  let hasRetried = false;
  let meteringTimer: ReturnType<typeof setTimeout> | undefined;
  /** Cameras that would open only without RAW. They are tried again on the next launch. */
  const refusedRaw = new Set<CameraDevice>();

  function report(change: Partial<CameraState>) {
    if (sink) state.setState({ problem: null, ...change });
  }

  function publish() {
    clearTimeout(meteringTimer);
    const showing = sink && open && { ...open.sensor.applied(), mirrored: open.mirrored };
    session?.feed.show(showing);
    if (showing?.lighting.metered && controls.tungstenFilm) {
      meteringTimer = setTimeout(publish, METERING_INTERVAL_MS);
    }
  }

  function forget() {
    open = null;
    publish();
  }

  function onLost(error: Error) {
    if (!open) return;
    forget();
    if (error instanceof Interruption) return report(describeTrouble(error));
    console.warn("The camera failed", error);
    // Reopening mends a reset of the system's media service. A lasting fault is not tried forever.
    if (hasRetried) report(describeTrouble(error));
    hasRetried = true;
    void update();
  }

  function onInterruptionEnded() {
    if (state.getState().status === "interrupted") void update();
  }

  const shootsRaw = (device: CameraDevice) =>
    platform.mayShootRaw(device) && !refusedRaw.has(device);

  async function ensureOpen(ready: Session, setup: Setup, warmUpFrames: number) {
    if (open?.device === setup.device && open.format === setup.format) return open;
    // A session that was lost says nothing more until it is started afresh.
    if (!open) await ready.close();
    forget();
    return (open = await openCamera(platform, ready, setup, {
      warmUpFrames,
      onCorrected: publish,
    }));
  }

  async function openViewfinder(ready: Session) {
    const device = ready.deviceFor(controls.facing);
    if (open?.device !== device) report({ status: "starting" });
    const fallback = { device, format: platform.fallbackFormat };
    if (!controls.raw || !shootsRaw(device)) return ensureOpen(ready, fallback, 1);
    try {
      return await ensureOpen(ready, { device, format: "dng" }, 1);
    } catch (error) {
      if (error instanceof Interruption) throw error;
      console.warn("The camera would not open for RAW", error);
      const opened = await ensureOpen(ready, fallback, 1);
      refusedRaw.add(device);
      return opened;
    }
  }

  async function reconcile() {
    if (shotsWaiting > 0) return;
    if (!sink || state.getState().status === "failed") {
      forget();
      return session?.close();
    }
    if (!(await isPermitted())) return state.setState({ status: "denied", problem: null });
    session ??= await createSession(platform, { onLost, onInterruptionEnded });
    if (!sink || shotsWaiting > 0) return;
    session.feed.connect(sink);

    const { device, controller, sensor, mirrored } = await openViewfinder(session);
    sensor.apply(controls);
    publish();
    report({
      status: "running",
      canSwitch: session.canSwitch,
      maxZoom: Math.min(controller.maxZoom, MAX_ZOOM),
      rawUnsupported: shootsRaw(device)
        ? null
        : `The ${mirrored ? "front" : "back"} camera of this phone does not offer RAW.`,
    });
  }

  function update() {
    return enqueue(async () => {
      const startsBefore = starts;
      try {
        await reconcile();
      } catch (error) {
        // A later start has an attempt of its own waiting, which this must not fail for it.
        if (starts === startsBefore) report(describeTrouble(error));
        if (error instanceof Interruption) return;
        console.warn("The camera would not start", error);
        forget();
        await session?.close().catch(console.warn);
      }
    });
  }

  return {
    kind: "phone",
    state,

    start(next) {
      sink = next;
      starts++;
      hasRetried = false;
      if (state.getState().status !== "denied") report({ status: "starting" });
      return update();
    },

    stop() {
      if (state.getState().status !== "denied") report({ status: "stopped" });
      sink = null;
      publish();
      return update();
    },

    setControls(next) {
      const reopens = next.facing !== controls.facing || next.raw !== controls.raw;
      controls = next;
      // The hardware stays as the waiting shots need it. The shader shows the change meanwhile.
      if (shotsWaiting === 0) open?.sensor.apply(next);
      publish();
      if (reopens) void update();
    },

    focus(point) {
      if (!open) return;
      const crop = Math.max(1, controls.zoom / open.sensor.applied().sensorZoom);
      open.sensor.focus(sensorPoint(point, { ...open, crop }));
    },

    quarterTurns: () => platform.heldTurns[session?.heldOrientation() ?? "up"],

    capture({ raw, onExposed }) {
      const asked = controls;
      const held = session?.heldOrientation() ?? "up";
      shotsWaiting++;
      return enqueue(async () => {
        try {
          if (!session) throw new UserError("The camera is not ready.");
          const device = session.deviceFor(asked.facing);
          if (raw && !shootsRaw(device)) throw new UserError("This camera cannot shoot RAW.");
          const format = raw ? "dng" : platform.fallbackFormat;
          const camera = await ensureOpen(session, { device, format }, FRAMES_BEFORE_SHOT);
          camera.sensor.apply(asked);
          publish();
          return await shoot(platform, camera, held, onExposed).catch((error: unknown) => {
            // A capture that hangs would block the next one until the session is set up afresh.
            forget();
            throw error;
          });
        } finally {
          shotsWaiting--;
          void update();
        }
      });
    },
  };
}
