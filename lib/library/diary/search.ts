import { and, inArray, isNull, or, sql } from "drizzle-orm";

import { PROMPTS } from "@/constants/prompts";
import { diaryEntries } from "@/drizzle/schema";
import { createPacer } from "@/lib/common/pacer";
import type { Context } from "@/lib/library/context";
import { fold } from "@/lib/library/diary/fold";

const { id, promptId, text, foldedText } = diaryEntries;

const FOLDED_AT_ONCE = 100;

/** Entries that hold every one of these folded words, in their text or their prompt. */
export function holding(words: string[]) {
  const prompts = PROMPTS.map((prompt) => ({ id: prompt.id, folded: fold(prompt.text) }));
  const promptsWith = (word: string) =>
    prompts.filter(({ folded }) => folded.includes(word)).map((prompt) => prompt.id);
  return and(
    ...words.map((word) =>
      or(sql`instr(${foldedText}, ${word})`, inArray(promptId, promptsWith(word))),
    ),
  );
}

/** Makes entries from format 1 searchable. SQLite cannot fold text, so no migration could. */
export async function foldRemaining({ db }: Context) {
  const unfolded = isNull(foldedText);
  for (const pace = createPacer(); ; await pace()) {
    const rows = await db.one(
      db.select({ id, text }).from(diaryEntries).where(unfolded).limit(FOLDED_AT_ONCE),
    );
    if (rows.length === 0) return;
    const cases = rows.map((row) => sql`when ${row.id} then ${fold(row.text)}`);
    const ids = rows.map((row) => row.id);
    await db.one(
      db
        .update(diaryEntries)
        .set({ foldedText: sql`case ${id} ${sql.join(cases, sql` `)} end` })
        // An entry that has been rewritten since it was read is folded already.
        .where(and(unfolded, inArray(id, ids))),
    );
  }
}
