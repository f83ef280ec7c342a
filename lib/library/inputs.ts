import { z } from "zod";

import { UserError } from "@/lib/common/user-error";
import { characterCount } from "@/lib/library/text-limits";

/** Text that the user typed. SQLite's drivers on iOS and in browsers would drop everything after a NUL. */
export const typedText = (limit: number, tooLong: string) =>
  z
    .string()
    .transform((value) => value.replaceAll("\0", ""))
    .refine((value) => characterCount(value) <= limit, tooLong);

export function checked<Output>(schema: z.ZodType<Output>, value: unknown): Output {
  const result = schema.safeParse(value);
  if (!result.success) throw new UserError(result.error.issues[0].message, { cause: result.error });
  return result.data;
}
