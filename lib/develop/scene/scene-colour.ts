import type { Matrix3 } from "@/lib/model/matrix";
import type { Lighting, WhiteBalance } from "@/lib/model/white-balance";

/** How a picture's own light becomes linear sRGB. */
export interface SceneColour {
  lighting: Lighting;
  /** A worklet. Null is as shot. */
  toSrgb(balance: WhiteBalance | null): Matrix3;
  /** Light whose least channel lies between these is partly blown, and beyond them is white at any balance. */
  blown: readonly [from: number, to: number];
}
