import type { AlphaType, ImageInfo, SkImage, SkShader } from "@shopify/react-native-skia";

import { PREMUL, RGBA_8888 } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Rect, Size } from "@/lib/model/geometry";

/** Four bytes a pixel, row by row. `data` starts its buffer, since Skia on a phone ignores offsets. */
export interface Pixels extends Size {
  data: Uint8Array;
}

/** Premultiplied, because Skia then leaves the bytes alone even when alpha holds data. */
export function rgbaInfo({ width, height }: Size): ImageInfo {
  return { width, height, colorType: RGBA_8888, alphaType: PREMUL };
}

export function blankPixels({ width, height }: Size): Pixels {
  return { width, height, data: new Uint8Array(width * height * 4) };
}

export function pastePixels(target: Pixels, data: Uint8Array, at: Rect): void {
  const rowBytes = at.width * 4;
  for (let row = 0; row < at.height; row++) {
    const line = data.subarray(row * rowBytes, (row + 1) * rowBytes);
    target.data.set(line, ((at.y + row) * target.width + at.x) * 4);
  }
}

export function cropPixels(source: Pixels, rect: Rect): Pixels {
  const part = blankPixels(rect);
  for (let row = 0; row < rect.height; row++) {
    const start = ((rect.y + row) * source.width + rect.x) * 4;
    part.data.set(source.data.subarray(start, start + rect.width * 4), row * rect.width * 4);
  }
  return part;
}

/** An image in main memory, which any thread and any GPU context can draw. */
export function imageOf(skia: SkiaApi, pixels: Pixels, alphaType: AlphaType = PREMUL): SkImage {
  const data = skia.Data.fromBytes(pixels.data);
  const image = skia.Image.MakeImage({ ...rgbaInfo(pixels), alphaType }, data, pixels.width * 4);
  data.dispose();
  if (!image) throw new Error(`Could not make a ${pixels.width}×${pixels.height} image`);
  return image;
}

/** Hands an image over to a shader, which keeps it alive for as long as it needs it. */
export function handOver(image: SkImage, sample: (image: SkImage) => SkShader): SkShader {
  const shader = sample(image);
  image.dispose();
  return shader;
}
