import { eq } from "drizzle-orm";

import { type PhotoRow, photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { type Checkpoint, createJobQueue, PRIORITY } from "@/lib/common/job-queue";
import type { Negative } from "@/lib/develop/types";
import type { Context } from "@/lib/library/context";
import { LONG_EDGE, renderFolder, type RenderSize } from "@/lib/library/paths";
import { requireOriginal, requirePhoto, unedited } from "@/lib/library/photos/photo-records";
import type { RenderHints } from "@/lib/library/photos/types";
import { watchingForCrash } from "@/lib/library/renders/crashes";
import { createDeveloper, type Findings } from "@/lib/library/renders/developer";
import { createInterims } from "@/lib/library/renders/interim";
import {
  bytesOf,
  findCached,
  findRender,
  keepRender,
  type Render,
  uriOf,
} from "@/lib/library/renders/render-cache";
import { lookName, revisionOf } from "@/lib/library/renders/revision";
import { changePhoto } from "@/lib/library/sidecars/sidecars";
import { type Look, sameLook } from "@/lib/model/look";
import type { Part } from "@/lib/model/zoom";

/** How long the last negative stays open with nothing to do. */
const IDLE_MS = 20_000;

const FEW_PIXELS = { x: 0, y: 0, width: 16, height: 16 };

export type Renders = ReturnType<typeof createRenders>;

const printing =
  (...request: Parameters<Negative["print"]>) =>
  (negative: Negative) =>
    negative.print(...request);

/** Everything that needs the darkroom, queued so that one photo is open at a time. */
export function createRenders(context: Context) {
  const { db, files } = context;
  const developer = createDeveloper(context);
  const interim = createInterims(context);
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
    const developed = await develop(row, work);
    const { findings } = developed;
    const names = Object.keys(findings) as (keyof Findings)[];
    if (names.some((name) => findings[name] !== row[name])) {
      const saving = context.lock(() => changePhoto(context, row.id, findings));
      await bestEffort("update a photo's record", saving);
      context.changed();
    }
    return developed;
  }

  const forUser = <T>(id: string, work: (negative: Negative) => Promise<T>, signal?: AbortSignal) =>
    enqueue(async () => developAndLearn(await requirePhoto(context, id), work), {
      priority: PRIORITY.waitedFor,
      signal,
    });

  /** Makes the render of whichever edit is current when its turn comes. */
  async function make(id: string, size: RenderSize, checkpoint?: Checkpoint): Promise<Render> {
    const record = await requirePhoto(context, id);
    const current = await findRender(context, id, revisionOf(record), size);
    if (current) return current;
    const { result, findings } = await watchingForCrash(context, id, () =>
      developAndLearn(record, printing(record.look, LONG_EDGE[size], { checkpoint })),
    );
    const revision = revisionOf({ ...record, ...findings });
    return context.lock(async () => {
      const render = await keepRender(context, id, size, revision, result.bytes);
      if (size === "screen" && "path" in render) {
        const noting = db.update(photos).set({ renderPath: render.path }).where(eq(photos.id, id));
        await bestEffort("note a render's path", db.one(noting));
      }
      return render;
    });
  }

  const queueRender = (id: string, size: RenderSize, priority: number, signal?: AbortSignal) =>
    enqueue((checkpoint) => make(id, size, checkpoint), { key: `${id} ${size}`, priority, signal });

  async function render(id: string, size: RenderSize, hints: RenderHints): Promise<Render> {
    const { revision, signal, onInterim } = hints;
    const hinted = revision === undefined ? null : await findRender(context, id, revision, size);
    if (hinted) return hinted;

    const record = await requirePhoto(context, id);
    if (revisionOf(record) !== revision) {
      const current = await findRender(context, id, revisionOf(record), size);
      if (current) return current;
    }
    if (!(await files.exists(record.originalPath))) {
      // Nothing better can be made any more.
      const last = (await interim(record, size)) ?? (await interim(record, "thumbnail"));
      if (last) return last;
    } else if (onInterim) {
      const show = (found: Render | null) => found && uriOf(context, found).then(onInterim);
      await bestEffort("show an interim picture", interim(record, size, signal).then(show));
    }
    const urgency = size === "thumbnail" ? "thumbnail" : hints.upNext ? "upNext" : "waitedFor";
    return queueRender(id, size, PRIORITY[urgency], signal);
  }

  return {
    hold,

    render: async (id: string, size: RenderSize, hints: RenderHints = {}) =>
      uriOf(context, await render(id, size, hints)),

    async developAgain(id: string, size: RenderSize) {
      async function again() {
        const record = await requirePhoto(context, id);
        await requireOriginal(context, record);
        developer.close();
        if (record.crashes > 1) await context.lock(() => changePhoto(context, id, { crashes: 1 }));
        await files.remove(renderFolder(id, size));
        return make(id, size);
      }
      return uriOf(context, await enqueue(again, { priority: PRIORITY.waitedFor }));
    },

    /** A thumbnail of the current look, by any pipeline. */
    async smallPrint(photo: Pick<PhotoRow, "id" | "currentEditId">) {
      const { id } = photo;
      const earlier =
        (await findCached(context, id, "thumbnail", lookName(photo))) ??
        (await interim(await requirePhoto(context, id), "thumbnail"));
      return bytesOf(context, earlier ?? (await render(id, "thumbnail", {})));
    },

    /** Makes both renders when nothing more urgent is waiting. A failure shows when one is asked for. */
    prepare(id: string) {
      const sizes = ["screen", "thumbnail"] as const;
      void Promise.allSettled(sizes.map((size) => queueRender(id, size, PRIORITY.background)));
    },

    /** `findings.note` says whether the print is of a stand-in. */
    printFullSize: (id: string, look: Look) => forUser(id, printing(look, null)),

    printPart: async (id: string, look: Look, { longEdge, rect }: Part, signal?: AbortSignal) =>
      (await forUser(id, printing(look, longEdge, { part: rect }), signal)).result.bytes,

    /** Prints a few pixels at full size, which leaves the photo open and its shaders compiled. */
    async warmUp(id: string, signal: AbortSignal) {
      async function work(checkpoint: Checkpoint) {
        const record = await requirePhoto(context, id);
        await watchingForCrash(context, id, () =>
          developAndLearn(record, printing(record.look, null, { part: FEW_PIXELS, checkpoint })),
        );
      }
      // A failure shows when a picture is asked for.
      await Promise.allSettled([enqueue(work, { priority: PRIORITY.upNext, signal })]);
    },

    /** The screen render will do when it has that look and is large enough. */
    async printAtLeast(id: string, look: Look, longEdge: number): Promise<Uint8Array> {
      if (longEdge <= LONG_EDGE.screen && sameLook(look, (await requirePhoto(context, id)).look)) {
        return bytesOf(context, await queueRender(id, "screen", PRIORITY.waitedFor));
      }
      return (await forUser(id, printing(look, longEdge))).result.bytes;
    },

    preview: async (id: string, longEdge: number) =>
      (await forUser(id, (negative) => negative.preview(longEdge))).result,

    /** Develops a photo that has no record yet, to learn whether it can be. */
    async inspect(row: PhotoRow): Promise<Findings> {
      const work = () => develop(row, printing(unedited(row).look, LONG_EDGE.thumbnail));
      return (await enqueue(work, { priority: PRIORITY.waitedFor })).findings;
    },
  };
}
