import { z } from "zod";

import { STOCK_IDS } from "@/constants/stocks";
import { UserError } from "@/lib/common/user-error";
import { entryLength, MAX_ENTRY_LENGTH } from "@/lib/library/diary/entry-limit";

const stockId = z.enum(STOCK_IDS);
/** SQLite's drivers on iOS and in browsers would drop everything after a NUL. */
const text = z.string().transform((value) => value.replaceAll("\0", ""));

export const entryInput = z.object({
  photoId: z.string(),
  promptId: z.string(),
  text: text
    .refine((value) => value.trim() !== "", "Write something before saving.")
    .refine(
      (value) => entryLength(value) <= MAX_ENTRY_LENGTH,
      "An entry can hold up to 2,000 characters.",
    ),
});

export const stripInput = z.object({
  paper: z.enum(["white", "black"]),
  stockId: stockId.nullable(),
  showDate: z.boolean(),
  dateValue: z.int(),
  frames: z
    .array(z.object({ photoId: z.string("A strip needs four photos."), caption: text }))
    .length(4, "A strip needs four photos."),
});

export function checked<Output>(schema: z.ZodType<Output>, value: unknown): Output {
  const result = schema.safeParse(value);
  if (!result.success) throw new UserError(result.error.issues[0].message, { cause: result.error });
  return result.data;
}
