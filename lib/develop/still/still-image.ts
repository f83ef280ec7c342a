import type { LinearImage } from "@/lib/develop/linear-image";
import { DISPLAY_LIGHT_SKSL, displayUniforms } from "@/lib/develop/scene/display-scene";
import type { Still } from "@/lib/develop/still/still";
import { filmBalance } from "@/lib/film/film-balance";
import type { MakeShader } from "@/lib/gpu/shaders";
import { intersect } from "@/lib/model/geometry";
import type { Lighting, WhiteBalance } from "@/lib/model/white-balance";
import { rebalance } from "@/lib/raw/rebalance";

/** A finished picture, with its display curve undone just as the viewfinder undoes it. */
export function stillImage(
  makeShader: MakeShader,
  still: Still,
  lighting: Lighting,
  balance: WhiteBalance | null,
): LinearImage {
  const crop = { x: 0, y: 0, width: still.width, height: still.height };
  const uniforms = displayUniforms(lighting.balancedFor, balance, 0);
  const balanced = balance ?? lighting.balancedFor;

  return {
    isRaw: false,
    crop,
    orientation: 1,
    patch: async (rect) => {
      const inside = intersect(rect, crop);
      const light = makeShader(DISPLAY_LIGHT_SKSL, {
        uniforms,
        children: [still.part(inside)],
        place: [1, 0, inside.x - rect.x, 0, 1, inside.y - rect.y],
      });
      return { rect, light };
    },
    toScene: (stockId) =>
      rebalance(balanced, (stockId && filmBalance(stockId, balance, lighting)) ?? balanced),
    dispose: still.dispose,
  };
}
