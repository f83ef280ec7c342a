import { raster } from "@/lib/gpu/raster";
import type { SkiaApi } from "@/lib/gpu/types";
import type { StripDesign } from "@/lib/library/types";
import { fitLongEdge, type Size } from "@/lib/model/geometry";
import { formatDay, localTime } from "@/lib/system/dates";

import { printedCaption } from "./caption-text";
import { drawLettering, type Lettering } from "./draw-lettering";
import { PREVIEW_SIDE, STRIP_PAPERS, stripLayout } from "./layout";

/** The four captions and then the date, each with its place on the strip. Any may be blank. */
export function stripLettering(design: StripDesign): Lettering[] {
  const { rows, date } = stripLayout(design);
  const { ink, dateInk } = STRIP_PAPERS[design.paper];
  const day = design.showDate ? formatDay(localTime(design.dateValue)).toLocaleUpperCase() : "";
  return [
    ...design.frames.map(({ caption }, position): Lettering => ({
      face: "caption",
      text: printedCaption(caption),
      colour: ink,
      box: rows[position].caption,
    })),
    { face: "date", text: day, colour: dateInk, box: date },
  ];
}

/** One piece of lettering alone, as a transparent PNG, for the preview. */
export function letteringUri(skia: SkiaApi, lettering: Omit<Lettering, "box">, size: Size): string {
  const box = { x: 0, y: 0, ...fitLongEdge(size, PREVIEW_SIDE) };
  const image = raster(skia, box, (canvas) => drawLettering(skia, canvas, { ...lettering, box }));
  const uri = `data:image/png;base64,${image.encodeToBase64()}`;
  image.dispose();
  return uri;
}
