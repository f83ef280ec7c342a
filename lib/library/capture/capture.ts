import type { Shot, ShutterFrame } from "@/lib/camera/types";
import { bestEffort } from "@/lib/common/best-effort";
import { reportError } from "@/lib/common/error-log";
import { messageFor, UserError } from "@/lib/common/user-error";
import { withinTime } from "@/lib/common/within-time";
import type { RawGuard } from "@/lib/library/capture/raw-guard";
import type { CaptureRequest } from "@/lib/library/capture/types";
import type { Context } from "@/lib/library/context";
import { withOrientation } from "@/lib/library/exif/write-exif";
import { framePath, originalPath } from "@/lib/library/paths";
import { frameOnly } from "@/lib/library/photos/frame-only";
import { UNKNOWN_SIZE } from "@/lib/library/photos/imported-photo";
import { admit, describeArrival } from "@/lib/library/photos/intake";
import type { NewPhoto } from "@/lib/library/sidecars/photo-data";
import { orientedSize, turnOrientation } from "@/lib/model/geometry";
import { isLowOnSpace, saysStorageIsFull, StorageFull } from "@/lib/storage/storage-full";
import { localTime } from "@/lib/system/dates";

/** The frame normally comes long before the shot, which must not wait for one that never does. */
const FRAME_WAIT_MS = 2000;

/** What is known about a photo at the press of the shutter. */
function pressed(context: Context, id: string, { look, controls }: CaptureRequest) {
  const createdAt = context.now();
  return {
    id,
    createdAt,
    takenAt: localTime(createdAt),
    source: "camera" as const,
    captureStockId: look.stockId,
    captureLook: look,
    captureWbKelvin: controls.balance?.kelvin ?? null,
    captureTint: controls.balance?.tint ?? null,
    captureEv: controls.exposureEv,
  };
}

/** Asks the camera. `exposed` is false if the camera fails before it has exposed anything. */
function expose(guard: RawGuard, id: string, { camera, controls, frame }: CaptureRequest) {
  let onExposed!: () => void;
  const exposure = new Promise<void>((resolve) => (onExposed = resolve));
  const shot = guard.shoot(camera, { raw: controls.raw, onExposed }, id);
  const ended = Promise.allSettled([shot]);
  const overdue = ended.then(() => withinTime(frame, FRAME_WAIT_MS, "The frame"));
  return {
    shot,
    exposed: Promise.race([exposure.then(() => true), ended.then(() => false)]),
    frame: bestEffort("read the shutter frame", Promise.race([frame, overdue])),
  };
}

function explain(error: unknown) {
  if (saysStorageIsFull(error)) return new StorageFull(error);
  const message = messageFor(error, "The camera could not take the photo. Try again.");
  return new UserError(message, { cause: error });
}

/**
 * Takes a shot and stores it. The camera is asked before this first awaits. The viewfinder's frame
 * is stored first, as a photo in its own right, and the camera's file then takes its place.
 * `confirm` is called if the shot is certain to be kept before that file has arrived.
 */
export async function capture(
  context: Context,
  guard: RawGuard,
  id: string,
  request: CaptureRequest,
  confirm: () => void,
) {
  const { files } = context;
  const known = pressed(context, id, request);
  const upright = turnOrientation(1, request.camera.quarterTurns?.() ?? 0);
  const exposure = expose(guard, id, request);
  let confirmed = false;

  async function storeFrame({ bytes, lighting, sensorEv, ...size }: ShutterFrame) {
    const frame = { ...orientedSize(size, upright), lighting, sensorEv };
    await files.write(framePath(id), withOrientation(bytes, upright));
    await describeArrival(context, frameOnly(known, frame, "closed"));
    return frame;
  }

  async function storeShot(shot: Shot, frame: NewPhoto["frame"]) {
    const { content, format, sensorEv, mirrored, flashFired, lighting } = shot;
    const { width, height } = frame ?? orientedSize(UNKNOWN_SIZE, upright);
    const photo: NewPhoto = {
      ...known,
      width,
      height,
      sensorEv,
      mirrored,
      flashFired,
      lighting,
      frame,
      note: null,
      originalPath: originalPath(id, format === "jpeg" ? "jpg" : format),
      isRaw: format === "dng",
      zoomCrop: Math.max(1, request.controls.zoom / shot.sensorZoom),
    };
    await describeArrival(context, photo);
    if ("uri" in content) await files.moveIn(content.uri, photo.originalPath);
    else await files.write(photo.originalPath, content.bytes);
    return photo;
  }

  async function store() {
    const [seen, lowOnSpace] = await Promise.all([exposure.frame, isLowOnSpace(files)]);
    const frame = seen && (await bestEffort("store the shutter frame", storeFrame(seen)));
    // A shot that does not fit is refused whole, so near a full disk nothing is promised early.
    confirmed = frame !== null && !lowOnSpace && (await exposure.exposed);
    if (confirmed) confirm();
    try {
      return await storeShot(await exposure.shot, frame);
    } catch (error) {
      const full = saysStorageIsFull(error);
      if (!frame || (full && !confirmed)) throw explain(error);
      reportError("Capture failed; keeping the shutter frame", error);
      const photo = frameOnly(known, frame, full ? "full" : "failed");
      await bestEffort("note why a shot is missing", describeArrival(context, photo));
      return photo;
    }
  }

  try {
    return await admit(context, id, store, () => confirmed);
  } finally {
    const [shot] = await Promise.allSettled([exposure.shot]);
    if (shot.status === "fulfilled" && "uri" in shot.value.content) {
      await bestEffort("remove the camera's file", files.release(shot.value.content.uri));
    }
  }
}
