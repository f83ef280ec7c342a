import { count } from "@/lib/library/counts";
import { reportOn } from "@/lib/library/reports";
import type { BatchOutcome, Report } from "@/lib/library/types";

/** Null when every picked picture went into a frame, which the preview shows by itself. */
export function reportOnFrames(
  outcome: BatchOutcome<{ name: string }, unknown>,
  stopped: boolean,
): Report | null {
  const message = `${count(outcome.done.length, "picture was", "pictures were")} added.`;
  if (stopped) return reportOn(outcome, message);
  const surplus = outcome.left.map(({ name }) => `${name}: There was no frame left for it.`);
  const problems = [...outcome.problems, ...surplus];
  return problems.length > 0 ? { message, problems } : null;
}
