import type { ShutterFrame } from "@/lib/camera/types";
import { sizeOf } from "@/lib/gpu/raster";
import { JPEG } from "@/lib/gpu/skia-enums";
import type { SeenFrame } from "@/lib/viewfinder/held-frame";
import { onRenderThread } from "@/lib/viewfinder/live-renderer";
import { keepSeenFrame } from "@/lib/viewfinder/live-view";

const JPEG_QUALITY = 92;
/** A camera that has only just started may not have delivered a frame yet. */
const TIMEOUT_MS = 2000;

function seenFrame(): Promise<SeenFrame> {
  return new Promise((resolve, reject) => {
    let late = false;
    const timer = setTimeout(() => {
      late = true;
      reject(new Error("No frame arrived"));
    }, TIMEOUT_MS);
    const take = (frame: SeenFrame) => {
      clearTimeout(timer);
      if (late) frame.image.dispose();
      else resolve(frame);
    };
    onRenderThread(keepSeenFrame, take).catch(reject);
  });
}

/** The camera's own frame behind what the viewfinder is showing. */
export async function shutterFrame(): Promise<ShutterFrame> {
  const { image, lighting, sensorEv } = await seenFrame();
  try {
    return { ...sizeOf(image), bytes: image.encodeToBytes(JPEG, JPEG_QUALITY), lighting, sensorEv };
  } finally {
    image.dispose();
  }
}
