import { useLargeText } from "@/hooks/ui/use-accessibility";
import type { PreviewScene } from "@/lib/develop/types";
import type { Look } from "@/lib/model/look";

export interface PanelProps {
  look: Look;
  /** Undefined while the photo is being decoded. */
  preview: PreviewScene | undefined;
  onChange(change: Partial<Look>): void;
}

/** The classes of a panel whose controls go two to a row, unless text is large. */
export function usePanelGrid() {
  return { grid: "flex-row flex-wrap px-1", cell: useLargeText() ? "w-full px-3" : "w-1/2 px-3" };
}
