import { randomUUID } from "expo-crypto";
import { File, Paths } from "expo-file-system";

import { iosBalance } from "./ios-balance";
import type { PhonePlatform } from "./types";
import { visionCamera } from "./vision-camera";

export const ios: PhonePlatform = {
  hasPermission: async () => visionCamera().cameraPermissionStatus === "authorized",
  requestPermission: () => visionCamera().requestCameraPermission(),
  reusesSession: true,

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
  // Front cameras can list a RAW format that they then fail to deliver.
  mayShootRaw: (device) => device.position === "back",

  // `capturePhotoToFile` cannot name a DNG's temporary file before iOS 18.
  async takePhoto(output, format, onExposed) {
    const photo = await output.capturePhoto({}, { onDidCapturePhoto: onExposed });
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
