import { randomUUID } from "expo-crypto";
import { File, Paths } from "expo-file-system";
import type { CameraDevice } from "react-native-vision-camera";

import { deviceLens, PHOTO_SIZE } from "./devices";
import { iosBalance } from "./ios-balance";
import type { PhoneLens, PhonePlatform } from "./types";
import { visionCamera } from "./vision-camera";

/**
 * The virtual camera that joins the back lenses gives no Bayer RAW, so each is opened by itself. But
 * only the virtual one knows their zooms: those at which it would switch from one to the next.
 */
function lenses(main: CameraDevice, devices: CameraDevice[]): PhoneLens[] {
  // Front cameras can list a RAW format that they then fail to deliver.
  if (main.position !== "back") return [deviceLens(main, 1, false)];
  const joined = devices
    .filter(({ physicalDevices }) => physicalDevices.some(({ id }) => id === main.id))
    .filter(({ zoomLensSwitchFactors }) => zoomLensSwitchFactors.length > 0)
    .sort((a, b) => b.physicalDevices.length - a.physicalDevices.length)
    .at(0);
  if (!joined) return [deviceLens(main, 1, true)];
  const zooms = [1, ...joined.zoomLensSwitchFactors];
  const mainZoom = zooms[joined.physicalDevices.findIndex(({ id }) => id === main.id)];
  return joined.physicalDevices.map((device, at) => deviceLens(device, zooms[at] / mainZoom, true));
}

export const ios: PhonePlatform = {
  hasPermission: async () => visionCamera().cameraPermissionStatus === "authorized",
  requestPermission: () => visionCamera().requestCameraPermission(),
  reusesSession: true,
  lenses,

  frameOptions: {
    // Only the sensor's photo format gives RAW, and it is the one that streams at full size. Asking
    // for less would select a video format. The buffers themselves still come at preview size.
    targetResolution: { width: 4032, height: 3024 },
    pixelFormat: "yuv",
    // AVFoundation then stands frames upright itself, however the sensor is mounted.
    enablePhysicalBufferRotation: true,
  },
  constraints: (photos, frames) => [
    { resolutionBias: frames },
    { resolutionBias: photos },
    // Left alone, the session streams Display P3, which Skia would take for sRGB.
    { videoDynamicRange: { bitDepth: "sdr-8-bit", colorSpace: "srgb", colorRange: "full" } },
  ],
  sensorTurns: () => 1,
  heldTurns: { up: 0, right: 1, down: 2, left: 3 },
  balanceControl: iosBalance,

  fallbackFormat: "heic",
  rawSize: () => PHOTO_SIZE,
  rawRefusal: /does not support raw capture/,
  reopensAfterRaw: false,

  // `capturePhotoToFile` cannot name a DNG's temporary file before iOS 18.
  async takePhoto(output, { format, flashMode, onExposed }) {
    const photo = await output.capturePhoto({ flashMode }, { onDidCapturePhoto: onExposed });
    const file = new File(Paths.cache, `${randomUUID()}.${format}`);
    try {
      await photo.saveToFileAsync(decodeURIComponent(file.uri.replace("file://", "")));
      return file.uri;
    } catch (error) {
      if (file.exists) file.delete();
      throw error;
    } finally {
      photo.dispose();
    }
  },
};
