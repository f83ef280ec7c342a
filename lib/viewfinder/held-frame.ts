import type { CameraFrame } from "@/lib/camera/types";
import type { DisplayImage } from "@/lib/develop/types";
import { CLAMP, LINEAR, NO_MIPMAP } from "@/lib/gpu/skia-enums";
import { createScratch } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import { centreCrop, cropToFrame, orientedSize, type Size, toMatrix } from "@/lib/model/geometry";

/** A camera frame as the viewfinder shows it (cropped, zoomed and mirrored) with no look or gain. */
export interface SeenFrame extends DisplayImage {
  sensorEv: number;
}

export interface HeldFrame {
  hold(frame: CameraFrame, zoom: number, size: Size): void;
  /** Lent until the next `hold` or `forget`. */
  current(): SeenFrame | null;
  forget(): void;
}

/**
 * Our own copy of the latest frame. The camera takes its buffer back at once, and the shutter cannot
 * count on another: a phone may pause its frames while it takes a photo.
 */
export function createHeldFrame(skia: SkiaApi, makeSurface: MakeSurface): HeldFrame {
  "worklet";
  const scratch = createScratch(skia, makeSurface);
  let held: SeenFrame | null = null;

  function forget() {
    held?.image.dispose();
    held = null;
  }

  function hold(frame: CameraFrame, zoom: number, size: Size) {
    const { image, orientation, lighting, sensorEv, sensorZoom } = frame;
    const stored = { width: image.width(), height: image.height() };
    const crop = centreCrop(
      stored,
      orientedSize(size, orientation),
      Math.max(1, zoom / sensorZoom),
    );
    const matrix = skia.Matrix(toMatrix(cropToFrame(crop, orientation, size)));
    const shader = image.makeShaderOptions(CLAMP, CLAMP, LINEAR, NO_MIPMAP, matrix);
    matrix.dispose();
    // First, or Skia would copy the old picture before drawing over it.
    forget();
    held = { image: scratch.render("frame", size, shader), orientation: 1, lighting, sensorEv };
  }

  return { hold, current: () => held, forget };
}
