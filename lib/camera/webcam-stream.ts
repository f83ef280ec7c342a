import { VIEWFINDER_ASPECT } from "@/constants/viewfinder";
import type { CameraState, Facing } from "@/lib/camera/types";
import { messageFor } from "@/lib/common/user-error";

/**
 * Without a graphics card, uploading a frame of 1080 lines costs most of what the look does.
 * Asking for the viewfinder's shape has the browser crop the rest away first.
 */
const RESOLUTION = { width: { ideal: 720 * VIEWFINDER_ASPECT }, height: { ideal: 720 } };
const JPEG_QUALITY = 0.95;

export async function listWebcams(devices: MediaDevices): Promise<MediaDeviceInfo[]> {
  return (await devices.enumerateDevices()).filter((device) => device.kind === "videoinput");
}

/**
 * Phones and tablets say which way each camera faces. Desktop webcams do not, so there "back" is
 * the browser's first camera and "front" its second.
 */
export async function openWebcam(devices: MediaDevices, facing: Facing): Promise<MediaStream> {
  const facingMode = facing === "front" ? "user" : "environment";
  const webcams = (await listWebcams(devices)) as InputDeviceInfo[];
  const chosen =
    webcams.find((webcam) => webcam.getCapabilities?.().facingMode?.includes(facingMode)) ??
    webcams[facing === "front" ? 1 : 0];
  // Ids are blank until permission has been given.
  const which = chosen?.deviceId ? { deviceId: { exact: chosen.deviceId } } : { facingMode };
  return devices.getUserMedia({ video: { ...RESOLUTION, ...which } });
}

/** The frame that a video is showing, cropped as the viewfinder crops it. */
export async function grabJpeg(video: HTMLVideoElement): Promise<Uint8Array> {
  const { videoWidth, videoHeight } = video;
  const width = Math.min(videoWidth, Math.round(videoHeight * VIEWFINDER_ASPECT));
  const height = Math.min(videoHeight, Math.round(videoWidth / VIEWFINDER_ASPECT));
  const canvas = new OffscreenCanvas(width, height);
  canvas.getContext("2d")?.drawImage(video, (width - videoWidth) >> 1, (height - videoHeight) >> 1);
  const jpeg = await canvas.convertToBlob({ type: "image/jpeg", quality: JPEG_QUALITY });
  return new Uint8Array(await jpeg.arrayBuffer());
}

const UNPLUGGED = {
  status: "interrupted",
  problem: "The camera was disconnected. Plug it in again to carry on.",
} as const;

export const BUSY = {
  status: "interrupted",
  problem: "Another app is using the camera. Close it to carry on.",
} as const;

export function describeFailure(error: unknown): Pick<CameraState, "status" | "problem"> {
  switch (error instanceof DOMException && error.name) {
    case "NotAllowedError":
    case "SecurityError":
      return { status: "denied", problem: null };
    case "NotFoundError":
    case "OverconstrainedError":
      return UNPLUGGED;
    case "NotReadableError":
    case "AbortError":
      return BUSY;
    default:
      return { status: "failed", problem: messageFor(error, "The camera could not be started.") };
  }
}
