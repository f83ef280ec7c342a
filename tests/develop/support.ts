import { imageOf, type Pixels, rgbaInfo } from "@/lib/gpu/pixels";
import { fill } from "@/lib/gpu/skia-tools";
import { plainPrinter } from "@/scripts/developer/plain-printer";
import { anyFeatures as anyRawFeatures } from "@/tests/raw/support";
import { writeTestDng } from "@/tests/support/dng-writer";
import { loadSkia } from "@/tests/support/skia";

/** Every way of laying out a DNG, with enough bits that rounding does not show. */
export const anyFeatures = anyRawFeatures.filter(({ bits }) => bits >= 10);

export const dngOf = (width, height, at, features = {}) =>
  writeTestDng({ width, height, at }, features).bytes;

export const grey = (light: number) => [light, light, light];

export const range = (length: number) => Array.from({ length }, (_, index) => index);

/** `at` gives code values from 0 to 255, and perhaps a premultiplied alpha. */
export function pixelsOf(width, height, at): Pixels {
  const data = new Uint8Array(width * height * 4).fill(255);
  for (const y of range(height)) {
    for (const x of range(width)) data.set(at(x, y).map(Math.round), (y * width + x) * 4);
  }
  return { width, height, data };
}

export async function encode(pixels: Pixels, format: "png" | "jpeg" = "png") {
  const image = imageOf(await loadSkia(), pixels);
  const bytes = image.encodeToBytes({ png: 4, jpeg: 3 }[format], 100);
  image.dispose();
  return bytes;
}

/** A scene drawn with no film, `exposureEv` stops brighter. */
export async function drawScene(scene, frame, exposureEv = 0): Promise<Pixels> {
  const skia = await loadSkia();
  const surface = skia.Surface.Make(frame.width, frame.height);
  const shader = plainPrinter(skia).shader(scene(frame), null, frame, { exposureEv });
  fill(skia, surface.getCanvas(), frame, shader);
  const data = surface.getCanvas().readPixels(0, 0, rgbaInfo(frame));
  surface.dispose();
  return { ...frame, data };
}

/** The largest difference between two pictures, in code values. */
export const largestDifference = (a: Pixels, b: Pixels) =>
  a.data.reduce((most, code, index) => Math.max(most, Math.abs(code - b.data[index])), 0);

/** As much of a HEIC as is read before the system decodes it: the sizes of a tile and of the picture. */
export function heicOf(width, height) {
  const words = (...values) => Buffer.from(Uint32Array.from(values).buffer).swap32();
  const box = (name, ...parts) =>
    Buffer.concat([words(8 + Buffer.concat(parts).length), Buffer.from(name), ...parts]);
  const sizes = [box("ispe", words(0, 8, 8)), box("ispe", words(0, width, height))];
  return Buffer.concat([
    box("ftyp", Buffer.from("heic\0\0\0\0mif1heic")),
    box("meta", words(0), box("iprp", box("ipco", ...sizes))),
  ]);
}
