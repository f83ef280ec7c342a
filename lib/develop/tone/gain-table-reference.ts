import type { View } from "@/lib/develop/view";
import { cropToFrame, inverse, transformRect } from "@/lib/model/geometry";
import type { GainTable } from "@/lib/raw/types";

import type { Metering } from "./metering";

/** A picture as the camera's own tone mapping would show it, to stand in for the viewfinder's frame. */
export function shownByGainTable(
  picture: Metering,
  { crop, orientation }: View,
  gainAt: GainTable,
): Metering {
  const toImage = inverse(cropToFrame(crop, orientation, picture));
  const light = picture.light.slice();
  for (let pixel = 0; 3 * pixel < light.length; pixel++) {
    const centre = {
      x: (pixel % picture.width) + 0.5,
      y: Math.floor(pixel / picture.width) + 0.5,
      width: 0,
      height: 0,
    };
    const at = 3 * pixel;
    const gain = gainAt(transformRect(centre, toImage), [light[at], light[at + 1], light[at + 2]]);
    for (let channel = 0; channel < 3; channel++) light[at + channel] *= gain;
  }
  return { ...picture, light };
}
