import type { CameraDevice } from "react-native-vision-camera";

import { deviceLens, largestPhotoSize, pixelsOf } from "./devices";
import type { PhoneLens } from "./types";

/** Smaller sensors are for macro or depth. */
const LEAST_PIXELS = 5e6;
/** Lenses closer in zoom than this are the same view, listed twice. */
const LEAST_RATIO = 1.25;
/** Beyond this a phone's own zoom is a few enlarged pixels, whatever its telephoto. */
const MAX_JOINED_ZOOM = 10;

const listsRaw = (device: CameraDevice) =>
  device.supportedPixelFormats.includes("raw-bayer-unpacked-16-bit");

/** Lenses that the phone lists as devices of their own. The patch makes `focalLength` comparable. */
function listedLenses(main: CameraDevice, devices: CameraDevice[]): PhoneLens[] {
  const lenses = [deviceLens(main, 1, listsRaw(main))];
  for (const device of devices) {
    if (device.position !== main.position || !device.focalLength || !main.focalLength) continue;
    if (device.type !== "ultra-wide-angle" && device.type !== "telephoto") continue;
    const zoom = Math.round((10 * device.focalLength) / main.focalLength) / 10;
    const isNew = lenses.every(
      (lens) => Math.max(zoom / lens.zoom, lens.zoom / zoom) > LEAST_RATIO,
    );
    if (isNew && pixelsOf(largestPhotoSize(device)) >= LEAST_PIXELS) {
      lenses.push(deviceLens(device, zoom, listsRaw(device)));
    }
  }
  return lenses;
}

/**
 * Many phones list only one device, which changes lens as it is zoomed. RAW ignores that zoom, so
 * those lenses take JPEGs: the ultra-wide below 1×, and the telephoto where the RAW's crop ends.
 */
export function androidLenses(main: CameraDevice, devices: CameraDevice[]): PhoneLens[] {
  const lenses = listedLenses(main, devices);
  const [{ maxZoom: cropEnd }] = lenses;
  const joined = { device: main, deviceZoom: 1, mayShootRaw: false };
  // It is zero while CameraX does not know.
  const joinsWider = main.minZoom > 0 && main.minZoom < 1;
  const joinsLonger = main.physicalDevices.length > (joinsWider ? 2 : 1) && main.maxZoom > cropEnd;
  if (joinsWider && lenses.every(({ zoom }) => zoom >= 1)) {
    lenses.push({ ...joined, zoom: main.minZoom, maxZoom: 1 });
  }
  if (joinsLonger && lenses.every(({ zoom }) => zoom <= 1)) {
    lenses.push({ ...joined, zoom: cropEnd, maxZoom: Math.min(main.maxZoom, MAX_JOINED_ZOOM) });
  }
  return lenses;
}
