import { use } from "react";
import { useStore } from "zustand";

import { appCamera } from "@/lib/camera/app-camera";
import type { Camera, CameraState } from "@/lib/camera/types";
import { createViewfinderDriver } from "@/lib/viewfinder/viewfinder-driver";

// Finding the camera takes a moment and asks for no permission, so it begins with the app.
const driver = appCamera().then(createViewfinderDriver);

export const useViewfinderDriver = () => use(driver);

export function useCamera(): Camera {
  return useViewfinderDriver().camera;
}

export function useCameraState(): CameraState {
  return useStore(useCamera().state);
}
