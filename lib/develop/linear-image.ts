import type { SkShader } from "@shopify/react-native-skia";

import type { StockId } from "@/constants/stocks";
import type { Orientation, Rect } from "@/lib/model/geometry";

/** The light of a part of an image. Its shader counts from the corner of `rect`. */
export interface Patch {
  rect: Rect;
  /** The caller disposes it. */
  light: SkShader;
}

/**
 * A stored picture as linear light, the way up that it was stored, fetched a part at a time. The
 * light is balanced as the user chose, but is still in the picture's own primaries.
 */
export interface LinearImage {
  isRaw: boolean;
  /** The part that is meant to be seen, in whole pixels. */
  crop: Rect;
  orientation: Orientation;
  /** At least `rect`, which may overhang the picture's edges. */
  patch(rect: Rect): Promise<Patch>;
  /** The same with one pixel for each 2×2 cell of a mosaic, which is far less work. */
  binnedPatch?(rect: Rect): Promise<Patch>;
  /** The row-major matrix from this light to the scene that a stock sees, or that no film does. */
  toScene(stockId: StockId | null): readonly number[];
  dispose(): void;
}
