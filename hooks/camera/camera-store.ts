import { create } from "zustand";

import { CAMERA_EXPOSURE } from "@/constants/scales";
import { DEFAULT_STOCK_ID, type StockId } from "@/constants/stocks";
import type { CameraControls } from "@/lib/camera/types";
import { snapTo } from "@/lib/model/scale";
import { detentHaptic } from "@/lib/system/haptics";

export interface CameraSetup extends Omit<CameraControls, "tungstenFilm" | "raw"> {
  stockId: StockId;
}

/** What the photographer has set. Gestures write here and the viewfinder reads it outside React. */
export const useCameraStore = create<CameraSetup>(() => ({
  stockId: DEFAULT_STOCK_ID,
  facing: "back",
  zoom: 1,
  exposureEv: 0,
  balance: null,
}));

export function switchFacing(): void {
  useCameraStore.setState(({ facing }) => ({
    facing: facing === "back" ? "front" : "back",
    zoom: 1,
  }));
}

/** Moves to the nearest third of a stop, with a click. */
export function setExposure(wantedEv: number): void {
  const exposureEv = snapTo(CAMERA_EXPOSURE, wantedEv);
  if (exposureEv === useCameraStore.getState().exposureEv) return;
  detentHaptic();
  useCameraStore.setState({ exposureEv });
}
