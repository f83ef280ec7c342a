import {
  blend,
  diagonal,
  invert,
  type Matrix3,
  multiply,
  transform,
  type Vector3,
  withWhite,
} from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";
import type { CameraColour } from "@/lib/raw/types";

import { adaptation, D50, D50_TO_SRGB } from "./spaces";
import { balanceOf, whiteOf } from "./temperature";

/** How the camera responds under one light. */
export interface Calibration {
  kelvin: number;
  /** ColorMatrix: from XYZ to the model's reference camera. */
  toReference: Matrix3;
  /** AnalogBalance × CameraCalibration: from the reference camera to this one. */
  toCamera: Matrix3;
  /** ForwardMatrix: from the balanced reference camera to XYZ under D50. */
  forward: Matrix3 | null;
}

/** The warmer light first. A file with one calibration has it twice. */
export type Profile = readonly [Calibration, Calibration];

/** Limits a channel's gain under light that holds next to none of its colour. */
const MIN_NEUTRAL = 1 / 32;

/** Linear in inverse temperature between the two lights, and the nearer one beyond them. */
function calibrationAt(profile: Profile, kelvin: number): Calibration {
  "worklet";
  const [warm, cool] = profile;
  if (kelvin <= warm.kelvin) return warm;
  if (kelvin >= cool.kelvin) return cool;
  const weight = (1 / warm.kelvin - 1 / kelvin) / (1 / warm.kelvin - 1 / cool.kelvin);
  return {
    kelvin,
    toReference: blend(warm.toReference, cool.toReference, weight),
    toCamera: blend(warm.toCamera, cool.toCamera, weight),
    forward: warm.forward && cool.forward && blend(warm.forward, cool.forward, weight),
  };
}

/**
 * The light that gives these camera values. It and the matrices depend on each other, and with some
 * phones' matrices plain iteration swings between two answers, so the temperature is bisected.
 */
export function balanceOfNeutral(profile: Profile, neutral: Vector3): WhiteBalance {
  const seenAt = (kelvin: number) => {
    const { toCamera, toReference } = calibrationAt(profile, kelvin);
    return balanceOf(transform(invert(multiply(toCamera, toReference)), neutral));
  };
  let [low, high] = [profile[0].kelvin, profile[1].kelvin];
  while (high - low > 0.05) {
    const middle = (low + high) / 2;
    if (seenAt(middle).kelvin > middle) low = middle;
    else high = middle;
  }
  return seenAt(low);
}

/** Scaled so that the largest is 1. */
export function relativeNeutral(response: Vector3): Vector3 {
  "worklet";
  const peak = Math.max(response[0], response[1], response[2]);
  const relative = (channel: number) => Math.max(response[channel] / peak, MIN_NEUTRAL);
  return [relative(0), relative(1), relative(2)];
}

/** `measured` is the light's camera values, where the file records them. */
export function cameraColour(
  profile: Profile,
  balance: WhiteBalance,
  measured: Vector3 | null,
): CameraColour {
  "worklet";
  const { toCamera, toReference, forward } = calibrationAt(profile, balance.kelvin);
  const fromXyz = multiply(toCamera, toReference);
  const neutral = relativeNeutral(measured ?? transform(fromXyz, whiteOf(balance)));

  let toD50: Matrix3;
  if (forward) {
    const fromCamera = invert(toCamera);
    toD50 = multiply(forward, invert(diagonal(transform(fromCamera, neutral))), fromCamera);
  } else {
    const toXyz = invert(fromXyz);
    const [x, y, z] = transform(toXyz, neutral);
    toD50 = multiply(adaptation([x / y, 1, z / y], D50), toXyz);
  }
  const toSrgb = withWhite(multiply(D50_TO_SRGB, toD50, diagonal(neutral)), [1, 1, 1]);
  return { balance, neutral, toSrgb };
}
