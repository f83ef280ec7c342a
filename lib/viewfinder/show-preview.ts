import type { Proof } from "@/lib/develop/types";
import { fitLongEdge, type Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import { currentStage, LIVE_LONG_EDGE, onStage } from "@/lib/viewfinder/live-renderer";
import type { Display } from "@/lib/viewfinder/types";

function printProof(display: Display, size: Size, scene: Proof["scene"], look: Look) {
  "worklet";
  display.show({
    size,
    paint: (canvas) => currentStage().printer.draw(canvas, scene(look.stockId), size, look),
  });
}

export function showProof(display: Display, proof: Proof, look: Look): Promise<void> {
  return onStage(printProof, display, fitLongEdge(proof, LIVE_LONG_EDGE), proof.scene, look);
}
