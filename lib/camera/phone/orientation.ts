import type { CameraOrientation } from "react-native-vision-camera";

import {
  mirrorOrientation,
  turnOrientation,
  type Orientation,
  type Point,
} from "@/lib/model/geometry";

/** The clockwise quarter turns that stand a frame upright, by the orientation that it reports. */
export const FRAME_TURNS: Record<CameraOrientation, number> = { up: 0, left: 1, down: 2, right: 3 };

export function frameOrientation(reported: CameraOrientation, mirrored: boolean): Orientation {
  "worklet";
  const upright = turnOrientation(1, FRAME_TURNS[reported]);
  return mirrored ? mirrorOrientation(upright) : upright;
}

/** Takes a point of the viewfinder back through the crop, the mirror and the turns. */
export function sensorPoint(
  point: Point,
  view: { crop: number; mirrored: boolean; turns: number },
): Point {
  let x = (view.mirrored ? 0.5 - point.x : point.x - 0.5) / view.crop;
  let y = (point.y - 0.5) / view.crop;
  for (let turn = 0; turn < view.turns; turn++) [x, y] = [y, -x];
  return { x: x + 0.5, y: y + 0.5 };
}
