import type { SkiaApi } from "@/lib/gpu/types";

import type { TextLine, TextStyle } from "./text-line";

const FAMILIES = { caption: "Barlow_500Medium, sans-serif", date: "DMMono_500Medium, monospace" };

/** CanvasKit cannot reach the system's fonts, so the browser sets the line and Skia places it. */
export function shapeLine(skia: SkiaApi, text: string, style: TextStyle): TextLine {
  function pen(width: number, height: number) {
    const context = new OffscreenCanvas(width, height).getContext("2d", {
      willReadFrequently: true,
    })!;
    context.font = `${style.size}px ${FAMILIES[style.face]}`;
    context.fillStyle = style.colour;
    context.direction = style.rightToLeft ? "rtl" : "ltr";
    context.textAlign = "left";
    return context;
  }

  const metrics = pen(1, 1).measureText(text);
  const ascent = Math.max(metrics.fontBoundingBoxAscent, metrics.actualBoundingBoxAscent);
  const descent = Math.max(metrics.fontBoundingBoxDescent, metrics.actualBoundingBoxDescent);
  return {
    width: metrics.width,
    height: ascent + descent,
    paint(canvas, { x, y }) {
      // Ink can overhang a line's measured ends.
      const overhang = Math.ceil(style.size);
      const context = pen(metrics.width + 2 * overhang, ascent + descent + 2 * overhang);
      context.fillText(text, overhang, overhang + ascent);
      const image = skia.Image.MakeImageFromNativeBuffer(context.canvas);
      canvas.drawImage(image, Math.round(x) - overhang, Math.round(y) - overhang);
      image.dispose();
    },
    dispose() {},
  };
}
