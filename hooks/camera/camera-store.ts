import { create, type StoreApi } from "zustand";

import { CAMERA_EXPOSURE } from "@/constants/scales";
import { DEFAULT_STOCK_ID, type StockId } from "@/constants/stocks";
import type { CameraControls } from "@/lib/camera/types";
import { snapTo } from "@/lib/model/scale";
import { detentHaptic } from "@/lib/system/haptics";

/** What a viewfinder shoots with. The Camera has one, and the booth its own. */
export interface CameraSetup extends Omit<CameraControls, "tungstenFilm" | "raw"> {
  stockId: StockId;
}

export const PLAIN_SETUP: CameraSetup = {
  stockId: DEFAULT_STOCK_ID,
  facing: "back",
  zoom: 1,
  exposureEv: 0,
  flash: false,
  balance: null,
};

/** What the photographer has set. Gestures write here and the viewfinder reads it outside React. */
export const useCameraStore = create(() => ({ ...PLAIN_SETUP, timerSeconds: 0 }));

/** A setup that may have more fields, as the Camera's has. */
export interface SetupStore extends Omit<StoreApi<CameraSetup>, "setState"> {
  setState(change: Partial<CameraSetup>): void;
}

export function switchFacing(setup: SetupStore): void {
  setup.setState({ facing: setup.getState().facing === "back" ? "front" : "back", zoom: 1 });
}

/** Moves to the nearest third of a stop, with a click. */
export function setExposure(wantedEv: number): void {
  const exposureEv = snapTo(CAMERA_EXPOSURE, wantedEv);
  if (exposureEv === useCameraStore.getState().exposureEv) return;
  detentHaptic();
  useCameraStore.setState({ exposureEv });
}
