import { transform } from "@/lib/model/matrix";

import type { Profile } from "./camera-colour";
import { whiteOf } from "./temperature";
import { TYPICAL_SENSOR } from "./typical-sensor";

/** How much better, in stops of red against blue, the matrices must fit the other way round. */
const CLEAR_MARGIN = 1;

/** Stops by which red gains on blue from the cooler light to the warmer. */
function redShift(profile: Profile): number {
  const [warm, cool] = profile.map(({ toReference, kelvin }) => {
    const [red, , blue] = transform(toReference, whiteOf({ kelvin, tint: 0 }));
    return Math.log2(red / blue);
  });
  return warm - cool;
}

/**
 * Some phones, such as the OnePlus 6, give each matrix the other's illuminant. Sensors differ little
 * in how a change of light moves red against blue, which shows which way round the labels belong.
 */
export function withTrueLabels([warm, cool]: Profile): Profile {
  const labelled = (pair: Profile): Profile => [
    { ...pair[0], kelvin: warm.kelvin },
    { ...pair[1], kelvin: cool.kelvin },
  ];
  const misfit = (pair: Profile) =>
    Math.abs(redShift(labelled(pair)) - redShift(labelled(TYPICAL_SENSOR)));
  const swapped = labelled([cool, warm]);
  // Such a pair still moves colours too little, and the daylight matrix alone does better.
  return misfit(swapped) + CLEAR_MARGIN < misfit([warm, cool])
    ? [swapped[1], swapped[1]]
    : [warm, cool];
}
