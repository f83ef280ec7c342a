import type { SkShader } from "@shopify/react-native-skia";

import { handOver } from "@/lib/gpu/pixels";
import { type Affine, inverse, type Rect, shift } from "@/lib/model/geometry";

import type { Resolution } from "./linear-image";
import { PACK_SKSL } from "./scene/packed-light";
import type { TileRenderer } from "./tile-renderer";

/** A resolution that is drawn each time it is asked for. `light` covers `rect`, in its coordinates. */
export function drawnResolution(
  toImage: Affine,
  bounds: Rect,
  light: (renderer: TileRenderer, rect: Rect) => Promise<SkShader>,
): Resolution {
  return {
    toImage,
    bounds,
    async region(renderer, rect) {
      const children = [await light(renderer, rect)];
      const pack = renderer.makeShader(PACK_SKSL, { children, place: inverse(shift(rect)) });
      const packed = renderer.drawIntermediate("packed", rect, pack);
      return { rect, read: (sample) => handOver(packed, sample) };
    },
  };
}
