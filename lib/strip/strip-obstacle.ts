import type { RollItem } from "@/lib/library/types";

/** Why a selection cannot start a strip. Fewer than four will do: the builder fills the rest. */
export function stripObstacle(items: RollItem[]): string | null {
  if (items.some(({ kind }) => kind === "strip")) return "A strip is made of photos only.";
  return items.length > 4 ? "A strip takes four photos." : null;
}
