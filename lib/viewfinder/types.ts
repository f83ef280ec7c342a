import type { SkCanvas } from "@shopify/react-native-skia";

import type { QuarterTurns } from "@/lib/camera/types";
import type { Size } from "@/lib/model/geometry";

export interface Painting {
  /** In pixels. The picture is scaled to fit its view. */
  size: Size;
  paint(canvas: SkCanvas): void;
  /** Told how long the picture took, from the first call to the GPU's last pixel. */
  onShown?(costMs: number): void;
}

/** A view that live pictures are shown in. */
export interface Display {
  /** A worklet for the render thread. It never lets paintings queue up for the GPU. */
  show(painting: Painting): void;
  /** A worklet. Whether a painting would have to wait for the GPU, and might be replaced. */
  isBehind(): boolean;
  /** A worklet. Shows what `keepLastPicture` kept, which takes no drawing. */
  showKept(turns: QuarterTurns): void;
}

export interface LiveCanvasProps {
  /** Called when the view is ready, and with a new display whenever it has to be drawn afresh. */
  onDisplay(display: Display): void;
  /** For a moving picture that fills its view. Android then shows every frame, and none see-through. */
  opaque?: boolean;
}
