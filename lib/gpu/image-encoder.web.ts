import type { ImageEncoder, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";

/** A canvas in main memory. The browser's encoders are several times as fast as CanvasKit's. */
export function canvasEncoder({ width, height }: Size, options: ImageEncodeOptions): ImageEncoder {
  const canvas = new OffscreenCanvas(width, height);
  // An opaque canvas makes a copy of all that is pasted, and a JPEG is opaque anyway.
  const alpha = options.type === "image/jpeg";
  const context = canvas.getContext("2d", { alpha, willReadFrequently: true });
  if (!context) throw new Error(`Not enough memory for a ${width}×${height} picture`);
  return {
    paste: (data, at) => {
      const pixels = new Uint8ClampedArray(
        data.buffer as ArrayBuffer,
        data.byteOffset,
        data.length,
      );
      context.putImageData(new ImageData(pixels, at.width, at.height), at.x, at.y);
    },
    encode: async () => new Uint8Array(await (await canvas.convertToBlob(options)).arrayBuffer()),
    dispose: () => {
      canvas.width = 0;
    },
  };
}

export function jpegEncoder(_skia: SkiaApi, size: Size, quality: number): ImageEncoder {
  return canvasEncoder(size, { type: "image/jpeg", quality: quality / 100 });
}
