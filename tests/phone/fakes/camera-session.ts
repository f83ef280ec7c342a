import { androidController, iosController } from "./camera-controller";
import { hostObject } from "../harness/load-native";

const tick = () => new Promise((resolve) => setImmediate(resolve));

/**
 * After ConstraintResolver.swift, between the two 4:3 formats that matter. Both take 12 MP photos,
 * but only the photo format gives RAW, and the library's own preferences favour the other.
 */
function choosesPhotoFormat(constraints) {
  const penalty = (streamedPixels, preferencePenalty) =>
    constraints.reduce((sum, { resolutionBias: output, fps }, index) => {
      const weight = constraints.length + 3 - index;
      if (fps > 30 && streamedPixels > 4e6) return sum + weight * (fps - 30);
      if (!output?.thread) return sum;
      const { width, height } = output.options.targetResolution;
      return sum + weight * Math.abs(Math.log(streamedPixels / (width * height)));
    }, preferencePenalty);
  return penalty(4032 * 3024, 2) < penalty(1920 * 1440, 1);
}

/** After HybridCameraSession.swift and HybridCameraSession.kt. */
export function fakeSession(phone) {
  const ios = phone.platform === "ios";
  const listeners = { error: [], interrupted: [], resumed: [], started: [] };
  const listen = (event) => (listener) => void listeners[event].push(listener);

  function resetAndroidControls() {
    if (!ios && session.device)
      Object.assign(session.device.hardware, { zoom: 1, ev: 0, locked: false });
  }

  const session = hostObject({
    outputs: [],
    started: false,
    destroyed: false,
    isOpen: () => session.started && !session.destroyed && !session.broken && !phone.takenAway,
    emit: (event, detail) => listeners[event].forEach((listener) => listener(detail)),
    addOnErrorListener: listen("error"),
    addOnInterruptionStartedListener: listen("interrupted"),
    addOnInterruptionEndedListener: listen("resumed"),
    addOnStartedListener: listen("started"),
    interrupt: () => session.emit("interrupted", ios ? phone.takenAway : "unknown"),

    async configure([{ input, outputs, constraints }]) {
      await tick();
      if (ios && phone.permission !== "granted") throw new Error("Permission not yet granted!");
      const formats = outputs.flatMap(({ output }) => output.options.containerFormat ?? []);
      if (formats.length > 1) throw new Error("Output cannot be added to Camera Session!");
      if (!ios && formats[0] === "heic") throw new Error('"heic" is not supported on this Device!');
      if (!ios && formats[0] === "dng" && !input.hardware.raw)
        throw new Error("The specified output format is not supported");
      if (ios && phone.session && phone.session !== session) {
        throw new Error("The given Output is already connected to a different Camera Session!");
      }
      phone.faults.configure?.(formats[0]);
      resetAndroidControls();
      phone.session = Object.assign(session, {
        device: input,
        format: formats[0],
        outputs: outputs.map(({ output }) => output),
        mirrorModes: new Map(outputs.map(({ output, mirrorMode }) => [output, mirrorMode])),
        hasPhotoFormat: choosesPhotoFormat(constraints),
        colourSpace: constraints.find((c) => c.videoDynamicRange)?.videoDynamicRange.colorSpace,
        broken: false,
        firstRawResult: null,
      });
      phone.configurations++;
      return [hostObject((ios ? iosController : androidController)(input, phone))];
    },

    async start() {
      await tick();
      if (session.started) return;
      session.started = true;
      if (phone.takenAway) session.interrupt();
      else session.emit("started");
      phone.faults.start?.(session);
    },

    async stop() {
      await tick();
      // It returns early unless the session is running, which an interrupted one is not.
      if (ios && phone.takenAway) return;
      session.started = false;
      resetAndroidControls();
    },

    dispose() {
      session.destroyed = true;
    },

    /** After ActiveCameraSessionSingle.kt: an error that CameraX retries counts as an interruption. */
    falter() {
      session.broken = true;
      session.emit("interrupted", "unknown");
    },

    fail(reason = "Encountered a fatal Camera error!") {
      session.broken = true;
      if (ios) session.started = false;
      session.emit("error", new Error(reason));
    },
  });
  return session;
}
