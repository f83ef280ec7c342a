import { createPacer } from "@/lib/common/pacer";
import { messageFor } from "@/lib/common/user-error";
import type { WorkOptions } from "@/lib/library/progress";

export interface BatchOutcome<Item, Result> {
  done: Result[];
  /** Each names an item that failed and says why, in words for the user. */
  problems: string[];
  /** Not tried, because the work was stopped or had reached its limit. */
  left: Item[];
}

export interface BatchOptions extends WorkOptions {
  /** No more are tried once this many have succeeded. */
  limit?: number;
}

/** Works through items one at a time. One that fails is named, and never holds up the others. */
export async function runBatch<Item extends { name: string }, Result>(
  items: Item[],
  work: (item: Item) => Promise<Result>,
  { signal, onProgress, limit = Infinity }: BatchOptions = {},
): Promise<BatchOutcome<Item, Result>> {
  const done: Result[] = [];
  const problems: string[] = [];
  const pace = createPacer();
  let tried = 0;
  for (; tried < items.length && done.length < limit && !signal?.aborted; tried++) {
    onProgress?.({ done: tried, total: Math.min(items.length, limit + problems.length) });
    const item = items[tried];
    try {
      done.push(await work(item));
    } catch (error) {
      problems.push(`${item.name}: ${messageFor(error, "Something went wrong. Try it again.")}`);
    }
    await pace();
  }
  return { done, problems, left: items.slice(tried) };
}
