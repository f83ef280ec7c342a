import type { Context } from "@/lib/library/context";
import { detailFolder } from "@/lib/library/paths";
import { requirePhoto } from "@/lib/library/photos/photo-records";
import type { Photos } from "@/lib/library/photos/types";
import { createRecentFiles } from "@/lib/library/recent-files";
import type { Renders } from "@/lib/library/renders/renders";

/** How many parts of an enlarged photo may be on screen at once. */
export const DETAILS_SHOWN = 3;

/** Prints only the part of an enlarged photo that is in view, so its cost is set by the screen. */
export function createDetails(context: Context, renders: Renders): Photos["detail"] {
  const addFile = createRecentFiles(context, DETAILS_SHOWN + 1);
  return async (id, part, signal) => {
    const { look } = await requirePhoto(context, id);
    const bytes = await renders.printPart(id, look, part, signal);
    return addFile(`${detailFolder(id)}/${context.newId()}.jpg`, async (path) => {
      await requirePhoto(context, id);
      await context.files.write(path, bytes);
    });
  };
}
