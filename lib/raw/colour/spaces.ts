import {
  diagonal,
  divide,
  invert,
  type Matrix3,
  multiply,
  transform,
  type Vector3,
} from "@/lib/model/matrix";

/** The white of the XYZ space that DNG matrices lead to. */
export const D50: Vector3 = [0.3457 / 0.3585, 1, 0.2958 / 0.3585];

// prettier-ignore
const SRGB_TO_XYZ: Matrix3 = [
  0.4123908, 0.3575843, 0.1804808,
  0.212639, 0.7151687, 0.0721923,
  0.0193308, 0.1191948, 0.9505322,
];
const D65 = transform(SRGB_TO_XYZ, [1, 1, 1]);

// prettier-ignore
const XYZ_TO_CONES: Matrix3 = [
  0.8951, 0.2664, -0.1614,
  -0.7502, 1.7135, 0.0367,
  0.0389, -0.0685, 1.0296,
];
const CONES_TO_XYZ = invert(XYZ_TO_CONES);
/** A sodium lamp has no blue at all, which no gain could bring back. */
const MIN_CONE_RESPONSE = 0.08;

function cones(white: Vector3): Vector3 {
  "worklet";
  const [long, medium, short] = transform(XYZ_TO_CONES, white);
  return [long, medium, Math.max(short, MIN_CONE_RESPONSE)];
}

/** Linear Bradford adaptation in XYZ, between two whites of luminance 1. */
export function adaptation(from: Vector3, to: Vector3): Matrix3 {
  "worklet";
  return multiply(CONES_TO_XYZ, diagonal(divide(cones(to), cones(from))), XYZ_TO_CONES);
}

export const D50_TO_SRGB = multiply(invert(SRGB_TO_XYZ), adaptation(D50, D65));

// prettier-ignore
export const SRGB_TO_PROPHOTO: Matrix3 = [
  0.5293, 0.3301, 0.1406,
  0.0984, 0.8735, 0.0281,
  0.0169, 0.1177, 0.8654,
];
