import type { PreviewScene } from "@/lib/develop/types";
import { fitLongEdge, type Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import { currentRenderer, LIVE_LONG_EDGE, onRenderThread } from "@/lib/viewfinder/live-renderer";
import type { Display } from "@/lib/viewfinder/types";

function printPreview(display: Display, size: Size, scene: PreviewScene["scene"], look: Look) {
  "worklet";
  display.show({
    size,
    paint: (canvas) => currentRenderer().printer.draw(canvas, scene(look), size, look),
  });
}

export function showPreview(display: Display, preview: PreviewScene, look: Look): Promise<void> {
  return onRenderThread(
    printPreview,
    display,
    fitLongEdge(preview, LIVE_LONG_EDGE),
    preview.scene,
    look,
  );
}
