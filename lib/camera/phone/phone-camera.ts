import { changeState, createCameraState, DEFAULT_CONTROLS } from "@/lib/camera/camera-state";
import { lensFor } from "@/lib/camera/lenses";
import type { Camera, CameraControls, CameraState, FrameSink } from "@/lib/camera/types";
import { bestEffort } from "@/lib/common/best-effort";
import { reportError } from "@/lib/common/error-log";
import { createMutex } from "@/lib/common/mutex";
import { UserError } from "@/lib/common/user-error";

import { openCamera, type OpenCamera, type Setup } from "./open-camera";
import { sensorPoint } from "./orientation";
import { permissionGate } from "./permission-gate";
import { createRawSupport } from "./raw-support";
import { meteringModes } from "./sensor";
import { createSession, type Session } from "./session";
import { shoot } from "./shoot";
import { describeTrouble, Interruption, isTakenAway } from "./trouble";
import type { PhoneLens, PhonePlatform } from "./types";

const METERING_INTERVAL_MS = 100;

const lensOf = (session: Session, { facing, zoom }: CameraControls) =>
  lensFor(session.lensesFacing(facing), zoom);

/**
 * Every change to the session, and every shot, is a job on one queue. Calls only record what is
 * wanted, and `reconcile` brings the hardware to the latest of it, so that their order cannot race.
 */
export function createPhoneCamera(platform: PhonePlatform): Camera {
  const state = createCameraState({ format: platform.fallbackFormat });
  const isPermitted = permissionGate(platform);
  const rawSupport = createRawSupport(platform);
  const enqueue = createMutex();
  let sink: FrameSink | null = null;
  let controls = DEFAULT_CONTROLS;
  let session: Session | undefined;
  let open: OpenCamera | null = null;
  let shotsWaiting = 0;
  let starts = 0;
  let hasRetried = false;
  let meteringTimer: ReturnType<typeof setTimeout> | undefined;

  const status = () => state.getState().status;

  function report(change: Partial<CameraState>) {
    if (sink) changeState(state, { problem: null, ...change });
  }

  const formatOn = (lens: PhoneLens) =>
    controls.raw && rawSupport.works(lens) ? "dng" : platform.fallbackFormat;

  /** Says what the chosen lens can do. It need not be open, so a busy camera can be switched from. */
  function describeLens(ready: Session) {
    const lens = lensOf(ready, controls);
    changeState(state, {
      canSwitch: ready.canSwitch,
      lenses: ready.lensesFacing(controls.facing),
      hasFlash: lens.device.hasFlash,
      canLock: meteringModes(lens.device).length > 0,
      format: formatOn(lens),
      rawUnsupported: rawSupport.whyUnsupported(lens),
    });
  }

  function publish() {
    clearTimeout(meteringTimer);
    const showing = sink && open && { ...open.sensor.applied(), mirrored: open.mirrored };
    session?.feed.show(showing);
    changeState(state, { locked: open?.sensor.isLocked() ?? false });
    if (showing?.lighting.metered && controls.tungstenFilm) {
      meteringTimer = setTimeout(publish, METERING_INTERVAL_MS);
    }
  }

  function forget() {
    open = null;
    publish();
  }

  function onLost(error: Error) {
    if (!open && status() !== "interrupted") return;
    forget();
    if (error instanceof Interruption) return report(describeTrouble(error));
    reportError("The camera failed", error);
    // Reopening mends a reset of the system's media service. A lasting fault is not tried forever.
    if (hasRetried) report(describeTrouble(error));
    hasRetried = true;
    void update();
  }

  function onInterruptionEnded() {
    if (status() === "interrupted") void update();
  }

  async function ensureOpen(ready: Session, setup: Setup) {
    if (open?.device === setup.lens.device && open.format === setup.format && !open.spent) {
      return open;
    }
    // A lost session emits no more events until it is started again.
    if (!open) await ready.close();
    forget();
    return (open = await openCamera(platform, ready, setup, publish));
  }

  async function openViewfinder(ready: Session) {
    const lens = lensOf(ready, controls);
    const format = formatOn(lens);
    // The shutter stays usable through a change of lens or format: its shots wait their turn.
    if (open?.device.position !== lens.device.position) report({ status: "starting" });
    try {
      return await ensureOpen(ready, { lens, format });
    } catch (error) {
      if (format !== "dng" || isTakenAway(error)) throw error;
      const opened = await ensureOpen(ready, { lens, format: platform.fallbackFormat });
      rawSupport.noteFailure(lens, error);
      return opened;
    }
  }

  async function reconcile() {
    if (shotsWaiting > 0) return;
    if (!sink || status() === "failed") {
      forget();
      return session?.close();
    }
    if (!(await isPermitted())) return state.setState({ status: "denied", problem: null });
    session ??= await createSession(platform, { onLost, onInterruptionEnded });
    if (!sink || shotsWaiting > 0) return;
    session.feed.connect(sink);

    describeLens(session);
    const { sensor } = await openViewfinder(session);
    sensor.apply(controls);
    publish();
    describeLens(session);
    report({ status: "running" });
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
        reportError("The camera would not start", error);
        forget();
        if (session) await bestEffort("close the camera", session.close());
      }
    });
  }

  function restart() {
    starts++;
    hasRetried = false;
    rawSupport.forgetFailures();
    if (status() !== "denied") report({ status: "starting" });
    return update();
  }

  return {
    kind: "phone",
    state,

    start(next) {
      sink = next;
      return restart();
    },

    stop() {
      if (status() !== "denied") report({ status: "stopped" });
      sink = null;
      publish();
      return update();
    },

    setControls(next) {
      const before = controls;
      controls = next;
      // The hardware stays as the waiting shots need it. The shader shows the change meanwhile.
      if (shotsWaiting === 0) open?.sensor.apply(next);
      publish();
      if (!session?.hasCamera) return;
      const changesLens = lensOf(session, next) !== lensOf(session, before);
      if (!changesLens && next.raw === before.raw) return;
      describeLens(session);
      // Another lens may work although this one has failed.
      void (changesLens && status() === "failed" ? restart() : update());
    },

    focus(point, options) {
      if (!open) return;
      const crop = Math.max(1, controls.zoom / open.sensor.applied().sensorZoom);
      open.sensor.focus(sensorPoint(point, { ...open, crop }), options?.lock ?? false);
      publish();
    },

    quarterTurns: () => platform.heldTurns[session?.heldOrientation() ?? "up"],

    capture({ raw, onExposed }) {
      const asked = controls;
      const held = session?.heldOrientation() ?? "up";
      shotsWaiting++;
      return enqueue(async () => {
        try {
          if (!session) throw new UserError("The camera is not ready.");
          const lens = lensOf(session, asked);
          if (raw && !rawSupport.works(lens)) throw new UserError("This camera cannot shoot RAW.");
          const format = raw ? "dng" : platform.fallbackFormat;
          const camera = await ensureOpen(session, { lens, format });
          camera.sensor.apply(asked);
          publish();
          const taking = shoot(platform, camera, { held, flash: asked.flash, onExposed });
          // A capture that hangs would block the next one until the session is set up afresh.
          await taking.catch(forget);
          camera.spent = raw && platform.reopensAfterRaw;
          // With the moment safe, there is time to try RAW again.
          rawSupport.forgetFailures();
          return await taking;
        } finally {
          shotsWaiting--;
          void update();
        }
      });
    },
  };
}
