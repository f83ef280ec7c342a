import { GRID_MODES } from "@/constants/grids";
import { useSettings } from "@/hooks/library/library-queries";

import { useChangeSettings } from "./use-change-settings";

/** The viewfinder's grid, which is the one stored in Settings. */
export function useGrid() {
  const mode = useSettings().data?.gridMode ?? "off";
  const change = useChangeSettings();
  const gridMode = GRID_MODES[(GRID_MODES.indexOf(mode) + 1) % GRID_MODES.length];
  return { mode, cycle: () => change({ gridMode }) };
}
