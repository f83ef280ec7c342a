import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Context } from "@/lib/library/context";
import { originalPath } from "@/lib/library/paths";
import { importedPhoto } from "@/lib/library/photos/imported-photo";
import { admit, describeArrival, toRow } from "@/lib/library/photos/intake";
import type { Renders } from "@/lib/library/renders/renders";
import { formatOf } from "@/lib/model/formats";

/** Above the largest RAW that a phone writes. */
const MAX_BYTES = 200 * 2 ** 20;

async function copyOriginal({ files, now }: Context, id: string, uri: string) {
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
  const path = originalPath(id, formatOf(bytes));
  await files.rename(unnamed, path);
  return importedPhoto(id, path, bytes, now());
}

/** Copies a picture in. It has no sidecar until it has developed, so a bad one is never recovered. */
export async function importPhoto(context: Context, renders: Renders, uri: string) {
  const id = context.newId();

  async function store() {
    const unmeasured = await copyOriginal(context, id, uri);
    const { width, height, note } = await renders.inspect(toRow(unmeasured));
    const photo = { ...unmeasured, width, height, note };
    await describeArrival(context, photo);
    return photo;
  }

  try {
    return await admit(context, id, store);
  } finally {
    await bestEffort("remove the picker's copy", context.files.release(uri));
  }
}
