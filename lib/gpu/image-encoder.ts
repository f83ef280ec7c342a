import { imageOf } from "@/lib/gpu/pixels";
import { JPEG } from "@/lib/gpu/skia-enums";
import type { ImageEncoder, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";

/** A surface in main memory, which has no texture limit and is encoded without another copy. */
export function jpegEncoder(skia: SkiaApi, { width, height }: Size, quality: number): ImageEncoder {
  const surface = skia.Surface.Make(width, height);
  if (!surface) throw new Error(`Not enough memory for a ${width}×${height} picture`);
  return {
    paste: (data, at) => {
      const tile = imageOf(skia, { ...at, data });
      surface.getCanvas().drawImage(tile, at.x, at.y);
      tile.dispose();
    },
    encode: async () => {
      const image = surface.makeImageSnapshot();
      const bytes = image.encodeToBytes(JPEG, quality);
      image.dispose();
      if (!bytes) throw new Error("Could not encode the picture");
      return bytes;
    },
    dispose: () => surface.dispose(),
  };
}
