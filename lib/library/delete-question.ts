import { count, countItems } from "@/lib/library/counts";

export interface Deletable {
  kind: "photo" | "strip";
  id: string;
}

/** Counts of what a delete touches besides the items themselves. */
export interface SideEffects {
  entries: number;
  /** Entries that were typed and never saved. */
  drafts: number;
  /** The photos that are in strips which are not being deleted, and those strips. */
  photosInStrips: number;
  strips: number;
}

/** Names everything that will go, and what will stay, including what is not on screen. */
export function deleteQuestion(items: Deletable[], effects: SideEffects) {
  const { entries, drafts, photosInStrips, strips } = effects;
  const single = items.length === 1;
  const which = single ? "Its diary entry" : count(entries, "diary entry", "diary entries");
  const unsaved = single ? "Its unsaved draft" : count(drafts, "unsaved draft");
  const who = single ? "It is" : count(photosInStrips, "photo is", "photos are");
  const where =
    strips === 1
      ? "a strip, which keeps its picture"
      : `${strips} strips, which keep their pictures`;
  return {
    title: `Delete ${single ? `this ${items[0].kind}` : countItems(items)}?`,
    message: [
      entries > 0 && `${which} will be deleted too.`,
      drafts > 0 && `${unsaved} will be lost.`,
      strips > 0 && `${who} in ${where}.`,
      "This cannot be undone.",
    ]
      .filter(Boolean)
      .join(" "),
  };
}
