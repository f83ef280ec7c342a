import { useSettings } from "@/hooks/library/library-queries";

import { useCameraStore } from "./camera-store";
import { useChangeSettings } from "./use-change-settings";

/** Whether the stock in the camera has a look from the Editor, and the way to clear it. */
export function useLoadedLook() {
  const stockId = useCameraStore((setup) => setup.stockId);
  const looks = useSettings().data?.cameraLooks;
  const change = useChangeSettings();
  return {
    isLoaded: looks?.[stockId] !== undefined,
    clear: () => change({ cameraLooks: { ...looks, [stockId]: undefined } }),
  };
}
