import { chunks } from "@/lib/common/chunks";
import type { RollItem } from "@/lib/library/photos/types";
import { dayOf } from "@/lib/system/dates";

/** A day's heading, with all the items under it, or one row of those items. */
export interface RollRow {
  /** Stays the same when a newer day is added. */
  id: string;
  kind: "day" | "cells";
  items: RollItem[];
}

/** Keeps the Roll's order, so after travel across time zones a day can have a second heading. */
export function rollRows(items: RollItem[], columns: number): RollRow[] {
  const runs: RollItem[][] = [];
  for (const item of items) {
    const run = runs.at(-1);
    if (run && dayOf(run[0].date) === dayOf(item.date)) run.push(item);
    else runs.push([item]);
  }

  const headings = new Map<string, number>();
  return runs.flatMap((run): RollRow[] => {
    const day = dayOf(run[0].date);
    headings.set(day, (headings.get(day) ?? 0) + 1);
    const id = `${day} ${headings.get(day)}`;
    const rows = chunks(run, columns).map((cells, row): RollRow => ({
      id: `${id} ${row}`,
      kind: "cells",
      items: cells,
    }));
    return [{ id, kind: "day", items: run }, ...rows];
  });
}
