import { DEFAULT_STOCK_ID } from "@/constants/stocks";
import { readTakenAt } from "@/lib/library/exif/taken-at";
import { framePath, originalPath } from "@/lib/library/paths";
import type { NewPhoto } from "@/lib/library/sidecars/photo-data";
import { extensionIn, EXTENSIONS } from "@/lib/model/formats";
import { defaultLook, newLeakSeed } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";
import type { FileStore } from "@/lib/storage/file-store";
import { instantOf, localTime } from "@/lib/system/dates";

/** The viewfinder's shape, for a photo that has neither a frame nor been developed yet. */
export const UNKNOWN_SIZE = { width: 3, height: 4 };

/** A photo of which only the file is known. It is dated `undatedAt` if the file has no date. */
export function importedPhoto(
  id: string,
  path: string,
  bytes: Uint8Array,
  undatedAt: number,
): NewPhoto {
  const takenAt = readTakenAt(bytes);
  return {
    id,
    createdAt: takenAt ? instantOf(takenAt) : undatedAt,
    takenAt: takenAt ?? localTime(undatedAt),
    source: "imported",
    originalPath: path,
    isRaw: extensionIn(path) === "dng",
    ...UNKNOWN_SIZE,
    captureStockId: DEFAULT_STOCK_ID,
    captureLook: defaultLook(DEFAULT_STOCK_ID, newLeakSeed()),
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
}

/** The picture in a folder whose record is lost, as if it had been imported. */
export async function strayPhoto(files: FileStore, id: string): Promise<NewPhoto | null> {
  for (const path of [...EXTENSIONS.map((kind) => originalPath(id, kind)), framePath(id)]) {
    if (!(await files.exists(path))) continue;
    return importedPhoto(id, path, await files.read(path), await files.modifiedAt(path));
  }
  return null;
}
