import { useStore } from "zustand";

import { IconButton } from "@/components/ui/icon-button";
import { type SetupStore, switchFacing } from "@/hooks/camera/camera-store";
import { useCameraState } from "@/hooks/camera/use-camera";

/** The action that turns the camera round, if it can be. */
export function useSwitchAction(setup: SetupStore) {
  const facing = useStore(setup, (chosen) => chosen.facing);
  if (!useCameraState().canSwitch) return undefined;
  return {
    label: facing === "back" ? "Switch to the front camera" : "Switch to the back camera",
    onPress: () => switchFacing(setup),
  };
}

interface Props {
  setup: SetupStore;
  disabled?: boolean;
  className: string;
}

export function SwitchButton({ setup, ...button }: Props) {
  const action = useSwitchAction(setup);
  return action && <IconButton icon="camera-reverse-outline" {...action} {...button} />;
}
