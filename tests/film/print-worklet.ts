import { createPrinter } from "@/lib/film/printer";

export function printOnThisThread(skia, { canvas, makeSurface, scene }, frame, look) {
  "worklet";
  const printer = createPrinter(skia, makeSurface);
  printer.draw(canvas, scene, frame, look);
  printer.dispose();
}
