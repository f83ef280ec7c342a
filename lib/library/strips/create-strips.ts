import { eq } from "drizzle-orm";
import { z } from "zod";

import { strips } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Jpeg } from "@/lib/gpu/types";
import type { Arrivals } from "@/lib/library/capture/arrivals";
import type { Context } from "@/lib/library/context";
import { deleteStrips, purge } from "@/lib/library/deletion";
import { checked, typedText } from "@/lib/library/inputs";
import { type RenderSize, STRIP_DRAFT, stripPath } from "@/lib/library/paths";
import { findPhoto, requirePhoto } from "@/lib/library/photos/photo-records";
import { writeSidecar } from "@/lib/library/sidecars/sidecars";
import {
  type StripData,
  stripDesignSchema,
  stripFrameSchema,
  stripKind,
} from "@/lib/library/sidecars/strip-kind";
import type { Strip, StripDesign, Strips } from "@/lib/library/strips/types";
import { MAX_CAPTION_LENGTH } from "@/lib/library/text-limits";
import { localTime } from "@/lib/system/dates";

const NEEDS_FOUR = "A strip needs four photos.";

const frameInput = stripFrameSchema.extend({
  photoId: z.string(NEEDS_FOUR),
  caption: typedText(MAX_CAPTION_LENGTH, "A caption can hold up to 40 characters."),
});
const stripInput = stripDesignSchema.extend({ frames: z.array(frameInput).length(4, NEEDS_FOUR) });

const toStrip = ({ madeAt, ...strip }: StripData): Strip => ({ ...strip, date: madeAt });

export async function readStrip({ db }: Context, id: string): Promise<Strip | null> {
  return (await stripKind.read(db, [id])).map(toStrip)[0] ?? null;
}

/** A strip outlives its photos, so its picture is not a cache and cannot be made again. */
export async function requireStripFile({ files }: Context, id: string, size: RenderSize) {
  for (const path of [stripPath(id, size), stripPath(id, "screen")]) {
    if (await files.exists(path)) return path;
  }
  throw new UserError("This strip's picture is missing.");
}

/** The record starts out hidden, so an interrupted save is swept up like an interrupted delete. */
async function saveStrip(context: Context, input: StripDesign, picture: Jpeg, thumbnail: Jpeg) {
  const { db, files } = context;
  const design = checked(stripInput, input);
  const { width, height } = picture;
  const [id, createdAt] = [context.newId(), context.now()];
  const madeAt = localTime(design.dateValue);
  const strip = stripKind.schema.parse({ ...design, id, createdAt, madeAt, width, height });
  const hide = (deletedAt: number | null) =>
    db.update(strips).set({ deletedAt }).where(eq(strips.id, id));

  await context.lock(async () => {
    for (const { photoId } of design.frames) await requirePhoto(context, photoId);
    try {
      await db.all([...stripKind.store(db, strip, true), hide(createdAt)]);
      await files.write(stripPath(id, "screen"), picture.bytes);
      await files.write(stripPath(id, "thumbnail"), thumbnail.bytes);
      await writeSidecar(context, stripKind, strip);
      await db.one(hide(null));
    } catch (error) {
      await bestEffort("discard an unfinished strip", purge(context));
      throw error;
    }
  });
  context.changed();
  return toStrip(strip);
}

async function readDraft(context: Context) {
  const draft = await context.drafts.read(STRIP_DRAFT, stripDesignSchema);
  for (const frame of draft?.frames ?? []) {
    if (frame.photoId && !(await findPhoto(context, frame.photoId))) frame.photoId = null;
  }
  return draft;
}

export function createStrips(context: Context, arrivals: Arrivals): Strips {
  return {
    strip: (id) => readStrip(context, id),
    stripImage: async (id, size) => context.files.uri(await requireStripFile(context, id, size)),
    async saveStrip(design, picture, thumbnail) {
      await arrivals.stored(design.frames.map(({ photoId }) => photoId));
      return saveStrip(context, design, picture, thumbnail);
    },
    deleteStrips: (ids) => deleteStrips(context, ids),
    stripDraft: () => readDraft(context),
    keepStripDraft: (design) => context.drafts.set(STRIP_DRAFT, design),
  };
}
