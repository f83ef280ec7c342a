import { zoomScale } from "@/constants/scales";
import { lensFor, nextZoomStop, reachableZoom, stepZoom } from "@/lib/camera/lenses";
import { snapTo } from "@/lib/model/scale";
import { detentHaptic } from "@/lib/system/haptics";

import { useCameraStore } from "./camera-store";
import { useCameraState } from "./use-camera";

/** The ways to zoom through the camera's lenses. A change of lens gives a click. */
export function useZoom() {
  const { lenses } = useCameraState();
  const scale = { ...zoomScale(lenses[lenses.length - 1].maxZoom), min: lenses[0].zoom };
  const current = () => useCameraStore.getState().zoom;

  function set(zoom: number) {
    if (zoom === current()) return;
    if (lensFor(lenses, zoom) !== lensFor(lenses, current())) detentHaptic();
    useCameraStore.setState({ zoom });
  }

  return {
    scale,
    pinchTo: (wanted: number) => set(reachableZoom(lenses, snapTo(scale, wanted))),
    step: (towards: number) => set(stepZoom(lenses, current(), towards)),
    toNextLens: () => set(nextZoomStop(lenses, current())),
  };
}
