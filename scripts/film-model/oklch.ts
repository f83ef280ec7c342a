import { invert, type Matrix3, transform, type Vector3 } from "@/lib/model/matrix";

// Björn Ottosson's Oklab, in polar form. Doubling the light changes neither hue nor saturation.

// prettier-ignore
const TO_CONES: Matrix3 = [
  0.4122214708, 0.5363325363, 0.0514459929,
  0.2119034982, 0.6806995451, 0.1073969566,
  0.0883024619, 0.2817188376, 0.6299787005,
];
// prettier-ignore
const TO_OPPONENTS: Matrix3 = [
  0.2104542553, 0.793617785, -0.0040720468,
  1.9779984951, -2.428592205, 0.4505937099,
  0.0259040371, 0.7827717662, -0.808675766,
];
const FROM_CONES = invert(TO_CONES);
const FROM_OPPONENTS = invert(TO_OPPONENTS);
const DEGREE = Math.PI / 180;

export interface Oklch {
  /** The linear light of a grey that looks as bright. */
  level: number;
  /** Chroma over lightness: about 0.08 for skin and 0.3 for red paint. */
  saturation: number;
  /** In degrees, from 0 up to 360. */
  hue: number;
}

/** From linear sRGB, which must not be black. */
export function toOklch(light: Vector3): Oklch {
  const [long, medium, short] = transform(TO_CONES, light).map(Math.cbrt);
  const [lightness, a, b] = transform(TO_OPPONENTS, [long, medium, short]);
  return {
    level: lightness ** 3,
    saturation: Math.hypot(a, b) / lightness,
    hue: (Math.atan2(b, a) / DEGREE + 360) % 360,
  };
}

export function fromOklch({ level, saturation, hue }: Oklch): Vector3 {
  const [a, b] = [Math.cos(hue * DEGREE), Math.sin(hue * DEGREE)];
  const roots = transform(FROM_OPPONENTS, [1, saturation * a, saturation * b]);
  const [long, medium, short] = roots.map((root) => level * root ** 3);
  return transform(FROM_CONES, [long, medium, short]);
}
