import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { localTime } from "@/lib/library/exif/taken-at";
import { withDate } from "@/lib/library/exif/write-exif";
import { exportFolder } from "@/lib/library/paths";
import { type Extension, extensionIn, MIME_TYPES } from "@/lib/library/photos/formats";
import { requireOriginal, requirePhoto } from "@/lib/library/photos/photo-records";
import type { Renders } from "@/lib/library/renders/renders";
import { readStrip, requireStripFile } from "@/lib/library/strips";
import type { ExportFile, Library } from "@/lib/library/types";

/** The app that was handed a file may read it later, so the last few stay until the next launch. */
const EXPORTS_KEPT = 3;

/** Plain ASCII with no spaces, because Android finds the file's type from its address. */
const fileName = (kind: string, takenAt: string, extension: Extension) =>
  `${kind}-${takenAt.slice(0, 19).replaceAll(":", "").replace("T", "-")}.${extension}`;

export function createExporter(
  context: Context,
  renders: Renders,
): Pick<Library, "exportPhoto" | "exportStrip"> {
  const { files } = context;
  let recent: string[] = [];

  async function offer(
    ownerId: string,
    name: string,
    write: (path: string) => Promise<void>,
  ): Promise<ExportFile> {
    const path = `${exportFolder(ownerId)}/${name}`;
    await context.lock(async () => {
      recent = [path, ...recent.filter((other) => other !== path)];
      for (const old of recent.splice(EXPORTS_KEPT)) {
        await bestEffort("remove an old export", files.remove(old));
      }
      await write(path);
    });
    return { uri: await files.uri(path), name, mimeType: MIME_TYPES[extensionIn(name)] };
  }

  function offerStrip(ownerId: string, date: number, read: () => Promise<Uint8Array>) {
    const takenAt = localTime(date);
    return offer(ownerId, fileName("strip", takenAt, "jpg"), async (path) =>
      files.write(path, withDate(await read(), takenAt)),
    );
  }

  return {
    async exportPhoto(id, version) {
      const { takenAt, originalPath, look } = await requirePhoto(context, id);
      const print = version === "print" ? await renders.print(id, look, null) : null;
      const name = print
        ? fileName("film", takenAt, "jpg")
        : fileName("original", takenAt, extensionIn(originalPath));
      return offer(id, name, async (path) => {
        await requireOriginal(context, await requirePhoto(context, id));
        if (print) await files.write(path, withDate(print.bytes, takenAt));
        else await files.copy(originalPath, path);
      });
    },

    async exportStrip(strip) {
      if ("picture" in strip)
        return offerStrip("unsaved", strip.date, async () => strip.picture.bytes);
      const saved = await readStrip(context, strip.id);
      if (!saved) throw new UserError("This strip has been deleted.");
      return offerStrip(saved.id, saved.dateValue, async () =>
        files.read(await requireStripFile(context, saved.id, "screen")),
      );
    },
  };
}
