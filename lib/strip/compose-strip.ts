import type { MipmapMode, SkCanvas, SkImage } from "@shopify/react-native-skia";

import { raster, sizeOf } from "@/lib/gpu/raster";
import { INTERSECT, JPEG, LINEAR } from "@/lib/gpu/skia-enums";
import type { Jpeg, SkiaApi } from "@/lib/gpu/types";
import type { StripDesign } from "@/lib/library/types";
import { centreCrop, fitLongEdge, type Rect } from "@/lib/model/geometry";

import { drawLettering } from "./draw-lettering";
import { FRAME_RADIUS, frameCrop, STRIP_PAPERS, stripLayout } from "./layout";
import { stripLettering } from "./strip-lettering";

const THUMBNAIL_LONG_EDGE = 720;
const QUALITY = 94;
const LINEAR_MIPMAP: MipmapMode.Linear = 2;

function drawScaled(canvas: SkCanvas, image: SkImage, part: Rect, box: Rect) {
  canvas.drawImageRectOptions(image, part, box, LINEAR, LINEAR_MIPMAP);
}

function drawFrame(
  skia: SkiaApi,
  canvas: SkCanvas,
  print: Uint8Array,
  offset: number,
  frame: Rect,
) {
  const data = skia.Data.fromBytes(print);
  const image = skia.Image.MakeImageFromEncoded(data);
  data.dispose();
  if (!image) throw new Error("A frame's print could not be decoded");
  canvas.save();
  canvas.clipRRect({ rect: frame, rx: FRAME_RADIUS, ry: FRAME_RADIUS }, INTERSECT, true);
  drawScaled(canvas, image, frameCrop(sizeOf(image), offset), frame);
  canvas.restore();
  image.dispose();
}

/** Lays four JPEG prints on the paper with their captions and the date. */
export function composeStrip(
  skia: SkiaApi,
  design: StripDesign,
  prints: Uint8Array[],
): { picture: Jpeg; thumbnail: Jpeg } {
  const layout = stripLayout(design);
  const picture = raster(skia, layout, (canvas) => {
    canvas.clear(skia.Color(STRIP_PAPERS[design.paper].paper));
    layout.rows.forEach(({ frame }, position) =>
      drawFrame(skia, canvas, prints[position], design.frames[position].offset, frame),
    );
    stripLettering(design).forEach((lettering) => drawLettering(skia, canvas, lettering));
  });
  const small = { x: 0, y: 0, ...fitLongEdge(layout, THUMBNAIL_LONG_EDGE) };
  const thumbnail = raster(skia, small, (canvas) =>
    drawScaled(canvas, picture, centreCrop(layout, small, 1), small),
  );
  return { picture: encode(picture), thumbnail: encode(thumbnail) };
}

function encode(image: SkImage): Jpeg {
  const jpeg = { ...sizeOf(image), bytes: image.encodeToBytes(JPEG, QUALITY) };
  image.dispose();
  return jpeg;
}
