import { File } from "expo-file-system";
import type { CameraOrientation } from "react-native-vision-camera";

import type { Shot } from "@/lib/camera/types";
import { bestEffort } from "@/lib/common/best-effort";
import { pause } from "@/lib/common/pause";
import { withinTime } from "@/lib/common/within-time";

import type { OpenCamera } from "./open-camera";
import type { PhonePlatform } from "./types";

const METERING_LIMIT_MS = 1000;
/** Exposure may never settle in changing light, and the moment matters more. */
const SETTLE_LIMIT_MS = 300;
const CAPTURE_LIMIT_MS = 12_000;

const atMost = (work: Promise<unknown>, limitMs: number) => Promise.race([work, pause(limitMs)]);

interface Request {
  held: CameraOrientation;
  flash: boolean;
  onExposed?(): void;
}

export async function shoot(
  platform: PhonePlatform,
  { device, controller, photos, sensor, format, mirrored, metered }: OpenCamera,
  { held, flash, onExposed }: Request,
): Promise<Shot> {
  await Promise.all([
    atMost(metered, METERING_LIMIT_MS),
    atMost(sensor.settled(), SETTLE_LIMIT_MS),
  ]);
  // iOS crashes the app on this instead of throwing.
  if (format === "dng" && controller.zoom !== 1) throw new Error("RAW cannot be taken zoomed");

  let unreported = onExposed;
  function reportExposed() {
    unreported?.();
    unreported = undefined;
  }
  const applied = sensor.applied();
  const flashFired = flash && device.hasFlash;
  const flashMode = flashFired ? "on" : "off";
  photos.outputOrientation = held;
  const taking = platform.takePhoto(photos, { format, flashMode, onExposed: reportExposed });
  try {
    const uri = await withinTime(taking, CAPTURE_LIMIT_MS, "Taking the photo");
    reportExposed();
    return { ...applied, content: { uri }, format, mirrored, flashFired };
  } catch (error) {
    unreported = undefined;
    // A photo that comes after its time has nobody left to own it. A failure is `error` itself.
    const discarding = taking.then(
      (uri) => new File(uri).delete(),
      () => {},
    );
    void bestEffort("remove a late photo", discarding);
    throw error;
  }
}
