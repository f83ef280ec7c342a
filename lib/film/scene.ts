import type { SkShader } from "@shopify/react-native-skia";

import type { Size } from "@/lib/model/geometry";

/**
 * Balanced linear sRGB light (18% grey is 0.18, lamps go far above 1), upright and cropped so that
 * it fills a frame of the given size. The caller disposes the shader.
 */
export interface Scene {
  (frame: Size): SkShader;
  /** Given by a scene whose light depends only on each pixel's 8-bit colour, as a camera frame's does. */
  coded?: CodedScene;
}

/** The two halves of such a scene. The caller disposes the shaders that they return. */
export interface CodedScene {
  codes(frame: Size): SkShader;
  /** Takes over the shader that it is given. */
  toLight(codes: SkShader): SkShader;
  /** Equal for scenes whose `toLight` does the same. */
  key: string;
}
