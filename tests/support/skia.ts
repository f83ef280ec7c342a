import { createRequire } from "node:module";

import type { SkiaApi } from "@/lib/gpu/types";

const require = createRequire(import.meta.url);
let loading: Promise<SkiaApi> | undefined;

/** The real Skia API over CanvasKit, drawing on the CPU. It is slow, so keep pictures small. */
export function loadSkia(): Promise<SkiaApi> {
  return (loading ??= require("canvaskit-wasm/bin/full/canvaskit")().then((canvasKit) => {
    globalThis.CanvasKit = canvasKit;
    return require("@shopify/react-native-skia/lib/commonjs/skia/web").JsiSkApi(canvasKit);
  }));
}
