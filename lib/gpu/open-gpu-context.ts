import type { SkiaApi, Surfaces } from "@/lib/gpu/types";

/** A worklet. Skia keeps one GPU context per thread, so use the surfaces on the calling thread. */
export function openSurfaces(skia: SkiaApi): Surfaces {
  "worklet";
  return {
    makeSurface: ({ width, height }) => {
      const surface = skia.Surface.MakeOffscreen(width, height);
      if (!surface) throw new Error(`Could not make a ${width}×${height} surface`);
      return surface;
    },
    finished: () => Promise.resolve(),
    dispose: () => {},
  };
}
