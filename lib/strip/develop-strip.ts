import type { StockId } from "@/constants/stocks";
import { UserError } from "@/lib/common/user-error";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Library, StripDesign } from "@/lib/library/types";
import type { Size } from "@/lib/model/geometry";
import { defaultLook, type Look } from "@/lib/model/look";

import { composeStrip } from "./compose-strip";
import { FRAME_SIDE } from "./layout";

const LONGEST_PRINT = 4096;

/** One stock replaces a photo's whole look, except that a corrected exposure stays corrected. */
export function frameLook(own: Look, stockId: StockId | null): Look {
  return stockId ? { ...defaultLook(stockId, own.leakSeed), exposureEv: own.exposureEv } : own;
}

/** The long edge at which a photo's middle fills a square of the given side. */
export function edgeToFill({ width, height }: Size, side: number): number {
  return Math.min(
    LONGEST_PRINT,
    Math.ceil((side * Math.max(width, height)) / Math.min(width, height)),
  );
}

/** Prints each frame, one at a time, and composes the strip. */
export async function developStrip(
  skia: SkiaApi,
  library: Pick<Library, "photo" | "print">,
  design: StripDesign,
) {
  const prints: Uint8Array[] = [];
  for (const [position, { photoId }] of design.frames.entries()) {
    const photo = photoId === null ? null : await library.photo(photoId);
    if (!photo) throw new UserError(`Frame ${position + 1} has no photo. Choose one for it.`);
    prints.push(
      await library.print(
        photo.id,
        frameLook(photo.look, design.stockId),
        edgeToFill(photo, FRAME_SIDE),
      ),
    );
  }
  return composeStrip(skia, design, prints);
}
