import { and, eq, isNull } from "drizzle-orm";

import { stripFrames, strips } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { Jpeg } from "@/lib/gpu/types";
import type { Context } from "@/lib/library/context";
import { purge } from "@/lib/library/deletion";
import { checked, stripInput } from "@/lib/library/inputs";
import { stripPath } from "@/lib/library/paths";
import { requirePhoto } from "@/lib/library/photos/photo-records";
import type { RenderSize, Strip, StripDesign } from "@/lib/library/types";

export async function readStrip({ db }: Context, id: string): Promise<Strip | null> {
  const [[row], frames] = await db.batch([
    db
      .select()
      .from(strips)
      .where(and(eq(strips.id, id), isNull(strips.deletedAt))),
    db
      .select({ photoId: stripFrames.photoId, caption: stripFrames.caption })
      .from(stripFrames)
      .where(eq(stripFrames.stripId, id))
      .orderBy(stripFrames.position),
  ]);
  if (!row) return null;
  const { createdAt, paper, stockId, showDate, dateValue, width, height } = row;
  return { id, createdAt, paper, stockId, showDate, dateValue, width, height, frames };
}

/** A strip outlives its photos, so its picture is not a cache and cannot be made again. */
export async function requireStripFile({ files }: Context, id: string, size: RenderSize) {
  const path = stripPath(id, size);
  if (!(await files.exists(path))) throw new UserError("This strip's picture is missing.");
  return path;
}

/** The record starts out hidden, so an interrupted save is swept up like an interrupted delete. */
export async function saveStrip(
  context: Context,
  input: StripDesign,
  picture: Jpeg,
  thumbnail: Jpeg,
): Promise<Strip> {
  const { db, files } = context;
  const { frames, ...design } = checked(stripInput, input);
  const id = context.newId();
  const strip = {
    ...design,
    id,
    createdAt: context.now(),
    width: picture.width,
    height: picture.height,
  };

  await context.lock(async () => {
    for (const { photoId } of frames) await requirePhoto(context, photoId);
    try {
      await db.one(
        db.insert(strips).values({
          ...strip,
          lookMode: design.stockId ? "single" : "asShot",
          renderPath: stripPath(id, "screen"),
          deletedAt: strip.createdAt,
        }),
      );
      await files.write(stripPath(id, "screen"), picture.bytes);
      await files.write(stripPath(id, "thumbnail"), thumbnail.bytes);
      await db.batch([
        db
          .insert(stripFrames)
          .values(frames.map((frame, position) => ({ ...frame, stripId: id, position }))),
        db.update(strips).set({ deletedAt: null }).where(eq(strips.id, id)),
      ]);
    } catch (error) {
      await bestEffort("discard an unfinished strip", purge(context));
      throw error;
    }
  });
  context.changed();
  return { ...strip, frames };
}
