import type {
  CameraController,
  CameraDevice,
  CameraPhotoOutput,
  CameraSession,
} from "react-native-vision-camera";

import type { Facing, Shot } from "@/lib/camera/types";
import { UserError } from "@/lib/common/user-error";
import { withinTime } from "@/lib/common/within-time";

import { createFrameFeed } from "./frame-feed";
import { Interruption } from "./trouble";
import type { PhonePlatform } from "./types";
import { visionCamera } from "./vision-camera";

const LIMIT_MS = 8000;
/** Larger sensors are binned to this, which keeps shots quick and their files a sensible size. */
const PHOTO_SIZE = { width: 4032, height: 3024 };

interface SessionEvents {
  /** The camera has been interrupted or has failed, or its frames cannot be drawn. */
  onLost(error: Error): void;
  onInterruptionEnded(): void;
}

/** VisionCamera's native objects. Wait for each `open` or `close` before calling the next. */
export async function createSession(platform: PhonePlatform, events: SessionEvents) {
  const factory = visionCamera();
  const finder = await factory.createDeviceFactory();
  // On an iPhone the default is the plain wide-angle camera. Those that join lenses give no Bayer RAW.
  const devices = {
    back: finder.getDefaultCamera("back"),
    front: finder.getDefaultCamera("front"),
  };
  const feed = await createFrameFeed(platform, events.onLost);
  const held = factory.createOrientationManager("device");
  const photoOutputs: Partial<Record<Shot["format"], CameraPhotoOutput>> = {};
  let native: CameraSession | undefined;
  let previous: CameraController | undefined;
  let started = false;
  let abandonOpening: ((error: Error) => void) | undefined;

  function lose(error: Error) {
    if (started) (abandonOpening ?? events.onLost)(error);
  }

  async function createNative() {
    const session = await factory.createCameraSession(false);
    session.addOnErrorListener(lose);
    session.addOnInterruptionStartedListener((reason) => lose(new Interruption(reason)));
    session.addOnInterruptionEndedListener(events.onInterruptionEnded);
    return session;
  }

  /** A session takes one photo output and an output one format, so a change means reconfiguring. */
  async function configure(device: CameraDevice, format: Shot["format"]) {
    const session = (native ??= await createNative());
    const photos = (photoOutputs[format] ??= factory.createPhotoOutput({
      targetResolution: PHOTO_SIZE,
      containerFormat: format,
      quality: 0.95,
      qualityPrioritization: "balanced",
    }));
    // An iPhone keeps its zoom between sessions, and must not be zoomed when RAW is prepared.
    if (format === "dng" && previous && previous.zoom !== 1) {
      await previous.setZoom(1).catch(console.debug);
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
    return { session, controller, photos };
  }

  /** On Android `start` resolves long before the camera is open, so frames are the only proof. */
  async function startFrames(session: CameraSession, count: number) {
    const abandoned = new Promise<never>((_, reject) => (abandonOpening = reject));
    try {
      const frames = session.start().then(() => feed.arrival(count));
      return await withinTime(Promise.race([frames, abandoned]), LIMIT_MS, "Starting the camera");
    } finally {
      abandonOpening = undefined;
    }
  }

  return {
    feed,
    canSwitch: Boolean(devices.back && devices.front),
    heldOrientation: () => held.currentOrientation ?? "up",

    deviceFor(facing: Facing) {
      const device = devices[facing] ?? devices.back ?? devices.front;
      if (!device) throw new UserError("This device has no camera.");
      return device;
    },

    /** Resolves once so many frames have arrived. Rejects if the format cannot be had. */
    async open(device: CameraDevice, format: Shot["format"], warmUpFrames: number) {
      // The orientation is read when it is needed, but is only kept current while someone listens.
      if (!started) held.startOrientationUpdates(() => {});
      started = true;
      const configuring = withinTime(configure(device, format), LIMIT_MS, "Setting up the camera");
      const { session, controller, photos } = await configuring;
      const frameOrientation = await startFrames(session, warmUpFrames);
      // iOS has no query for RAW, but this call throws at once where there is none.
      photos.prepareSettings([{}]).catch((error: unknown) => console.debug("Unprepared", error));
      return { controller, photos, frameOrientation };
    },

    async close() {
      if (!started) return;
      started = false;
      held.stopOrientationUpdates();
      await native?.stop();
      if (platform.reusesSession) return;
      native?.dispose();
      native = undefined;
    },
  };
}

export type Session = Awaited<ReturnType<typeof createSession>>;
