import { createJobQueue, PRIORITY } from "@/lib/common/job-queue";
import type { Context } from "@/lib/library/context";
import { LONG_EDGE, type RenderSize } from "@/lib/library/paths";
import { type PhotoRecord, requirePhoto } from "@/lib/library/photos/photo-records";
import { PICTURES } from "@/lib/library/renders/pictures";
import { findCached, keepRender, type Render } from "@/lib/library/renders/render-cache";
import { lookName } from "@/lib/library/renders/revision";

/** Pictures to show while a render is made. They have a queue of their own, so no RAW is ahead of them. */
export function createInterims(context: Context) {
  const { enqueue } = createJobQueue();

  async function printFrame(record: PhotoRecord): Promise<Render | null> {
    const isNeeded = async () =>
      lookName(await requirePhoto(context, record.id)) === lookName(record) &&
      !(await findCached(context, record.id, "thumbnail", lookName(record)));
    const frame = (await isNeeded()) ? await PICTURES.at(-1)?.open(context, record) : null;
    if (!frame) return null;
    const printing = frame.print(record.look, LONG_EDGE.thumbnail);
    const { bytes } = await printing.finally(() => frame.dispose());
    return context.lock(async () =>
      (await isNeeded())
        ? keepRender(context, record.id, "thumbnail", `${lookName(record)}-quick`, bytes)
        : null,
    );
  }

  /** An earlier pipeline's picture of this look, or for a thumbnail a print of the shutter frame. */
  return async function interim(record: PhotoRecord, size: RenderSize, signal?: AbortSignal) {
    const earlier = await findCached(context, record.id, size, lookName(record));
    if (earlier || size !== "thumbnail" || !record.frame) return earlier;
    const work = async () => (signal?.aborted ? null : printFrame(record));
    return enqueue(work, { priority: PRIORITY.thumbnail });
  };
}
