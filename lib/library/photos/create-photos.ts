import type { Arrivals } from "@/lib/library/capture/arrivals";
import type { Context } from "@/lib/library/context";
import { deletePhotos } from "@/lib/library/deletion";
import { importPhoto } from "@/lib/library/photos/import-photo";
import { readPhoto, saveEdit, toPhoto, unedited } from "@/lib/library/photos/photo-records";
import { readRoll } from "@/lib/library/photos/read-roll";
import type { Photos } from "@/lib/library/photos/types";
import type { Renders } from "@/lib/library/renders/renders";

export function createPhotos(context: Context, renders: Renders, arrivals: Arrivals): Photos {
  const { onceStored } = arrivals;
  return {
    async importPhoto(uri) {
      const row = await importPhoto(context, renders, uri);
      renders.prepare(row.id);
      context.changed();
      return toPhoto(unedited(row));
    },
    roll: (cursor) => readRoll(context, cursor),
    photo: onceStored((id) => readPhoto(context, id)),
    render: onceStored(renders.render),
    developAgain: onceStored(renders.developAgain),
    print: onceStored(renders.printAtLeast),
    preview: onceStored(renders.preview),
    saveEdit: onceStored(async (id, look) => {
      await saveEdit(context, id, look);
      renders.prepare(id);
    }),
    async deletePhotos(ids) {
      await arrivals.stored(ids);
      await deletePhotos(context, ids);
    },
  };
}
