import { z } from "zod";

import { STOCK_IDS } from "@/constants/stocks";
import { framePath, originalPath } from "@/lib/library/paths";
import { idSchema, localTimeSchema, timeSchema } from "@/lib/library/sidecars/kind";
import { EXTENSIONS } from "@/lib/model/formats";
import { lookSchema } from "@/lib/model/look";
import { lightingSchema } from "@/lib/model/white-balance";
import { clockReading, guessedTime, instantOf, MAX_OFFSET_MS } from "@/lib/system/dates";

const size = { width: z.number(), height: z.number() };

const edit = z.object({ id: idSchema, createdAt: timeSchema, look: lookSchema });

const entry = z
  .object({
    id: idSchema,
    promptId: z.string(),
    text: z.string(),
    createdAt: timeSchema,
    writtenAt: localTimeSchema,
    updatedAt: z.number(),
  })
  .transform((entry) => ({ ...entry, writtenAt: entry.writtenAt || guessedTime(entry.createdAt) }));

/** What is known when a photo arrives. The columns of the same names say what each field means. */
const arrival = z.object({
  id: idSchema,
  createdAt: timeSchema,
  takenAt: localTimeSchema,
  source: z.enum(["camera", "imported"]),
  originalPath: z.string(),
  isRaw: z.boolean(),
  ...size,
  captureStockId: z.enum(STOCK_IDS),
  captureLook: lookSchema,
  captureWbKelvin: z.number().nullable(),
  captureTint: z.number().nullable(),
  captureEv: z.number(),
  sensorEv: z.number(),
  zoomCrop: z.number(),
  mirrored: z.boolean(),
  flashFired: z.boolean().default(false),
  lighting: lightingSchema,
  frame: z.object({ ...size, lighting: lightingSchema, sensorEv: z.number() }).nullable(),
  note: z.string().nullable(),
});
export type NewPhoto = z.output<typeof arrival>;

const holdsItsOriginal = ({ id, originalPath: path }: NewPhoto) =>
  path === framePath(id) || EXTENSIONS.some((extension) => path === originalPath(id, extension));

/** Format 1 sorted an import by when it was imported, and believed dates that do not exist. */
function withOneDate<Photo extends NewPhoto>(photo: Photo): Photo {
  if (!photo.takenAt) return { ...photo, takenAt: guessedTime(photo.createdAt) };
  const agrees = Math.abs(clockReading(photo.takenAt) - photo.createdAt) <= MAX_OFFSET_MS;
  return agrees ? photo : { ...photo, createdAt: instantOf(photo.takenAt) };
}

export const photoDataSchema = arrival
  .extend({
    /** Oldest first. */
    edits: z.array(edit).default([]),
    currentEditId: idSchema.nullable().default(null),
    editedAt: z.number().default(0),
    entry: entry.nullable().default(null),
  })
  .refine(holdsItsOriginal)
  .transform(withOneDate);
export type PhotoData = z.output<typeof photoDataSchema>;
