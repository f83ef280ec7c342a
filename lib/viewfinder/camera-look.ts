import type { StockId } from "@/constants/stocks";
import { defaultLook, forOtherPhotos, type Look } from "@/lib/model/look";

/** The look that the camera shoots with: the stock's own, or one that was loaded from the Editor. */
export function cameraLook(stockId: StockId, loaded?: Look): Look {
  return forOtherPhotos(loaded ?? defaultLook(stockId, 0));
}
