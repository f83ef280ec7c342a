import type { SkShader } from "@shopify/react-native-skia";

import type { MakeShader } from "@/lib/gpu/shaders";
import type { Rect, Size } from "@/lib/model/geometry";

/** A decoded picture that is not RAW: in sRGB, and held in main memory. */
export interface Still extends Size {
  /** A rectangle inside the picture, counted from its own corner. The caller disposes it. */
  part(makeShader: MakeShader, rect: Rect): SkShader;
  dispose(): void;
}
