import type { SkImage, SkShader, TileMode } from "@shopify/react-native-skia";

import { placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import { type Affine, type Size, stretch } from "@/lib/model/geometry";

const REPEAT: TileMode.Repeat = 1;

/** The image, filling a frame of another size. */
export function stretched(skia: SkiaApi, image: SkImage, frame: Size): SkShader {
  "worklet";
  const size = { width: image.width(), height: image.height() };
  return placed(skia, image, LINEAR, stretch(size, frame));
}

/** The image, repeated without end. */
export function tiled(skia: SkiaApi, image: SkImage, place: Affine): SkShader {
  "worklet";
  return placed(skia, image, LINEAR, place, REPEAT);
}
