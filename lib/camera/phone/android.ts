import { Paths } from "expo-file-system";
import { PermissionsAndroid } from "react-native";

import { DAYLIGHT } from "@/lib/model/white-balance";

import { androidLenses } from "./android-lenses";
import { largestPhotoSize } from "./devices";
import { FRAME_TURNS } from "./orientation";
import type { PhonePlatform } from "./types";

const CAMERA = "android.permission.CAMERA";
/**
 * CameraX reports the start of an exposure, and its end only once the file is written. Automatic
 * exposure is seldom slower than an eighth of a second.
 */
const LONGEST_EXPOSURE_MS = 125;

/** VisionCamera makes its file before it shoots, and does not say which when the shot fails. */
function deleteEmptyCaptures() {
  for (const item of Paths.cache.list()) {
    if (item.name.startsWith("VisionCamera_") && !item.size) item.delete();
  }
}

export const android: PhonePlatform = {
  // Asked through React Native, because VisionCamera must not be loaded before the answer.
  hasPermission: () => PermissionsAndroid.check(CAMERA),
  requestPermission: async () => (await PermissionsAndroid.request(CAMERA)) === "granted",
  // A session ends for good with its activity, which the JavaScript runtime can outlive.
  reusesSession: false,
  lenses: androidLenses,

  frameOptions: {
    targetResolution: { width: 1440, height: 1080 },
    // The only format that stays on the GPU. CameraX cannot rotate it.
    pixelFormat: "native",
    enablePhysicalBufferRotation: false,
  },
  constraints: () => [],
  sensorTurns: (frame) => FRAME_TURNS[frame],
  // The same names mean the opposite sides on iOS.
  heldTurns: { up: 0, left: 1, down: 2, right: 3 },

  // CameraX neither takes a temperature nor tells the one it metered. With the patch it can hold
  // daylight, a known point from which the shader reaches any other.
  balanceControl: (controller) => ({
    kelvinToHold: ({ balance, tungstenFilm }) =>
      balance || tungstenFilm ? DAYLIGHT.balancedFor.kelvin : null,
    hold: () => controller.lockCurrentWhiteBalance(),
    meteredKelvin: () => null,
  }),

  fallbackFormat: "jpeg",
  // VisionCamera takes the listed RAW size nearest to this one. DngCreator ends the app on any but
  // the whole sensor's, which is the largest.
  rawSize: largestPhotoSize,
  rawRefusal: /surface combination|format is not supported|apply the stream configuration/i,
  // CameraX writes every DNG of a binding with the balance, shading and ISO of the first.
  reopensAfterRaw: true,

  // A RAW photo that was captured into memory cannot be saved.
  async takePhoto(output, { flashMode, onExposed }) {
    try {
      const onWillCapturePhoto = () => void setTimeout(onExposed, LONGEST_EXPOSURE_MS);
      const { filePath } = await output.capturePhotoToFile({ flashMode }, { onWillCapturePhoto });
      return `file://${filePath}`;
    } catch (error) {
      deleteEmptyCaptures();
      throw error;
    }
  },
};
