import { runBatch } from "@/lib/library/batch";
import { countItems } from "@/lib/library/counts";
import { nameOf, reportOn } from "@/lib/library/reports";
import type { Library, Report, RollItem, WorkOptions } from "@/lib/library/types";

import type { Destination } from "./types";

interface Options extends WorkOptions {
  destination: Destination;
  photosAs: "print" | "original";
}

/** Makes and sends one file at a time, so any number take the memory and the room of a few. */
export async function exportAll(
  library: Pick<Library, "exportPhoto" | "exportStrip">,
  items: RollItem[],
  { destination, photosAs, ...options }: Options,
): Promise<Report | null> {
  async function send(item: RollItem) {
    const making =
      item.kind === "photo" ? library.exportPhoto(item.id, photosAs) : library.exportStrip(item);
    await destination.send(await making);
    return item;
  }

  await destination.prepare?.();
  const named = items.map((item) => ({ ...item, name: nameOf(item) }));
  const outcome = await runBatch(named, send, options);
  if (outcome.done.length === 0) return reportOn(outcome, "Nothing was exported.");
  const { confirmation } = destination;
  if (!confirmation) return null;
  return reportOn(outcome, `Exported ${countItems(outcome.done)}. ${confirmation}`);
}
