import type { SkiaApi, GpuContext } from "@/lib/gpu/types";

/** A worklet. Skia keeps one GPU context per thread, so use the surfaces on the calling thread. */
export function openGpuContext(skia: SkiaApi): GpuContext {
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
