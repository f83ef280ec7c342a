import type {
  CameraController,
  CameraDevice,
  CameraFrameOutput,
  CameraOrientation,
  CameraPhotoOutput,
  Constraint,
  FrameOutputOptions,
  Size,
} from "react-native-vision-camera";

import type { Lens } from "@/lib/camera/lenses";
import type { CameraControls, QuarterTurns, Shot } from "@/lib/camera/types";
import type { Lighting } from "@/lib/model/white-balance";

/** What the hardware has applied to frames and files. Shaders make up the rest of the controls. */
export interface Applied {
  sensorEv: number;
  sensorZoom: number;
  lighting: Lighting;
}

export interface PhoneLens extends Lens {
  device: CameraDevice;
  /** The zoom that `device` gives when it is itself unzoomed. Several lenses can share a device. */
  deviceZoom: number;
  /** What can be told before the camera is open. */
  mayShootRaw: boolean;
}

export interface PhotoRequest {
  format: Shot["format"];
  flashMode: "on" | "off";
  onExposed(): void;
}

export interface BalanceControl {
  /** The colour temperature to hold for these controls, or null to let the camera meter it. */
  kelvinToHold(controls: CameraControls): number | null;
  hold(kelvin: number): Promise<void>;
  /** The colour temperature that the camera has metered, where it tells. */
  meteredKelvin(): number | null;
}

/** Everything in which VisionCamera differs between iOS and Android. */
export interface PhonePlatform {
  hasPermission(): Promise<boolean>;
  requestPermission(): Promise<boolean>;
  /** Whether a stopped session can be relied on to start again. Its controls then last as well. */
  reusesSession: boolean;
  /** The lenses that face as `main` does, itself included, in any order. */
  lenses(main: CameraDevice, devices: CameraDevice[]): PhoneLens[];

  frameOptions: Pick<
    FrameOutputOptions,
    "targetResolution" | "pixelFormat" | "enablePhysicalBufferRotation"
  >;
  constraints(photos: CameraPhotoOutput, frames: CameraFrameOutput): Constraint[];
  /** The turns from the sensor, in whose terms focus points are given, to the portrait interface. */
  sensorTurns(frame: CameraOrientation): number;
  heldTurns: Record<CameraOrientation, QuarterTurns>;
  balanceControl(controller: CameraController): BalanceControl;

  fallbackFormat: "heic" | "jpeg";
  rawSize(device: CameraDevice): Size;
  /** Matches the errors which mean that a device has no RAW, and not that it failed this time. */
  rawRefusal: RegExp;
  /** Whether the camera has to be opened afresh for each DNG. */
  reopensAfterRaw: boolean;
  /** Resolves to the address of a new temporary file, and leaves none behind if it rejects. */
  takePhoto(output: CameraPhotoOutput, request: PhotoRequest): Promise<string>;
}
