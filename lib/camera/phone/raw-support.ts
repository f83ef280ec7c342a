import type { CameraDevice } from "react-native-vision-camera";

import { reportError } from "@/lib/common/error-log";

import type { PhoneLens, PhonePlatform } from "./types";

/** Which lenses open for RAW, as far as this launch has found out. */
export function createRawSupport(platform: PhonePlatform) {
  const refusing = new Set<CameraDevice>();
  const failing = new Set<CameraDevice>();
  const isOffered = (lens: PhoneLens) => lens.mayShootRaw && !refusing.has(lens.device);

  return {
    works: (lens: PhoneLens) => isOffered(lens) && !failing.has(lens.device),

    /** In words for the user. Null also for a lens that has only failed for now. */
    whyUnsupported(lens: PhoneLens): string | null {
      if (isOffered(lens)) return null;
      const which =
        lens.zoom === 1 ? `${lens.device.position} camera` : `${lens.zoom.toFixed(1)}× lens`;
      return `The ${which} of this phone does not offer RAW.`;
    },

    /** For a lens that would open only without RAW. A refusal lasts until the next launch. */
    noteFailure({ device }: PhoneLens, error: unknown) {
      reportError("The camera would not open for RAW", error);
      (platform.rawRefusal.test(String(error)) ? refusing : failing).add(device);
    },

    forgetFailures: () => failing.clear(),
  };
}
