import { createDisplayScene } from "@/lib/develop/scene/display-scene";
import { createPrinter } from "@/lib/film/printer";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import { createHeldFrame } from "@/lib/viewfinder/held-frame";

/** Compiles what live pictures need for one GPU context. Every view shares the result. */
export function createLiveRenderer(skia: SkiaApi, makeSurface: MakeSurface) {
  "worklet";
  return {
    makeSurface,
    heldFrame: createHeldFrame(skia, makeSurface),
    printer: createPrinter(skia, makeSurface),
    displayScene: createDisplayScene(skia),
  };
}

export type LiveRenderer = ReturnType<typeof createLiveRenderer>;
