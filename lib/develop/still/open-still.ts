import { File } from "expo-file-system";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";

import { UserError } from "@/lib/common/user-error";
import { checkSize, isHeic } from "@/lib/develop/still/check-still";
import { skiaStill } from "@/lib/develop/still/skia-still";
import type { Still } from "@/lib/develop/still/still";
import type { Source } from "@/lib/develop/types";
import type { SkiaApi } from "@/lib/gpu/types";

/** Skia has no HEIC decoder. The system's gives an upright JPEG that keeps the colour profile. */
async function heicAsJpeg(uri: string): Promise<Uint8Array> {
  const context = ImageManipulator.manipulate(uri);
  const image = await context
    .renderAsync()
    .catch((cause: unknown) => {
      throw new UserError("This phone cannot read this HEIC picture.", { cause });
    })
    .finally(() => context.release());
  try {
    checkSize(image);
    const file = new File((await image.saveAsync({ format: SaveFormat.JPEG, compress: 1 })).uri);
    return await file.bytes().finally(() => file.delete());
  } finally {
    image.release();
  }
}

export async function openStill(skia: SkiaApi, { bytes, uri }: Source): Promise<Still> {
  return skiaStill(skia, uri && isHeic(bytes) ? await heicAsJpeg(uri) : bytes);
}
