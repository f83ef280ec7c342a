import { createStore, type StoreApi } from "zustand/vanilla";
import { shallow } from "zustand/vanilla/shallow";

import type { CameraControls, CameraState } from "@/lib/camera/types";

export const DEFAULT_CONTROLS: CameraControls = {
  facing: "back",
  zoom: 1,
  exposureEv: 0,
  flash: false,
  balance: null,
  tungstenFilm: false,
  raw: false,
};

/** The state of a stopped camera, which has only the abilities that are given. */
export function createCameraState(known: Partial<CameraState>): StoreApi<CameraState> {
  return createStore<CameraState>(() => ({
    status: "stopped",
    problem: null,
    canSwitch: false,
    lenses: [{ zoom: 1, maxZoom: 1 }],
    hasFlash: false,
    canLock: false,
    locked: false,
    format: "jpeg",
    rawUnsupported: null,
    ...known,
  }));
}

/** Tells subscribers only of a real change, so it can be called at gesture rate. */
export function changeState(state: StoreApi<CameraState>, change: Partial<CameraState>): void {
  const before = state.getState();
  if (!shallow(before, { ...before, ...change })) state.setState(change);
}
