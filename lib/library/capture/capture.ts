import type { Shot, ShutterFrame } from "@/lib/camera/types";
import { bestEffort } from "@/lib/common/best-effort";
import { reportError } from "@/lib/common/error-log";
import { messageFor, UserError } from "@/lib/common/user-error";
import { withinTime } from "@/lib/common/within-time";
import type { RawGuard } from "@/lib/library/capture/raw-guard";
import type { Context } from "@/lib/library/context";
import { localTime } from "@/lib/library/exif/taken-at";
import { withOrientation } from "@/lib/library/exif/write-exif";
import { framePath, originalPath } from "@/lib/library/paths";
import { admit, type NewPhoto, writeSidecar } from "@/lib/library/photos/intake";
import type { CaptureRequest } from "@/lib/library/types";
import { orientedSize, turnOrientation } from "@/lib/model/geometry";
import { isStorageFull, StorageFull } from "@/lib/storage/storage-full";

/** The frame normally comes long before the shot, which must not wait for one that never does. */
const FRAME_WAIT_MS = 2000;
/** The viewfinder's shape, for a photo that has neither a frame nor been developed yet. */
const UNKNOWN_SIZE = { width: 3, height: 4 };
const FRAME_ONLY =
  "The camera did not deliver this shot, so the viewfinder's smaller picture was kept instead.";

interface Exposure {
  shot: Shot;
  frame: ShutterFrame | null;
  note: string | null;
}

async function expose(
  context: Context,
  guard: RawGuard,
  id: string,
  request: CaptureRequest,
): Promise<Exposure> {
  const { camera, controls } = request;
  const quarterTurns = camera.quarterTurns?.() ?? 0;
  const framing = bestEffort("read the shutter frame", request.frame);
  const awaitFrame = () =>
    bestEffort("keep the shutter frame", withinTime(framing, FRAME_WAIT_MS, "The frame"));
  try {
    const shot = await guard.shoot(camera, controls.raw, id);
    return { shot, frame: await awaitFrame(), note: null };
  } catch (error) {
    if (await isStorageFull(error, context.files)) throw new StorageFull(error);
    const frame = await awaitFrame();
    if (!frame) {
      const message = messageFor(error, "The camera could not take the photo. Try again.");
      throw new UserError(message, { cause: error });
    }
    reportError("Capture failed; keeping the shutter frame", error);
    const shot: Shot = {
      content: { bytes: withOrientation(frame.bytes, turnOrientation(1, quarterTurns)) },
      format: "jpeg",
      sensorEv: frame.sensorEv,
      sensorZoom: controls.zoom,
      mirrored: false,
      lighting: frame.lighting,
      quarterTurns,
      flashFired: false,
    };
    return { shot, frame, note: FRAME_ONLY };
  }
}

/** The frame sets a RAW's brightness, and stands in for an original that cannot be developed. */
async function storeFrame({ files }: Context, id: string, shot: Shot, frame: ShutterFrame) {
  const upright = turnOrientation(1, shot.quarterTurns);
  await files.write(framePath(id), withOrientation(frame.bytes, upright));
  return { ...orientedSize(frame, upright), lighting: frame.lighting, sensorEv: frame.sensorEv };
}

/** Takes a shot and stores it. The camera is asked before this first awaits. */
export async function capture(
  context: Context,
  guard: RawGuard,
  id: string,
  request: CaptureRequest,
) {
  const { files } = context;
  const { look } = request;
  const { balance, exposureEv, zoom } = request.controls;
  const createdAt = context.now();
  const { shot, frame, note } = await expose(context, guard, id, request);
  const { content } = shot;

  async function store() {
    const photo: NewPhoto = {
      ...orientedSize(frame ?? UNKNOWN_SIZE, turnOrientation(1, shot.quarterTurns)),
      id,
      createdAt,
      takenAt: localTime(createdAt),
      source: "camera",
      originalPath: originalPath(id, shot.format === "jpeg" ? "jpg" : shot.format),
      isRaw: shot.format === "dng",
      captureStockId: look.stockId,
      captureLook: look,
      captureWbKelvin: balance?.kelvin ?? null,
      captureTint: balance?.tint ?? null,
      captureEv: exposureEv,
      sensorEv: shot.sensorEv,
      zoomCrop: Math.max(1, zoom / shot.sensorZoom),
      mirrored: shot.mirrored,
      flashFired: false,
      lighting: shot.lighting,
      frame:
        frame &&
        (await bestEffort("store the shutter frame", storeFrame(context, id, shot, frame))),
      note,
    };
    await writeSidecar(context, photo);
    if ("uri" in content) await files.moveIn(content.uri, photo.originalPath);
    else await files.write(photo.originalPath, content.bytes);
    return photo;
  }

  try {
    return await admit(context, id, store);
  } catch (error) {
    if ("uri" in content) await bestEffort("remove the camera's file", files.release(content.uri));
    throw error;
  }
}
