import type { SkCanvas } from "@shopify/react-native-skia";
import { JsiSkSurface } from "@shopify/react-native-skia/lib/module/skia/web/JsiSkSurface";

import { openWebGl, type WebGl } from "@/lib/gpu/open-webgl";
import type { Size } from "@/lib/model/geometry";

export interface WebGlTarget extends WebGl {
  /** The bitmap stays on the GPU. */
  draw(size: Size, paint: (canvas: SkCanvas) => void): ImageBitmap;
  /** An image can be read back only while its context is current, and the darkroom has another. */
  makeCurrent(): void;
}

export function openWebGlTarget(): WebGlTarget {
  const webGl = openWebGl();
  const { canvas, context } = webGl;
  let output: JsiSkSurface | null = null;

  function resize({ width, height }: Size) {
    Object.assign(canvas, { width, height });
    const surface = CanvasKit.MakeOnScreenGLSurface(
      context,
      width,
      height,
      CanvasKit.ColorSpace.SRGB,
    );
    if (!surface) throw new Error(`Could not draw a ${width}×${height} picture`);
    return new JsiSkSurface(CanvasKit, surface);
  }

  return {
    ...webGl,
    draw(size, paint) {
      if (output?.width() !== size.width || output.height() !== size.height) {
        const outgrown = output;
        output = resize(size);
        outgrown?.dispose();
      }
      paint(output.getCanvas());
      output.flush();
      return canvas.transferToImageBitmap();
    },
    // CanvasKit has no call for this, but every method of a context begins by doing it.
    makeCurrent: () => void context.getResourceCacheUsageBytes(),
  };
}
