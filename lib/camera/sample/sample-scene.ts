import type { SkImage } from "@shopify/react-native-skia";

import type { Facing } from "@/lib/camera/types";
import { toDisplay } from "@/lib/develop/scene/display-curve";
import { sizeOf } from "@/lib/gpu/raster";
import { PREMUL, RGBA_8888 } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";

import { codeToLight } from "./log-code";
import { readSceneFile } from "./scene-file";

/** RGBA, row by row, in the values of `log-code`. */
export interface SceneCodes extends Size {
  codes: Uint8Array;
}

const format = ({ width, height }: Size) => ({
  width,
  height,
  colorType: RGBA_8888,
  alphaType: PREMUL,
});

/** What a camera has in front of it. `scripts/sample-scene` renders the files. */
export async function loadScene(skia: SkiaApi, facing: Facing): Promise<SceneCodes> {
  const data = skia.Data.fromBytes(await readSceneFile(facing));
  const image = skia.Image.MakeImageFromEncoded(data);
  data.dispose();
  if (!image) throw new Error(`The ${facing} sample scene could not be decoded`);
  const size = sizeOf(image);
  const codes = image.readPixels(0, 0, format(size)) as Uint8Array;
  image.dispose();
  return { ...size, codes };
}

/** The scene as a phone's own processing shows it: balanced, tone-mapped and 8-bit. */
export function processedImage(skia: SkiaApi, scene: SceneCodes, ev: number): SkImage {
  const curve = Uint8ClampedArray.from(
    { length: 256 },
    (_, code) => 255 * toDisplay(codeToLight(code) * 2 ** ev),
  );
  const pixels = new Uint8Array(scene.codes.length);
  for (let i = 0; i < pixels.length; i++) pixels[i] = i % 4 === 3 ? 255 : curve[scene.codes[i]];
  const data = skia.Data.fromBytes(pixels);
  const image = skia.Image.MakeImage(format(scene), data, scene.width * 4)!;
  data.dispose();
  return image;
}
