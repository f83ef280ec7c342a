import { File } from "expo-file-system";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";

import { UserError } from "@/lib/common/user-error";
import type { SkiaApi } from "@/lib/gpu/types";
import { FORMAT_NAMES } from "@/lib/model/formats";

import type { Decoding } from "./plan-decoding";
import { skiaStill } from "./skia-still";
import type { Still } from "./still";

/** The system's decoder gives an upright JPEG that keeps the colour profile. */
async function throughSystem(uri: string, { format, longEdge }: Decoding): Promise<Uint8Array> {
  const context = ImageManipulator.manipulate(
    uri,
    longEdge ? { maxWidth: longEdge, maxHeight: longEdge } : {},
  );
  const image = await context
    .renderAsync()
    .catch((cause: unknown) => {
      throw new UserError(`This phone cannot read this ${FORMAT_NAMES[format]} picture.`, {
        cause,
      });
    })
    .finally(() => context.release());
  try {
    const file = new File((await image.saveAsync({ format: SaveFormat.JPEG, compress: 1 })).uri);
    return await file.bytes().finally(() => file.delete());
  } finally {
    image.release();
  }
}

/** Skia has no decoder for HEIC or AVIF, and cannot reduce a picture while it decodes it. */
export async function openStill(skia: SkiaApi, decoding: Decoding): Promise<Still> {
  const { format, uri, longEdge } = decoding;
  if (!longEdge && format !== "heic" && format !== "avif") return skiaStill(skia, decoding);
  if (!uri)
    throw new UserError(
      `This ${FORMAT_NAMES[format]} picture cannot be read from inside another file.`,
    );
  return skiaStill(skia, { format, bytes: await throughSystem(uri, decoding) });
}
