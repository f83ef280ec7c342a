import { diagonal } from "@/lib/model/matrix";

import type { Profile } from "./camera-colour";

/** An imaginary sensor in the middle of the range of real phones, under illuminant A and D65. */
export const TYPICAL_SENSOR: Profile = [
  {
    kelvin: 2856,
    toReference: [1.12, -0.42, -0.24, -0.51, 1.58, -0.04, -0.05, 0.19, 0.61],
    toCamera: diagonal([1, 1, 1]),
    forward: null,
  },
  {
    kelvin: 6504,
    toReference: [0.86, -0.27, -0.12, -0.38, 1.29, 0.07, -0.07, 0.23, 0.44],
    toCamera: diagonal([1, 1, 1]),
    forward: null,
  },
];
