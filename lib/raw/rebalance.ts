import { diagonal, divide, invert, type Matrix3, multiply, transform } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

import { cameraColour, type Profile, relativeNeutral } from "./colour/camera-colour";
import { TYPICAL_SENSOR } from "./colour/typical-sensor";
import type { CameraColour } from "./types";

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

/**
 * A RAW's colour under the balance `to`. What was grey under `from` takes exactly the cast that
 * `rebalance` gives it in the viewfinder, however odd the file's matrices are; those decide the rest.
 */
export function rebalancedColour(
  profile: Profile,
  asShot: CameraColour,
  from: WhiteBalance,
  to: WhiteBalance,
): CameraColour {
  "worklet";
  const { toSrgb } = cameraColour(profile, to, null);
  const cast = transform(multiply(invert(toSrgb), rebalance(from, to)), [1, 1, 1]);
  const gains = relativeNeutral(cast);
  return { balance: to, neutral: relativeNeutral(divide(asShot.neutral, gains)), toSrgb };
}
