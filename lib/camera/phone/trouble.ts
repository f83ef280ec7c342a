import type { InterruptionReason } from "react-native-vision-camera";

import type { CameraState } from "@/lib/camera/types";
import { messageFor } from "@/lib/common/user-error";

/**
 * The system has taken the camera away for now, and will say when it is back. On Android the reason
 * "unknown" can also be an error of the device, which CameraX is retrying.
 */
export class Interruption extends Error {
  constructor(readonly reason: InterruptionReason) {
    super(`The camera is interrupted: ${reason}`);
  }
}

const INTERRUPTIONS: Partial<Record<InterruptionReason, string>> = {
  "video-device-in-use-by-another-client": "Another app is using the camera.",
  "video-device-not-available-with-multiple-foreground-apps":
    "The camera needs this app to fill the screen.",
  "video-device-not-available-due-to-system-pressure":
    "The phone is too hot. The camera will come back when it has cooled.",
};

/** Whether something outside the app has the camera, so that no other setup could open either. */
export const isTakenAway = (error: unknown) =>
  error instanceof Interruption && error.reason !== "unknown";

export function describeTrouble(error: unknown): Pick<CameraState, "status" | "problem"> {
  if (error instanceof Interruption) {
    const problem =
      INTERRUPTIONS[error.reason] ?? "The camera is busy. It will come back by itself.";
    return { status: "interrupted", problem };
  }
  return { status: "failed", problem: messageFor(error, "The camera stopped working.") };
}
