import type { SkImage } from "@shopify/react-native-skia";

import { toDisplay } from "@/lib/develop/scene/display-curve";
import { sizeOf } from "@/lib/gpu/raster";
import { PREMUL, RGBA_8888 } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";

import { type GainMap, lightTable, type SceneCodes } from "./gain-map";

const format = ({ width, height }: Size) => ({
  width,
  height,
  colorType: RGBA_8888,
  alphaType: PREMUL,
});

export function decodeScene(skia: SkiaApi, file: Uint8Array): SceneCodes {
  const data = skia.Data.fromBytes(file);
  const image = skia.Image.MakeImageFromEncoded(data);
  data.dispose();
  if (!image) throw new Error("A sample scene could not be decoded");
  const size = sizeOf(image);
  const codes = image.readPixels(0, 0, format(size)) as Uint8Array;
  image.dispose();
  return { ...size, codes };
}

/** The scene as a phone's own processing shows it: balanced, tone-mapped and 8-bit. */
export function processedImage(
  skia: SkiaApi,
  scene: SceneCodes,
  gains: GainMap,
  ev: number,
): SkImage {
  const { codes } = scene;
  const curves = new Uint8ClampedArray(lightTable(ev, (light) => 255 * toDisplay(light)));
  const pixels = new Uint8Array(codes.length).fill(255);
  for (let i = 0; i < pixels.length; i += 4) {
    const curve = gains[i >> 2] << 8;
    pixels[i] = curves[curve + codes[i]];
    pixels[i + 1] = curves[curve + codes[i + 1]];
    pixels[i + 2] = curves[curve + codes[i + 2]];
  }
  const data = skia.Data.fromBytes(pixels);
  const image = skia.Image.MakeImage(format(scene), data, scene.width * 4)!;
  data.dispose();
  return image;
}
