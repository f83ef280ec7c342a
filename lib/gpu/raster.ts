import type { SkCanvas, SkImage } from "@shopify/react-native-skia";

import type { SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";

/** Draws a picture on the CPU, so it takes no GPU context and has no texture limit. The caller disposes it. */
export function raster(skia: SkiaApi, size: Size, draw: (canvas: SkCanvas) => void): SkImage {
  const surface = skia.Surface.Make(size.width, size.height);
  if (!surface) throw new Error(`No memory for a picture of ${size.width}×${size.height}`);
  try {
    draw(surface.getCanvas());
    return surface.makeImageSnapshot();
  } finally {
    surface.dispose();
  }
}

export const sizeOf = (image: SkImage): Size => ({ width: image.width(), height: image.height() });
