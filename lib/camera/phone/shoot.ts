import { File } from "expo-file-system";
import type { CameraOrientation } from "react-native-vision-camera";

import type { Shot } from "@/lib/camera/types";
import { withinTime } from "@/lib/common/within-time";

import type { OpenCamera } from "./open-camera";
import type { PhonePlatform } from "./types";

const SETTLE_LIMIT_MS = 1000;
const CAPTURE_LIMIT_MS = 12_000;

export async function shoot(
  platform: PhonePlatform,
  { controller, photos, sensor, format, mirrored }: OpenCamera,
  held: CameraOrientation,
  onExposed?: () => void,
): Promise<Shot> {
  // Exposure may never settle in changing light, and the moment matters more.
  await withinTime(sensor.settled(), SETTLE_LIMIT_MS, "Settling").catch(console.debug);
  // iOS does not refuse this but ends the app.
  if (format === "dng" && controller.zoom !== 1) throw new Error("RAW cannot be taken zoomed");

  const applied = sensor.applied();
  photos.outputOrientation = held;
  let pending = onExposed;
  function reportExposed() {
    pending?.();
    pending = undefined;
  }
  const taking = platform.takePhoto(photos, format, reportExposed);
  try {
    const uri = await withinTime(taking, CAPTURE_LIMIT_MS, "Taking the photo");
    reportExposed();
    return {
      ...applied,
      content: { uri },
      format,
      mirrored,
      quarterTurns: platform.heldTurns[held],
      flashFired: false,
    };
  } catch (error) {
    pending = undefined;
    // A photo that comes after its time has nobody left to own it.
    taking.then((uri) => new File(uri).delete()).catch(console.debug);
    throw error;
  }
}
