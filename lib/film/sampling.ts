import type { SkImage, SkShader, TileMode } from "@shopify/react-native-skia";

import { CLAMP, LINEAR, NO_MIPMAP } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import { type Affine, type Size, stretch, toMatrix } from "@/lib/model/geometry";

// Skia applies these transforms once per vertex, or joins them to its own. The same transform
// written in a shader would cost every pixel.

const REPEAT: TileMode.Repeat = 1;

/** `place` leads from the image's texels to the shader's coordinates. */
export function placed(skia: SkiaApi, image: SkImage, place: Affine, edges?: TileMode): SkShader {
  "worklet";
  const matrix = skia.Matrix(toMatrix(place));
  const shader = image.makeShaderOptions(edges ?? CLAMP, edges ?? CLAMP, LINEAR, NO_MIPMAP, matrix);
  matrix.dispose();
  return shader;
}

/** The image, filling a frame of another size. */
export function stretched(skia: SkiaApi, image: SkImage, frame: Size): SkShader {
  "worklet";
  const size = { width: image.width(), height: image.height() };
  return placed(skia, image, stretch(size, frame));
}

/** The image, repeated without end. */
export function tiled(skia: SkiaApi, image: SkImage, place: Affine): SkShader {
  "worklet";
  return placed(skia, image, place, REPEAT);
}
