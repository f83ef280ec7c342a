import type { StockId } from "@/constants/stocks";
import { UserError } from "@/lib/common/user-error";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Library, StripDesign, WorkOptions } from "@/lib/library/types";
import type { Size } from "@/lib/model/geometry";
import { defaultLook, type Look, withLookOf } from "@/lib/model/look";

import { composeStrip } from "./compose-strip";
import { FRAME_SIDE } from "./layout";

const LONGEST_PRINT = 4096;

export const STOPPED = "Saving was stopped, so the strip is not in your Roll.";

/** One stock replaces a photo's look, but its corrected exposure, fill and balance stay corrected. */
export function frameLook(own: Look, stockId: StockId | null): Look {
  return stockId ? withLookOf(own, defaultLook(stockId, own.leakSeed)) : own;
}

/** The long edge at which a photo fills a square of the given side. */
export function edgeToFill({ width, height }: Size, side: number): number {
  return Math.min(
    LONGEST_PRINT,
    Math.ceil((side * Math.max(width, height)) / Math.min(width, height)),
  );
}

/** Prints each frame, one at a time, and composes the strip. Rejects once `signal` has aborted. */
export async function developStrip(
  skia: SkiaApi,
  library: Pick<Library, "photo" | "print">,
  design: StripDesign,
  { signal, onProgress }: WorkOptions = {},
) {
  const prints: Uint8Array[] = [];
  for (const [position, { photoId }] of design.frames.entries()) {
    onProgress?.({ done: position, total: design.frames.length });
    const photo = photoId === null ? null : await library.photo(photoId);
    if (!photo) throw new UserError(`Frame ${position + 1} has no photo. Choose one for it.`);
    prints.push(
      await library.print(
        photo.id,
        frameLook(photo.look, design.stockId),
        edgeToFill(photo, FRAME_SIDE),
      ),
    );
    if (signal?.aborted) throw new UserError(STOPPED);
  }
  return composeStrip(skia, design, prints);
}
