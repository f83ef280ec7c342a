import { EmptyState } from "@/components/ui/empty-state";
import type { SetupStore } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";
import { inform } from "@/hooks/ui/dialog-store";
import type { CameraState } from "@/lib/camera/types";
import { openCameraSettings } from "@/lib/system/camera-settings";

import { useSwitchAction } from "./switch-button";

export const inTrouble = ({ status }: CameraState) =>
  status === "denied" || status === "failed" || status === "interrupted";

/** Says why there is no picture, and what to do about it. Show it when `inTrouble`. */
export function CameraTrouble({ setup, onRetry }: { setup: SetupStore; onRetry(): void }) {
  const { status, problem } = useCameraState();
  const switchAction = useSwitchAction(setup);
  if (status === "denied") {
    const open = async () => {
      await openCameraSettings((directions) => inform("Allow the camera", directions));
      onRetry();
    };
    return (
      <EmptyState
        icon="videocam-off-outline"
        title="Camera access is off"
        message="Allow the camera in your settings to take photos. They stay on this device, and your Roll and Diary work without it."
        action={{ label: "Open settings", onPress: open }}
      />
    );
  }
  return (
    <EmptyState
      icon="videocam-off-outline"
      title={status === "interrupted" ? "The camera is paused" : "The camera did not start"}
      message={problem ?? "Another app may be using it."}
      action={{ label: "Try again", onPress: onRetry }}
      otherAction={switchAction}
    />
  );
}
