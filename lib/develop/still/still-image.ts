import type { LinearImage, Resolution } from "@/lib/develop/linear-image";
import { DISPLAY_LIGHT_SKSL, displayUniforms } from "@/lib/develop/scene/display-scene";
import { PACK_SKSL } from "@/lib/develop/scene/packed-light";
import { handOver } from "@/lib/gpu/pixels";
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

  const full: Resolution = {
    toImage: shift(bounds),
    bounds,
    async region({ makeShader, drawIntermediate }, rect) {
      const light = makeShader(DISPLAY_LIGHT_SKSL, {
        uniforms,
        children: [still.part(makeShader, rect)],
      });
      const packed = drawIntermediate("full", rect, makeShader(PACK_SKSL, { children: [light] }));
      return { rect, read: (sample) => handOver(packed, sample) };
    },
  };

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
    develop: async () => ({ full, half: null, pedestal: 0 }),
    dispose: still.dispose,
  };
}
