import { DEFAULT_STOCK_ID } from "@/constants/stocks";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { localTime, readTakenAt } from "@/lib/library/exif/taken-at";
import { originalPath } from "@/lib/library/paths";
import { extensionOf } from "@/lib/library/photos/formats";
import { admit, type NewPhoto, toRow, writeSidecar } from "@/lib/library/photos/intake";
import type { Renders } from "@/lib/library/renders/renders";
import { defaultLook } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";

/** Above the largest RAW that a phone writes. */
const MAX_BYTES = 200 * 2 ** 20;

async function copyOriginal({ files }: Context, id: string, uri: string) {
  const unnamed = originalPath(id, "unknown");
  try {
    if ((await files.sizeAt(uri)) > MAX_BYTES) {
      throw new UserError("That file is too large. Pick a picture under 200 MB.");
    }
    await files.copyIn(uri, unnamed);
  } catch (error) {
    if (error instanceof UserError) throw error;
    throw new UserError("That picture could not be read. Try picking it again.", { cause: error });
  }
  const bytes = await files.read(unnamed);
  const extension = extensionOf(bytes);
  if (!extension) throw new UserError("That file is not a picture that this app can read.");
  const path = originalPath(id, extension);
  await files.rename(unnamed, path);
  return { originalPath: path, isRaw: extension === "dng", takenAt: readTakenAt(bytes) };
}

/** Copies a picture in. It has no sidecar until it has developed, so a bad one is never recovered. */
export async function importPhoto(context: Context, renders: Renders, uri: string) {
  const id = context.newId();
  const createdAt = context.now();

  async function store(): Promise<NewPhoto> {
    const original = await copyOriginal(context, id, uri);
    const unmeasured: NewPhoto = {
      ...original,
      id,
      createdAt,
      takenAt: original.takenAt ?? localTime(createdAt),
      source: "imported",
      width: 0,
      height: 0,
      captureStockId: DEFAULT_STOCK_ID,
      captureLook: defaultLook(DEFAULT_STOCK_ID, createdAt % 2 ** 31),
      captureWbKelvin: null,
      captureTint: null,
      captureEv: 0,
      sensorEv: 0,
      zoomCrop: 1,
      mirrored: false,
      flashFired: false,
      lighting: DAYLIGHT,
      frame: null,
      note: null,
    };
    const { width, height, note } = await renders.inspect(toRow(unmeasured));
    const photo = { ...unmeasured, width, height, note };
    await writeSidecar(context, photo);
    return photo;
  }

  try {
    return await admit(context, id, store);
  } finally {
    await bestEffort("remove the picker's copy", context.files.release(uri));
  }
}
