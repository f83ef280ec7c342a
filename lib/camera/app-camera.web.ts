import { Skia } from "@shopify/react-native-skia";
import { z } from "zod";

import { createSampleCamera } from "@/lib/camera/sample/sample-camera";
import type { Camera } from "@/lib/camera/types";
import { createWebcam } from "@/lib/camera/webcam";
import { listWebcams } from "@/lib/camera/webcam-stream";

const within = (min: number, max: number) =>
  z.coerce.number().min(min).max(max).optional().catch(undefined);

const querySchema = z.object({
  camera: z.string().optional(),
  rawUnderEv: within(0, 4),
  kelvin: within(2000, 12000),
  light: z.enum(["bright", "dim"]).optional().catch(undefined),
});

/** The webcam, or the sample camera if there is none or the address says `?camera=sample`. */
export async function appCamera(): Promise<Camera> {
  const query = Object.fromEntries(new URLSearchParams(location.search));
  const { camera, ...sampleOptions } = querySchema.parse(query);
  // A page that is not served securely has no media devices at all.
  const devices = camera !== "sample" && navigator.mediaDevices;
  return devices && (await listWebcams(devices)).length > 0
    ? createWebcam(Skia, devices)
    : createSampleCamera(Skia, sampleOptions);
}
