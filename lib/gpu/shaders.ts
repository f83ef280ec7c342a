import type { SkImage, SkRuntimeEffect, SkShader, TileMode } from "@shopify/react-native-skia";

import { CLAMP, type LINEAR, NEAREST, NO_MIPMAP } from "@/lib/gpu/skia-enums";
import { compile } from "@/lib/gpu/skia-tools";
import type { SkiaApi } from "@/lib/gpu/types";
import { type Affine, toMatrix } from "@/lib/model/geometry";

/** Gives each pixel exactly as it is stored. */
export function exactly(image: SkImage): SkShader {
  "worklet";
  return image.makeShaderOptions(CLAMP, CLAMP, NEAREST, NO_MIPMAP);
}

/** How an image is read between its pixels. */
export type Filter = typeof NEAREST | typeof LINEAR;

/**
 * An image that `place` takes to the coordinates it is read in. If a shader's `main` reads it at its
 * own unchanged coordinates, the transform is done per vertex and costs nothing per pixel.
 */
export function placed(
  skia: SkiaApi,
  image: SkImage,
  filter: Filter,
  place: Affine,
  edges?: TileMode,
): SkShader {
  "worklet";
  const matrix = skia.Matrix(toMatrix(place));
  const beyond = edges ?? CLAMP;
  const shader = image.makeShaderOptions(beyond, beyond, filter, NO_MIPMAP, matrix);
  matrix.dispose();
  return shader;
}

/** By the names that the shader declares. Names that it does not declare are ignored. */
export type Uniforms = Record<string, number | readonly number[]>;

export interface ShaderInputs {
  uniforms?: Uniforms;
  /** In the order of their declarations. Disposed once the new shader holds them. */
  children?: SkShader[];
  /** Declared before `children`, and left for the caller to dispose. */
  borrowed?: SkShader[];
  /** From the shader's own coordinates to those that it is drawn in. */
  place?: Affine;
}

/** Skia's own `processUniforms` would load React Native, and this also runs in Node. */
function uniformValues(effect: SkRuntimeEffect, uniforms: Uniforms): number[] {
  "worklet";
  const values: number[] = [];
  for (let index = 0, count = effect.getUniformCount(); index < count; index++) {
    const name = effect.getUniformName(index);
    const value = uniforms[name];
    if (value === undefined) throw new Error(`No value was given for the uniform ${name}`);
    if (typeof value === "number") values.push(value);
    else values.push(...value);
  }
  return values;
}

export function buildShader(
  skia: SkiaApi,
  effect: SkRuntimeEffect,
  inputs: ShaderInputs,
): SkShader {
  "worklet";
  const { uniforms = {}, children = [], borrowed = [], place } = inputs;
  const matrix = place && skia.Matrix(toMatrix(place));
  try {
    return effect.makeShaderWithChildren(
      uniformValues(effect, uniforms),
      [...borrowed, ...children],
      matrix,
    );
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
