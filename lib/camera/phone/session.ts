import type {
  CameraController,
  CameraDevice,
  CameraPhotoOutput,
  CameraSession,
} from "react-native-vision-camera";

import type { Facing, Shot } from "@/lib/camera/types";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import { withinTime } from "@/lib/common/within-time";

import { PHOTO_SIZE } from "./devices";
import { createFrameFeed } from "./frame-feed";
import { Interruption } from "./trouble";
import type { PhonePlatform } from "./types";
import { visionCamera } from "./vision-camera";

const LIMIT_MS = 8000;
/** An interruption is not reported twice, so only frames show whether a known one still lasts. */
const INTERRUPTED_LIMIT_MS = 1500;

interface SessionEvents {
  /** The camera has been interrupted or has failed, or its frames cannot be drawn. */
  onLost(error: Error): void;
  onInterruptionEnded(): void;
}

/** VisionCamera's native objects. Wait for each `open` or `close` before calling the next. */
export async function createSession(platform: PhonePlatform, events: SessionEvents) {
  const factory = visionCamera();
  const finder = await factory.createDeviceFactory();
  function findLenses(facing: Facing) {
    const main = finder.getDefaultCamera(facing);
    return main && platform.lenses(main, finder.cameraDevices).sort((a, b) => a.zoom - b.zoom);
  }
  const lenses = { back: findLenses("back"), front: findLenses("front") };
  const feed = await createFrameFeed(platform, events.onLost);
  const held = factory.createOrientationManager("device");
  const photoOutputs: Record<string, CameraPhotoOutput | undefined> = {};
  let native: CameraSession | undefined;
  let previous: CameraController | undefined;
  let started = false;
  /** One that has not ended. It may have begun before anything was waiting for frames. */
  let interruption: Interruption | undefined;
  let abandonOpening: ((error: Error) => void) | undefined;

  function lose(error: Error) {
    if (started) (abandonOpening ?? events.onLost)(error);
  }

  async function createNative() {
    const session = await factory.createCameraSession(false);
    session.addOnErrorListener((error) => {
      // On Android an interruption can turn into an error, and then no end is reported.
      interruption = undefined;
      lose(error);
    });
    session.addOnInterruptionStartedListener((reason) => {
      // Android gives no reason, but its controller can tell this one.
      const inUse = previous?.isUsedByAnotherApp;
      interruption = new Interruption(inUse ? "video-device-in-use-by-another-client" : reason);
      lose(interruption);
    });
    session.addOnInterruptionEndedListener(() => {
      interruption = undefined;
      events.onInterruptionEnded();
    });
    // iOS ignores `stop` during an interruption, and resumes the session when that ends.
    session.addOnStartedListener(() => {
      if (!started) void bestEffort("stop a camera that resumed", session.stop());
    });
    return session;
  }

  /** A session takes one photo output and an output one format, so a change means reconfiguring. */
  async function configure(device: CameraDevice, format: Shot["format"]) {
    const session = (native ??= await createNative());
    const size = format === "dng" ? platform.rawSize(device) : PHOTO_SIZE;
    const key = `${format} ${size.width}×${size.height}`;
    const photos = (photoOutputs[key] ??= factory.createPhotoOutput({
      targetResolution: size,
      containerFormat: format,
      quality: 0.95,
      qualityPrioritization: "balanced",
    }));
    // Each of an iPhone's cameras keeps its zoom, and must not be zoomed when RAW is prepared.
    if (platform.reusesSession && previous && previous.zoom !== 1) {
      await bestEffort("reset the zoom", previous.setZoom(1));
    }
    const [controller] = await session.configure([
      {
        input: device,
        // The front camera is mirrored when it is drawn, which works alike for every format.
        outputs: [photos, feed.output].map((output) => ({ output, mirrorMode: "off" })),
        constraints: platform.constraints(photos, feed.output),
      },
    ]);
    previous = controller;
    if (platform.reusesSession) await bestEffort("end an earlier lock", controller.resetFocus());
    return { session, controller, photos };
  }

  /** On Android `start` resolves long before the camera is open, so frames are the only proof. */
  async function startFrames(session: CameraSession) {
    const abandoned = new Promise<never>((_, reject) => (abandonOpening = reject));
    try {
      const frames = session.start().then(() => feed.arrival(1));
      const first = Promise.race([frames, abandoned]);
      const limitMs = interruption ? INTERRUPTED_LIMIT_MS : LIMIT_MS;
      const orientation = await withinTime(first, limitMs, "Starting the camera");
      interruption = undefined;
      return orientation;
    } catch (error) {
      throw interruption ?? error;
    } finally {
      abandonOpening = undefined;
    }
  }

  return {
    feed,
    hasCamera: Boolean(lenses.back ?? lenses.front),
    canSwitch: Boolean(lenses.back && lenses.front),
    heldOrientation: () => held.currentOrientation ?? "up",

    /** From wide to long. */
    lensesFacing(facing: Facing) {
      const found = lenses[facing] ?? lenses.back ?? lenses.front;
      if (!found) throw new UserError("This device has no camera.");
      return found;
    },

    /** Resolves once a frame has arrived. Rejects if the format cannot be had. */
    async open(device: CameraDevice, format: Shot["format"]) {
      // The orientation is read when it is needed, but is only kept current while someone listens.
      if (!started) held.startOrientationUpdates(() => {});
      started = true;
      const configuring = withinTime(configure(device, format), LIMIT_MS, "Setting up the camera");
      const { session, controller, photos } = await configuring;
      const frameOrientation = await startFrames(session);
      // iOS has no query for RAW, but this call throws at once where there is none.
      void bestEffort("prepare for a photo", photos.prepareSettings([{}]));
      return { controller, photos, frameOrientation };
    },

    async close() {
      if (!started) return;
      started = false;
      held.stopOrientationUpdates();
      await native?.stop();
      if (platform.reusesSession) return;
      native?.dispose();
      native = previous = interruption = undefined;
    },
  };
}

export type Session = Awaited<ReturnType<typeof createSession>>;
