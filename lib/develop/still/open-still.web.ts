import { UserError } from "@/lib/common/user-error";
import { checkSize, isHeic, unreadable } from "@/lib/develop/still/check-still";
import type { Still } from "@/lib/develop/still/still";
import type { Source } from "@/lib/develop/types";
import { handOver, imageOf } from "@/lib/gpu/pixels";
import { exactly } from "@/lib/gpu/shaders";
import { UNPREMUL } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";

/** The browser decodes off the main thread, and applies the orientation and the colour profile. */
export async function openStill(skia: SkiaApi, { bytes }: Source): Promise<Still> {
  const file = new Blob([bytes as Uint8Array<ArrayBuffer>]);
  const bitmap = await createImageBitmap(file).catch((cause: unknown) => {
    if (!isHeic(bytes)) throw unreadable(cause);
    throw new UserError("This browser cannot read HEIC pictures. Use a JPEG instead.", { cause });
  });
  checkSize(bitmap);

  return {
    width: bitmap.width,
    height: bitmap.height,
    part: (_makeShader, { x, y, width, height }) => {
      const canvas = new OffscreenCanvas(width, height);
      const context = canvas.getContext("2d", { willReadFrequently: true });
      if (!context) throw new Error(`Could not make a ${width}×${height} canvas`);
      context.drawImage(bitmap, -x, -y);
      const data = new Uint8Array(context.getImageData(0, 0, width, height).data.buffer);
      return handOver(imageOf(skia, { width, height, data }, UNPREMUL), exactly);
    },
    dispose: () => bitmap.close(),
  };
}
