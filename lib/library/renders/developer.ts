import type { PhotoRow } from "@/drizzle/schema";
import { Postponed } from "@/lib/common/job-queue";
import { UserError } from "@/lib/common/user-error";
import type { Negative } from "@/lib/develop/types";
import type { Context } from "@/lib/library/context";
import { requireOriginal } from "@/lib/library/photos/photo-records";
import { PICTURES } from "@/lib/library/renders/pictures";
import { noteFor } from "@/lib/library/renders/stand-in";

/** After this many crashes in a row, a photo is made from its next best picture. */
const CRASHES_PER_PICTURE = 2;

/** The fields of a photo's record that are known only once it has been developed. */
export type Findings = Pick<PhotoRow, "width" | "height" | "note" | "crashes">;

/**
 * Opens the best picture that a photo has. The last one stays open, because the thumbnail and the
 * editor usually want it next. One call at a time: use it from the job queue only.
 */
export function createDeveloper(context: Context) {
  let last: { negative: Negative; key: string; findings: Findings } | null = null;

  function close() {
    last?.negative.dispose();
    last = null;
  }

  async function develop<T>(row: PhotoRow, work: (negative: Negative) => Promise<T>) {
    await requireOriginal(context, row);
    const first = Math.floor(row.crashes / CRASHES_PER_PICTURE);
    const key = `${row.id} ${first}`;
    let refusal: UserError | undefined;

    for (const [index, picture] of PICTURES.entries()) {
      if (index < first) continue;
      try {
        if (last?.key !== key) {
          close();
          const negative = await picture.open(context, row);
          if (!negative) continue;
          const findings = {
            ...negative.size,
            note: noteFor(row, picture.standIn, refusal),
            crashes: first * CRASHES_PER_PICTURE,
          };
          last = { negative, key, findings };
        }
        return { result: await work(last.negative), findings: last.findings };
      } catch (error) {
        if (error instanceof Postponed) throw error;
        close();
        // Only a fault of the file calls for a stand-in. Anything else may be temporary, and is thrown.
        if (!(error instanceof UserError)) throw error;
        refusal ??= error;
      }
    }
    throw refusal ?? new UserError("This photo cannot be developed: it kept closing the app.");
  }

  return { develop, close };
}
