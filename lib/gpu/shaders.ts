import type { SkImage, SkRuntimeEffect, SkShader } from "@shopify/react-native-skia";

import { CLAMP, NEAREST, NO_MIPMAP } from "@/lib/gpu/skia-enums";
import { compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import { type Affine, toMatrix } from "@/lib/model/geometry";

/** Gives each pixel exactly as it is stored. */
export function exactly(image: SkImage): SkShader {
  "worklet";
  return image.makeShaderOptions(CLAMP, CLAMP, NEAREST, NO_MIPMAP);
}

/** What a shader is made from. Uniforms are listed in the order of their declarations. */
export interface ShaderInputs {
  uniforms?: readonly number[];
  /** The new shader takes these over, so only the outermost one needs disposing. */
  children: SkShader[];
  /** From the shader's own coordinates to those that it is drawn in. */
  place?: Affine;
}

export function buildShader(
  skia: SkiaApi,
  effect: SkRuntimeEffect,
  inputs: ShaderInputs,
): SkShader {
  "worklet";
  const { uniforms = [], children, place } = inputs;
  const matrix = place && skia.Matrix(toMatrix(place));
  try {
    return effect.makeShaderWithChildren([...uniforms], children, matrix);
  } finally {
    matrix?.dispose();
    for (const child of children) child.dispose();
  }
}

export type MakeShader = (sksl: string, inputs: ShaderInputs) => SkShader;

/** Builds shaders from their source, compiling each source once. */
export function createShaderMaker(skia: SkiaApi): MakeShader {
  const effects = new Map<string, SkRuntimeEffect>();
  return (sksl, inputs) => {
    const effect = effects.get(sksl) ?? compile(skia, sksl);
    effects.set(sksl, effect);
    return buildShader(skia, effect, inputs);
  };
}
