import { toDisplay } from "@/lib/develop/scene/display-curve";
import { jpegEncoder } from "@/lib/gpu/image-encoder";

import { patchLab } from "../../support/colour";
import { writeTestDng } from "../../support/dng-writer";
import { loadSkia } from "../../support/skia";

/** Grey, with a red top left corner to show which way up it is. */
export const scene = (width, height, stops = 0) => ({
  width,
  height,
  at: (x, y) =>
    (x < width / 3 && y < height / 3 ? [0.4, 0.04, 0.04] : [0.18, 0.18, 0.18]).map(
      (light) => light * 2 ** stops,
    ),
});

export function redCorner(pixels) {
  const [right, bottom] = [pixels.width - 5, pixels.height - 5];
  const corners = {
    "top left": [4, 4],
    "top right": [right, 4],
    "bottom left": [4, bottom],
    "bottom right": [right, bottom],
  };
  return Object.keys(corners).filter((name) => patchLab(pixels, ...corners[name], 2)[1] > 20);
}

/** The scene as a camera's own processing would show it. */
export async function jpegOf({ width, height, at }) {
  const data = new Uint8Array(width * height * 4).fill(255);
  for (let pixel = 0; pixel < width * height; pixel++) {
    const light = at(pixel % width, Math.floor(pixel / width));
    data.set(
      light.map((value) => Math.round(255 * toDisplay(value))),
      pixel * 4,
    );
  }
  const encoder = jpegEncoder(await loadSkia(), { width, height }, 95);
  encoder.paste(data, { x: 0, y: 0, width, height });
  const bytes = await encoder.encode();
  encoder.dispose();
  return { width, height, bytes };
}

export const dngOf = (picture) => writeTestDng(picture).bytes;

/** A DNG compressed with JPEG XL, which cannot be developed, carrying a JPEG preview. */
export function undevelopableDng(preview, orientation) {
  const [SHORT, LONG, JPEG_XL] = [3, 4, 52546];
  const write = (previewAt) =>
    writeTestDng(
      scene(16, 16),
      { inSubIfd: true, orientation },
      {
        raw: { 259: [SHORT, [JPEG_XL]] },
        main: { 513: [LONG, [previewAt]], 514: [LONG, [preview.length]] },
      },
    ).bytes;
  return new Uint8Array([...write(write(0).length), ...preview]);
}

/** Makes the fake camera's next shots hold these bytes. */
export function aim(app, bytes, changes = {}) {
  app.camera.shot = { content: { bytes }, ...changes };
}
