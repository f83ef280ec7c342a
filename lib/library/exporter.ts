import { UserError } from "@/lib/common/user-error";
import type { Jpeg } from "@/lib/gpu/types";
import type { Arrivals } from "@/lib/library/capture/arrivals";
import type { Context } from "@/lib/library/context";
import { withDate } from "@/lib/library/exif/write-exif";
import { exportFolder, UNSAVED_STRIP } from "@/lib/library/paths";
import { requireOriginal, requirePhoto } from "@/lib/library/photos/photo-records";
import { createRecentFiles } from "@/lib/library/recent-files";
import type { Renders } from "@/lib/library/renders/renders";
import { standInOf } from "@/lib/library/renders/stand-in";
import { readStrip, requireStripFile } from "@/lib/library/strips/create-strips";
import { type Extension, extensionIn, MIME_TYPES } from "@/lib/model/formats";
import { type LocalTime, localTime } from "@/lib/system/dates";

/** A temporary file, ready for the share sheet or the system library. */
export interface ExportFile {
  uri: string;
  name: string;
  mimeType: string;
}

export interface Exporter {
  /** "print" is refused if only a stand-in can be made. "stand-in" takes the best that there is. */
  exportPhoto(photoId: string, version: "print" | "stand-in" | "original"): Promise<ExportFile>;
  exportStrip(strip: { id: string } | { picture: Jpeg; date: number }): Promise<ExportFile>;
}

/** The app that was handed a file may read it later, so the last few stay until the next launch. */
const EXPORTS_KEPT = 3;

/** Plain ASCII with no spaces, because Android finds the file's type from its address. */
const fileName = (kind: string, takenAt: string, extension: Extension) =>
  `${kind}-${takenAt.slice(0, 19).replaceAll(":", "").replace("T", "-")}.${extension}`;

export function createExporter(context: Context, renders: Renders, arrivals: Arrivals): Exporter {
  const { files } = context;
  const addFile = createRecentFiles(context, EXPORTS_KEPT);

  async function offer(
    ownerId: string,
    name: string,
    write: (path: string) => Promise<void>,
  ): Promise<ExportFile> {
    const uri = await addFile(`${exportFolder(ownerId)}/${name}`, write);
    return { uri, name, mimeType: MIME_TYPES[extensionIn(name)] };
  }

  const offerStrip = (ownerId: string, date: LocalTime, read: () => Promise<Uint8Array>) =>
    offer(ownerId, fileName("strip", date, "jpg"), async (path) =>
      files.write(path, withDate(await read(), date)),
    );

  async function exportOriginal(id: string) {
    const record = await requirePhoto(context, id);
    const kind = standInOf(record) === "no-original" ? "stand-in-original" : "original";
    const name = fileName(kind, record.takenAt, extensionIn(record.originalPath));
    return offer(id, name, async (path) => {
      await requireOriginal(context, await requirePhoto(context, id));
      await files.copy(record.originalPath, path);
    });
  }

  async function exportPrint(id: string, standInWillDo: boolean) {
    const { takenAt, look } = await requirePhoto(context, id);
    const { result, findings } = await renders.printFullSize(id, look);
    if (findings.note && !standInWillDo) {
      throw new UserError(`There is no full-size photo to export. ${findings.note}`);
    }
    return offer(
      id,
      fileName(findings.note ? "stand-in" : "film", takenAt, "jpg"),
      async (path) => {
        await requirePhoto(context, id);
        await files.write(path, withDate(result.bytes, takenAt));
      },
    );
  }

  return {
    exportPhoto: arrivals.onceStored((id, version) =>
      version === "original" ? exportOriginal(id) : exportPrint(id, version === "stand-in"),
    ),

    async exportStrip(strip) {
      if ("picture" in strip) {
        return offerStrip(UNSAVED_STRIP, localTime(strip.date), async () => strip.picture.bytes);
      }
      const saved = await readStrip(context, strip.id);
      if (!saved) throw new UserError("This strip has been deleted.");
      return offerStrip(saved.id, saved.date, async () =>
        files.read(await requireStripFile(context, saved.id, "screen")),
      );
    },
  };
}
