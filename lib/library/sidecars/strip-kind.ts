import { and, eq, inArray, isNull, sql } from "drizzle-orm";
import { z } from "zod";

import { STOCK_IDS } from "@/constants/stocks";
import { photos, stripFrames, strips } from "@/drizzle/schema";
import { STRIP_NAMES, stripPath, STRIPS } from "@/lib/library/paths";
import { idSchema, type Kind, localTimeSchema, timeSchema } from "@/lib/library/sidecars/kind";
import { guessedTime } from "@/lib/system/dates";

export const stripFrameSchema = z.object({
  photoId: idSchema.nullable().default(null),
  caption: z.string().default(""),
  offset: z.number().min(0).max(1).default(0.5),
});

export const stripDesignSchema = z.object({
  paper: z.enum(["white", "black"]).default("white"),
  stockId: z.enum(STOCK_IDS).nullable().default(null),
  showDate: z.boolean().default(false),
  dateValue: timeSchema,
  frames: z.array(stripFrameSchema).length(4),
});

/** The columns of the same names say what each field means. */
const stripDataSchema = stripDesignSchema
  .extend({
    id: idSchema,
    createdAt: timeSchema,
    madeAt: localTimeSchema,
    width: z.number().default(0),
    height: z.number().default(0),
  })
  .transform((strip) => ({ ...strip, madeAt: strip.madeAt || guessedTime(strip.dateValue) }));
export type StripData = z.output<typeof stripDataSchema>;

/** A frame whose row is lost is left empty. */
const inOrder = (frames: { position: number }[]) =>
  [0, 1, 2, 3].map((place) => frames.find(({ position }) => position === place) ?? {});

const ifItExists = (photoId: string | null) =>
  sql`(select id from ${photos} where id = ${photoId} and deleted_at is null)`;

export const stripKind: Kind<StripData> = {
  folder: STRIPS,
  table: strips,
  sidecarName: "strip.json",
  schema: stripDataSchema,
  date: (strip) => strip.madeAt,
  fileNames: () => [STRIP_NAMES.screen, STRIP_NAMES.thumbnail],

  async read(db, ids) {
    const [stripRows, frameRows] = await db.batch([
      db
        .select()
        .from(strips)
        .where(and(inArray(strips.id, ids), isNull(strips.deletedAt))),
      db.select().from(stripFrames).where(inArray(stripFrames.stripId, ids)),
    ]);
    return stripRows.map((row) =>
      stripDataSchema.parse({
        ...row,
        frames: inOrder(frameRows.filter(({ stripId }) => stripId === row.id)),
      }),
    );
  },

  store(db, { frames, ...strip }, sidecarCurrent) {
    const stripId = strip.id;
    const row = {
      ...strip,
      lookMode: strip.stockId ? ("single" as const) : ("asShot" as const),
      renderPath: stripPath(stripId, "screen"),
      sidecarCurrent,
      deletedAt: null,
    };
    const frameRows = frames.map((frame, position) => ({
      ...frame,
      stripId,
      position,
      photoId: ifItExists(frame.photoId),
    }));
    return [
      db.insert(strips).values(row).onConflictDoUpdate({ target: strips.id, set: row }),
      db.delete(stripFrames).where(eq(stripFrames.stripId, stripId)),
      db.insert(stripFrames).values(frameRows),
    ];
  },

  // A saved strip never changes, but one copy may have lost a frame's photo or a frame's whole row.
  merge: (ours, theirs) => ({
    ...ours,
    frames: ours.frames.map((frame, position) => {
      const other = theirs.frames[position];
      return frame.photoId ? frame : { ...other, caption: frame.caption || other.caption };
    }),
  }),

  salvage: async (row, rows) => ({ ...row, frames: inOrder(await rows(stripFrames, "stripId")) }),

  async adopt(files, id) {
    const path = stripPath(id, "screen");
    if (!(await files.exists(path))) return null;
    const createdAt = await files.modifiedAt(path);
    const frames = inOrder([]);
    return stripDataSchema.parse({ id, createdAt, dateValue: createdAt, frames });
  },
};
