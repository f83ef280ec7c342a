import type { BatchOutcome } from "@/lib/library/batch";
import { count } from "@/lib/library/counts";
import type { Dated } from "@/lib/library/photos/types";
import type { Report } from "@/lib/library/progress";
import { formatDay, formatMoment } from "@/lib/system/dates";

/** How a report names a photo or a strip. */
export const nameOf = ({ kind, date }: { kind: "photo" | "strip" } & Dated) =>
  `${kind === "photo" ? "Photo" : "Strip"} of ${formatMoment(date)}`;

/** `done` is a sentence about what succeeded. */
export function reportOn(outcome: BatchOutcome<unknown, unknown>, done: string): Report {
  const { problems, left } = outcome;
  return {
    message: left.length > 0 ? `${done} Stopped with ${left.length} to go.` : done,
    problems,
  };
}

/** Says where to find the photos, since they may lie far down the Roll. */
export function reportOnImport(outcome: BatchOutcome<unknown, Dated>): Report {
  const photos = [...outcome.done].sort((a, b) => a.createdAt - b.createdAt);
  if (photos.length === 0) return reportOn(outcome, "Nothing was imported.");
  const days = new Set([photos[0], photos[photos.length - 1]].map(({ date }) => formatDay(date)));
  const where = [...days].join(" to ");
  return reportOn(outcome, `Imported ${count(photos.length, "photo")}, placed under ${where}.`);
}
