import { handOver } from "@/lib/gpu/pixels";
import { type Affine, inverse, type Rect, shift } from "@/lib/model/geometry";

import type { DrawnResolution } from "./linear-image";
import { PACK_SKSL } from "./scene/packed-light";

/** `name` is that of the surface that its regions are drawn on. */
export function drawnResolution(
  name: string,
  toImage: Affine,
  bounds: Rect,
  unpacked: DrawnResolution["unpacked"],
): DrawnResolution {
  return {
    toImage,
    bounds,
    unpacked,
    async region(renderer, rect) {
      const children = [await unpacked(renderer, rect)];
      const pack = renderer.makeShader(PACK_SKSL, { children, place: inverse(shift(rect)) });
      const packed = renderer.drawIntermediate(name, rect, pack);
      return { rect, read: (sample) => handOver(packed, sample) };
    },
  };
}
