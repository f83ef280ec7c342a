import { useState } from "react";

import { GRID_MODES } from "@/constants/grids";
import { useSettings } from "@/hooks/library/library-queries";

/** The viewfinder's grid. It starts at the default in Settings, and again when that changes. */
export function useGrid() {
  const preferred = useSettings().data?.gridMode ?? "off";
  const [grid, setGrid] = useState({ preferred, mode: preferred });
  if (grid.preferred !== preferred) setGrid({ preferred, mode: preferred });

  const next = GRID_MODES[(GRID_MODES.indexOf(grid.mode) + 1) % GRID_MODES.length];
  return { mode: grid.mode, cycle: () => setGrid({ preferred, mode: next }) };
}
