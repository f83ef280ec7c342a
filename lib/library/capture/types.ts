import type { StoreApi } from "zustand/vanilla";

import type { Camera, CameraControls, ShutterFrame } from "@/lib/camera/types";
import type { Photo } from "@/lib/library/photos/types";
import type { Look } from "@/lib/model/look";

export interface CaptureRequest {
  camera: Camera;
  controls: CameraControls;
  look: Look;
  /** If this rejects, the shot is still kept. */
  frame: Promise<ShutterFrame>;
}

export interface Capture {
  photoId: string;
  /**
   * Resolves once the shot is exposed and certain to be in the Roll, if only as the viewfinder's
   * frame, even if the app is killed. Rejects, with the error of `stored`, if nothing could be kept.
   */
  confirmed: Promise<void>;
  /** Resolves once the photo is in the Roll. Developing follows by itself. */
  stored: Promise<{ photo: Photo; showRawNotice: boolean }>;
}

/** The shots that have been asked for and are not stored yet. */
export interface Backlog {
  waiting: number;
  /** Until one of them is stored, a further capture is refused. */
  full: boolean;
}

export interface Shutter {
  capture(request: CaptureRequest): Capture;
  backlog: StoreApi<Backlog>;
  /** Until the result is called, only pictures that a screen is waiting for are developed. */
  holdDeveloping(): () => void;
  /** Until this is called, `showRawNotice` is set for every shot that should have been RAW. */
  markRawNoticeSeen(): Promise<void>;
  /** Why RAW is being held back although it is switched on, in words for the user. */
  rawPause(): Promise<string | null>;
}
