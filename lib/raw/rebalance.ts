import { diagonal, divide, invert, type Matrix3, multiply } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

import { cameraColour } from "./colour/camera-colour";
import { TYPICAL_SENSOR } from "./colour/typical-sensor";

/**
 * Turns linear sRGB that is balanced for the light `from` into the same scene balanced for `to`.
 * It goes back to a sensor's values and develops them again, because a plain chromatic adaptation
 * gives a much stronger cast than the RAW of the same scene gets.
 */
export function rebalance(from: WhiteBalance, to: WhiteBalance): Matrix3 {
  "worklet";
  const before = cameraColour(TYPICAL_SENSOR, from, null);
  const after = cameraColour(TYPICAL_SENSOR, to, null);
  const gains = diagonal(divide(before.neutral, after.neutral));
  return multiply(after.toSrgb, gains, invert(before.toSrgb));
}
