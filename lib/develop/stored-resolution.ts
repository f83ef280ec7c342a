import { cropPixels, handOver, imageOf, type Pixels } from "@/lib/gpu/pixels";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Affine } from "@/lib/model/geometry";

import type { StoredResolution } from "./linear-image";

/** Holds half of a 12 MP photo in one texture. Anything larger is uploaded a region at a time. */
const MAX_WHOLE_EDGE = 2080;

export function storedResolution(skia: SkiaApi, pixels: Pixels, toImage: Affine): StoredResolution {
  const bounds = { x: 0, y: 0, width: pixels.width, height: pixels.height };
  const whole =
    Math.max(bounds.width, bounds.height) > MAX_WHOLE_EDGE ? null : imageOf(skia, pixels);
  return {
    toImage,
    bounds,
    pixels,
    whole,
    region: async (_renderer, rect) =>
      whole
        ? { rect: bounds, read: (sample) => sample(whole) }
        : { rect, read: (sample) => handOver(imageOf(skia, cropPixels(pixels, rect)), sample) },
    dispose: () => whole?.dispose(),
  };
}
