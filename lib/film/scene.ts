import type { SkShader } from "@shopify/react-native-skia";

import type { Size } from "@/lib/model/geometry";

/**
 * Balanced linear sRGB light (18% grey is 0.18, lamps go far above 1), upright and cropped so that
 * it fills a frame of the given size. The caller disposes the shader.
 */
export type Scene = (frame: Size) => SkShader;
