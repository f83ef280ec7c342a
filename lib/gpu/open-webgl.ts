import { JsiSkSurface } from "@shopify/react-native-skia/lib/module/skia/web/JsiSkSurface";
import type { GrDirectContext } from "canvaskit-wasm";

import { pause } from "@/lib/common/pause";
import type { GpuContext } from "@/lib/gpu/types";

/** Skia would otherwise keep 256 MB of textures that are no longer in use. */
const CACHE_BYTES = 48e6;

export interface WebGl extends GpuContext {
  canvas: OffscreenCanvas;
  context: GrDirectContext;
  isLost(): boolean;
}

/**
 * Browser only. Skia's `MakeOffscreen` takes a new WebGL context for every surface. Browsers allow
 * only a few, and one cannot draw another's images, so all of these surfaces are made on one.
 */
export function openWebGl(): WebGl {
  const canvas = new OffscreenCanvas(1, 1);
  const handle = CanvasKit.GetWebGLContext(canvas, { alpha: 0, depth: 0, stencil: 0 });
  const context = handle ? CanvasKit.MakeWebGLContext(handle) : null;
  const gl = canvas.getContext("webgl2");
  // A render target has mipmaps, which are rebuilt after every draw. Surfaces made from it have none.
  const parent = context && CanvasKit.MakeRenderTarget(context, 1, 1);
  if (!context || !gl || !parent) throw new Error("Could not start WebGL");
  const format = {
    colorType: CanvasKit.ColorType.RGBA_8888,
    alphaType: CanvasKit.AlphaType.Premul,
    colorSpace: CanvasKit.ColorSpace.SRGB,
  };
  context.setResourceCacheLimitBytes(CACHE_BYTES);

  return {
    canvas,
    context,
    makeSurface: ({ width, height }) => {
      const surface = !gl.isContextLost() && parent.makeSurface({ ...format, width, height });
      if (!surface) throw new Error(`Could not make a ${width}×${height} surface`);
      return new JsiSkSurface(CanvasKit, surface);
    },
    async finished() {
      const fence = gl.fenceSync(gl.SYNC_GPU_COMMANDS_COMPLETE, 0);
      if (!fence) return;
      gl.flush();
      while (gl.getSyncParameter(fence, gl.SYNC_STATUS) === gl.UNSIGNALED) {
        await pause();
      }
      gl.deleteSync(fence);
    },
    isLost: () => gl.isContextLost(),
    dispose: () => {
      parent.dispose();
      context.releaseResourcesAndAbandonContext();
      context.delete();
      CanvasKit.deleteContext(handle);
      gl.getExtension("WEBGL_lose_context")?.loseContext();
    },
  };
}
