import type { CameraDevice, Size } from "react-native-vision-camera";

import { lensAt } from "@/lib/camera/lenses";

import type { PhoneLens } from "./types";

/** Larger sensors are binned to this, which keeps shots quick and their files a sensible size. */
export const PHOTO_SIZE = { width: 4032, height: 3024 };

export const pixelsOf = ({ width, height }: Size) => width * height;

export function largestPhotoSize(device: CameraDevice): Size {
  const sizes = device.getSupportedResolutions("photo");
  return sizes.sort((a, b) => pixelsOf(b) - pixelsOf(a)).at(0) ?? PHOTO_SIZE;
}

/** The lens of a device that is opened by itself. */
export function deviceLens(device: CameraDevice, zoom: number, mayShootRaw: boolean): PhoneLens {
  const pixels = Math.min(pixelsOf(largestPhotoSize(device)), pixelsOf(PHOTO_SIZE));
  return { ...lensAt(zoom, pixels), device, deviceZoom: zoom, mayShootRaw };
}
