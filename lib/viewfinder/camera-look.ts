import type { StockId } from "@/constants/stocks";
import { defaultLook, type Look } from "@/lib/model/look";

/**
 * The look that the camera shoots with: the stock's own, or one that was loaded from the Editor.
 * Exposure, fill and balance belong to the photo that they were set for, so they are left behind.
 */
export function cameraLook(stockId: StockId, loaded?: Look): Look {
  const plain = defaultLook(stockId, 0);
  const { exposureEv, fill, balance } = plain;
  return { ...plain, ...loaded, stockId, exposureEv, fill, balance };
}
