import type { StoreApi } from "zustand/vanilla";

import type { Lens } from "@/lib/camera/lenses";
import type { DisplayImage } from "@/lib/develop/types";
import type { Jpeg } from "@/lib/gpu/types";
import type { Point } from "@/lib/model/geometry";
import type { Lighting, WhiteBalance } from "@/lib/model/white-balance";

export type Facing = "back" | "front";

/** Clockwise quarter turns that make the viewfinder's picture upright in the world. */
export type QuarterTurns = 0 | 1 | 2 | 3;

export interface CameraControls {
  facing: Facing;
  /** The main lens is 1. The camera chooses the lens. */
  zoom: number;
  exposureEv: number;
  /** Ignored by a camera that has none. */
  flash: boolean;
  /** Null is Auto. */
  balance: WhiteBalance | null;
  /** Tungsten film needs to know what the frames are balanced for, even on Auto. */
  tungstenFilm: boolean;
  /** Whether to prepare for RAW capture. */
  raw: boolean;
}

export interface CameraState {
  status: "stopped" | "starting" | "running" | "interrupted" | "denied" | "failed";
  /** Why the camera is interrupted or has failed, in words for the user. */
  problem: string | null;
  canSwitch: boolean;
  /** Those that face the chosen way, from wide to long. Never empty. */
  lenses: readonly Lens[];
  hasFlash: boolean;
  canLock: boolean;
  /** Whether focus and exposure are being held. The camera ends this when it has to reopen. */
  locked: boolean;
  /** What the next shot is expected to be. */
  format: Shot["format"];
  /** Why this camera cannot shoot RAW, in words for the user. Null if it can, or might. */
  rawUnsupported: string | null;
}

/**
 * One viewfinder frame. `orientation` makes it upright in the portrait interface and mirrors a front
 * camera. The shader makes up whatever part of the controls the hardware did not apply.
 */
export interface CameraFrame extends DisplayImage {
  sensorEv: number;
  /** Includes the zoom of the lens. */
  sensorZoom: number;
}

/** A worklet, called on the one thread that draws. The camera disposes the frame when it returns. */
export type FrameSink = (frame: CameraFrame) => void;

/** The camera's own frame at the shutter: cropped and mirrored as shown, with no look or gain. */
export interface ShutterFrame extends Jpeg {
  lighting: Lighting;
  sensorEv: number;
}

export interface Shot {
  /** A temporary file that the receiver now owns, or the bytes themselves in a browser. */
  content: { uri: string } | { bytes: Uint8Array };
  format: "dng" | "heic" | "jpeg";
  /** The exposure bias and the zoom that are already in the file's pixels. */
  sensorEv: number;
  sensorZoom: number;
  /** Whether the file, once upright, still has to be flipped to match the viewfinder. */
  mirrored: boolean;
  lighting: Lighting;
  /** The shutter frame was then lit differently from the file, and must not be matched to it. */
  flashFired: boolean;
}

export interface CaptureOptions {
  raw: boolean;
  /**
   * Called once, when the exposure is over and the phone may be lowered. That is before the capture
   * resolves, and the file can still fail afterwards.
   */
  onExposed?(): void;
}

export interface Camera {
  kind: "phone" | "webcam" | "sample";
  state: StoreApi<CameraState>;
  /**
   * Asks for permission if need be. Failures are reported through `state`. Safe to call again, also
   * before an earlier `start` or `stop` has settled: the last call wins.
   */
  start(sink: FrameSink): Promise<void>;
  /** Frames end at once; captures that were already asked for still finish. */
  stop(): Promise<void>;
  /** May be called at any time and at gesture rate. */
  setControls(controls: CameraControls): void;
  /**
   * Focuses and meters on a point of the viewfinder, from 0 to 1 on each axis. With `lock`, both are
   * then held until the next call.
   */
  focus(point: Point, options?: { lock: boolean }): void;
  /** How the device is held now, for cameras that can be turned on their side. */
  quarterTurns?(): QuarterTurns;
  /** May be called again before it settles. With `raw`, it gives a DNG or rejects. */
  capture(options: CaptureOptions): Promise<Shot>;
}
