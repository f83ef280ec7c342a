import type {
  SkCanvas,
  SkImage,
  SkRuntimeEffect,
  SkShader,
  SkSurface,
} from "@shopify/react-native-skia";

import { CLAMP, LINEAR, NO_MIPMAP, REPLACE } from "@/lib/gpu/skia-enums";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";

export function compile(skia: SkiaApi, source: string): SkRuntimeEffect {
  "worklet";
  const effect = skia.RuntimeEffect.Make(source);
  if (!effect) throw new Error("A film shader did not compile");
  return effect;
}

/** Skia decodes and uploads the picture when it is first drawn. */
export function decodePng(skia: SkiaApi, base64: string): SkImage {
  "worklet";
  const data = skia.Data.fromBase64(base64);
  const image = skia.Image.MakeImageFromEncoded(data);
  data.dispose();
  if (!image) throw new Error("A bundled film table is damaged");
  return image;
}

export function clamped(image: SkImage): SkShader {
  "worklet";
  return image.makeShaderOptions(CLAMP, CLAMP, LINEAR, NO_MIPMAP);
}

/** A cubic B-spline, which shows no trace of the pixel grid however far it is magnified. */
export function smoothed(image: SkImage): SkShader {
  "worklet";
  return image.makeShaderCubic(CLAMP, CLAMP, 1, 0);
}

/** Paints the shader over a frame at the origin and disposes it. */
export function fill(skia: SkiaApi, canvas: SkCanvas, size: Size, shader: SkShader): void {
  "worklet";
  const paint = skia.Paint();
  paint.setAntiAlias(false);
  paint.setBlendMode(REPLACE);
  paint.setShader(shader);
  canvas.drawRect({ x: 0, y: 0, width: size.width, height: size.height }, paint);
  paint.dispose();
  shader.dispose();
}

export interface Scratch {
  /** Fills the surface of that name and disposes the shader. The caller disposes the picture. */
  render(name: string, size: Size, shader: SkShader): SkImage;
  dispose(): void;
}

/** Surfaces that are kept from frame to frame. A snapshot that is still held is copied on write. */
export function createScratch(skia: SkiaApi, makeSurface: MakeSurface): Scratch {
  "worklet";
  const surfaces = new Map<string, SkSurface>();
  return {
    render(name, size, shader) {
      let surface = surfaces.get(name);
      if (!surface || surface.width() !== size.width || surface.height() !== size.height) {
        const outgrown = surface;
        surface = makeSurface(size);
        surfaces.set(name, surface);
        outgrown?.dispose();
      }
      fill(skia, surface.getCanvas(), size, shader);
      return surface.makeImageSnapshot();
    },
    dispose() {
      surfaces.forEach((surface) => surface.dispose());
      surfaces.clear();
    },
  };
}
