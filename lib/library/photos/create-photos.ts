import { bestEffort } from "@/lib/common/best-effort";
import { runBatch } from "@/lib/library/batch";
import type { Arrivals } from "@/lib/library/capture/arrivals";
import type { Context } from "@/lib/library/context";
import { deletePhotos, sideEffectsOfDeleting } from "@/lib/library/deletion";
import { applyLook } from "@/lib/library/photos/apply-look";
import { importPhoto } from "@/lib/library/photos/import-photo";
import { readPhoto, saveEdit, toPhoto, unedited } from "@/lib/library/photos/photo-records";
import { readAround, readDay, readRoll } from "@/lib/library/photos/read-roll";
import type { Photos } from "@/lib/library/photos/types";
import { createDetails } from "@/lib/library/renders/details";
import type { Renders } from "@/lib/library/renders/renders";
import type { PickedPicture } from "@/lib/storage/types";

export function createPhotos(context: Context, renders: Renders, arrivals: Arrivals): Photos {
  const { onceStored } = arrivals;

  return {
    async importPhotos(pictures, options = {}) {
      async function work({ uri }: PickedPicture) {
        const row = await importPhoto(context, renders, uri);
        renders.prepare(row.id);
        context.changed();
        const photo = toPhoto(unedited(row));
        options.onImported?.(photo);
        return photo;
      }
      const outcome = await runBatch(pictures, work, options);
      for (const { uri } of outcome.left) {
        await bestEffort("remove the picker's copy", context.files.release(uri));
      }
      return outcome;
    },
    roll: (cursor) => readRoll(context, cursor),
    rollDay: (day) => readDay(context, day),
    photosAround: onceStored((id) => readAround(context, id)),
    photo: onceStored((id) => readPhoto(context, id)),
    render: onceStored(renders.render),
    developAgain: onceStored(renders.developAgain),
    print: onceStored(renders.printAtLeast),
    detail: onceStored(createDetails(context, renders)),
    warmUp: onceStored(renders.warmUp),
    preview: onceStored(renders.preview),
    saveEdit: onceStored(async (id, look) => {
      await saveEdit(context, id, look);
      renders.prepare(id);
    }),
    applyLook: (sourceId, targets, options) =>
      applyLook(context, renders, sourceId, targets, options),
    sideEffectsOfDeleting: (ids) => sideEffectsOfDeleting(context, ids),
    async deletePhotos(ids) {
      await arrivals.stored(ids);
      await deletePhotos(context, ids);
    },
  };
}
