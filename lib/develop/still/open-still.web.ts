import { UserError } from "@/lib/common/user-error";
import { handOver, imageOf } from "@/lib/gpu/pixels";
import { exactly } from "@/lib/gpu/shaders";
import { UNPREMUL } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import { fitLongEdge, type Size } from "@/lib/model/geometry";

import type { Decoding } from "./plan-decoding";
import { unreadable } from "./refusals";
import type { Still } from "./still";

function canvasOf({ width, height }: Size): OffscreenCanvasRenderingContext2D {
  const context = new OffscreenCanvas(width, height).getContext("2d", { willReadFrequently: true });
  if (!context) throw new Error(`Could not make a ${width}×${height} canvas`);
  return context;
}

/** `createImageBitmap` would decode at full size first. An image element is decoded as it is drawn. */
async function reduced(file: Blob, longEdge: number): Promise<ImageBitmap> {
  const image = new Image();
  image.src = URL.createObjectURL(file);
  try {
    await new Promise((onload, onerror) => Object.assign(image, { onload, onerror }));
    const size = fitLongEdge(image, longEdge);
    const context = canvasOf(size);
    context.imageSmoothingQuality = "high";
    context.drawImage(image, 0, 0, size.width, size.height);
    return context.canvas.transferToImageBitmap();
  } finally {
    URL.revokeObjectURL(image.src);
  }
}

/** The browser decodes off the main thread, and applies the orientation and the colour profile. */
export async function openStill(
  skia: SkiaApi,
  { format, bytes, longEdge }: Decoding,
): Promise<Still> {
  const file = new Blob([bytes as Uint8Array<ArrayBuffer>]);
  const bitmap = await (longEdge ? reduced(file, longEdge) : createImageBitmap(file)).catch(
    (cause: unknown) => {
      if (format !== "heic") throw unreadable(format, cause);
      throw new UserError("This browser cannot read HEIC pictures. Use a JPEG instead.", { cause });
    },
  );

  return {
    width: bitmap.width,
    height: bitmap.height,
    part: (_makeShader, { x, y, width, height }) => {
      const context = canvasOf({ width, height });
      context.drawImage(bitmap, -x, -y);
      const data = new Uint8Array(context.getImageData(0, 0, width, height).data.buffer);
      return handOver(imageOf(skia, { width, height, data }, UNPREMUL), exactly);
    },
    dispose: () => bitmap.close(),
  };
}
