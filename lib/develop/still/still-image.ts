import { drawnResolution } from "@/lib/develop/drawn-resolution";
import type { LinearImage } from "@/lib/develop/linear-image";
import { DISPLAY_LIGHT_SKSL, displayUniforms } from "@/lib/develop/scene/display-scene";
import { type Orientation, shift } from "@/lib/model/geometry";
import type { Lighting } from "@/lib/model/white-balance";
import { rebalance } from "@/lib/raw/rebalance";

import type { Still } from "./still";

/** A finished picture, with its display curve undone just as the viewfinder undoes it. */
export function stillImage(
  still: Still,
  orientation: Orientation,
  lighting: Lighting,
): LinearImage {
  const bounds = { x: 0, y: 0, width: still.width, height: still.height };
  const { balancedFor } = lighting;
  const uniforms = displayUniforms(balancedFor, null, 0);

  const full = drawnResolution("full size", shift(bounds), bounds, async ({ makeShader }, rect) =>
    makeShader(DISPLAY_LIGHT_SKSL, {
      uniforms,
      children: [still.part(makeShader, rect)],
      place: shift(rect),
    }),
  );

  return {
    isRaw: false,
    crop: bounds,
    orientation,
    warp: null,
    gainTable: null,
    colour: {
      lighting,
      blown: [3, 8],
      toSrgb: (balance) => {
        "worklet";
        return rebalance(balancedFor, balance ?? balancedFor);
      },
    },
    develop: async () => ({ full, reduced: null, pedestal: 0 }),
    dispose: still.dispose,
  };
}
