import type { SkCanvas } from "@shopify/react-native-skia";

import type { SkiaApi } from "@/lib/gpu/types";
import type { Rect, Size } from "@/lib/model/geometry";

import { breakInTwo, isRightToLeft } from "./caption-text";
import { shapeLine } from "./shape-line";
import type { TextLine, TextStyle } from "./text-line";

export interface Lettering extends Pick<TextStyle, "face" | "colour"> {
  text: string;
  box: Rect;
}

/** As shares of the box's width, so that lettering is the same at any resolution. */
const FULL_SIZE = { caption: 0.076, date: 0.056 };
/** The share of its box that text may fill. The rest allows for overhanging ink. */
const FILL = { width: 0.96, height: 0.84 };
/** A caption that would shrink below this share of its full size is tried on two lines. */
const WRAP_BELOW = 0.65;

const totalHeight = (lines: Size[]) => lines.reduce((sum, line) => sum + line.height, 0);

/** Draws text in the middle of its box, as large as fits. */
export function drawLettering(skia: SkiaApi, canvas: SkCanvas, lettering: Lettering): void {
  const { face, colour, box } = lettering;
  const text = lettering.text.trim();
  if (!text) return;
  const style = { face, colour, rightToLeft: isRightToLeft(text) };
  const shape = (rows: string[], scale: number): TextLine[] =>
    rows.map((row) =>
      shapeLine(skia, row, { ...style, size: FULL_SIZE[face] * box.width * scale }),
    );

  function fit(rows: string[]) {
    const lines = shape(rows, 1);
    lines.forEach((line) => line.dispose());
    const width = Math.max(1, ...lines.map((line) => line.width));
    const height = Math.max(1, totalHeight(lines));
    const scale = Math.min(
      1,
      (box.width * FILL.width) / width,
      (box.height * FILL.height) / height,
    );
    return { rows, scale };
  }

  const single = fit([text]);
  const wrapped = single.scale < WRAP_BELOW ? fit(breakInTwo(text)) : single;
  const { rows, scale } = wrapped.scale > single.scale ? wrapped : single;

  const lines = shape(rows, scale);
  let y = box.y + (box.height - totalHeight(lines)) / 2;
  for (const line of lines) {
    line.paint(canvas, { x: box.x + (box.width - line.width) / 2, y });
    y += line.height;
    line.dispose();
  }
}
