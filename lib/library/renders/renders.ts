import { eq, sql } from "drizzle-orm";

import { type PhotoRow, photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { createJobQueue, PRIORITY } from "@/lib/common/job-queue";
import type { Negative } from "@/lib/develop/types";
import type { Context } from "@/lib/library/context";
import { DEVELOPING, renderFolder, renderPath } from "@/lib/library/paths";
import {
  type PhotoRecord,
  requirePhoto,
  unedited,
  updatePhoto,
} from "@/lib/library/photos/photo-records";
import { createDeveloper, type Findings } from "@/lib/library/renders/developer";
import type { RenderHints, RenderSize } from "@/lib/library/types";
import { type Look, sameLook } from "@/lib/model/look";

const LONG_EDGE: Record<RenderSize, number> = { screen: 1440, thumbnail: 400 };
/** How long the last negative stays open with nothing to do. */
const IDLE_MS = 20_000;

export type Renders = ReturnType<typeof createRenders>;

const printing = (look: Look, longEdge: number | null) => (negative: Negative) =>
  negative.print(look, longEdge);

/** Everything that needs the darkroom, queued so that one photo is open at a time. */
export function createRenders(context: Context) {
  const { files } = context;
  const developer = createDeveloper(context);
  const { enqueue, hold } = createJobQueue();
  let idleTimer: ReturnType<typeof setTimeout> | undefined;

  const putAway = () => enqueue(async () => developer.close(), { priority: PRIORITY.background });

  async function develop<T>(row: PhotoRow, work: (negative: Negative) => Promise<T>) {
    clearTimeout(idleTimer);
    try {
      return await developer.develop(row, work);
    } finally {
      idleTimer = setTimeout(() => void bestEffort("close a negative", putAway()), IDLE_MS);
    }
  }

  async function developAndLearn<T>(row: PhotoRow, work: (negative: Negative) => Promise<T>) {
    const { result, findings } = await develop(row, work);
    const names = Object.keys(findings) as (keyof Findings)[];
    if (names.some((name) => findings[name] !== row[name])) {
      await bestEffort("update a photo's record", updatePhoto(context, row.id, findings));
      context.changed();
    }
    return result;
  }

  const forUser = <T>(id: string, work: (negative: Negative) => Promise<T>) =>
    enqueue(async () => developAndLearn(await requirePhoto(context, id), work), {
      priority: PRIORITY.waitedFor,
    });

  /** Renders start by themselves, at launch too, so a crash in one must be remembered. */
  async function printWatched(record: PhotoRecord, size: RenderSize) {
    const mark = `${DEVELOPING}/${record.id}`;
    await files.mark(mark);
    try {
      return await developAndLearn(record, printing(record.look, LONG_EDGE[size]));
    } finally {
      await bestEffort("unmark a render", files.remove(mark));
    }
  }

  async function removeStale(path: string, folder: string) {
    for (const name of await files.list(folder)) {
      if (`${folder}/${name}` !== path) await files.remove(`${folder}/${name}`);
    }
  }

  /** Makes the render of whichever edit is current when its turn comes, and gives its path. */
  async function make(id: string, size: RenderSize) {
    const record = await requirePhoto(context, id);
    const path = renderPath(id, record.revision, size);
    if (await files.exists(path)) return path;
    const { bytes } = await printWatched(record, size);
    await context.lock(async () => {
      await requirePhoto(context, id);
      await bestEffort("remove stale renders", removeStale(path, renderFolder(id, size)));
      await files.write(path, bytes);
      if (size === "screen") await updatePhoto(context, id, { renderPath: path });
    });
    return path;
  }

  const queueRender = (id: string, size: RenderSize, priority: number, signal?: AbortSignal) =>
    enqueue(() => make(id, size), { key: `${id} ${size}`, priority, signal });

  return {
    hold,

    async render(id: string, size: RenderSize, hints: RenderHints = {}) {
      const revision = hints.revision ?? (await requirePhoto(context, id)).revision;
      const path = renderPath(id, revision, size);
      if (await files.exists(path)) return files.uri(path);
      const { originalPath } = await requirePhoto(context, id);
      // Once the original is gone and the cache purged, the thumbnail is all that is left.
      const thumbnail = renderPath(id, revision, "thumbnail");
      if (!(await files.exists(originalPath)) && (await files.exists(thumbnail))) {
        return files.uri(thumbnail);
      }
      const priority = size === "screen" ? PRIORITY.waitedFor : PRIORITY.thumbnail;
      return files.uri(await queueRender(id, size, priority, hints.signal));
    },

    /** Makes both renders when nothing more urgent is waiting. A failure shows when one is asked for. */
    prepare(id: string) {
      const sizes = ["screen", "thumbnail"] as const;
      void Promise.allSettled(sizes.map((size) => queueRender(id, size, PRIORITY.background)));
    },

    print: (id: string, look: Look, longEdge: number | null) =>
      forUser(id, printing(look, longEdge)),

    /** As `print`, but the screen render will do when it has that look and is large enough. */
    async printAtLeast(id: string, look: Look, longEdge: number): Promise<Uint8Array> {
      if (longEdge <= LONG_EDGE.screen && sameLook(look, (await requirePhoto(context, id)).look)) {
        return files.read(await queueRender(id, "screen", PRIORITY.waitedFor));
      }
      return (await forUser(id, printing(look, longEdge))).bytes;
    },

    preview: (id: string, longEdge: number) =>
      forUser(id, (negative) => negative.preview(longEdge)),

    /** Develops a photo that has no record yet, to learn whether it can be. */
    async inspect(row: PhotoRow): Promise<Findings> {
      const work = () => develop(row, printing(unedited(row).look, LONG_EDGE.thumbnail));
      return (await enqueue(work, { priority: PRIORITY.waitedFor })).findings;
    },
  };
}

/** Counts a crash against the photo, if any, that was being developed when the app last stopped. */
export async function countDevelopingCrashes({ db, files }: Context, endedAway: boolean) {
  if (endedAway) await files.remove(DEVELOPING);
  for (const id of await files.list(DEVELOPING)) {
    const crashes = sql`${photos.crashes} + 1`;
    await db.one(db.update(photos).set({ crashes }).where(eq(photos.id, id)));
    await files.remove(`${DEVELOPING}/${id}`);
  }
}
