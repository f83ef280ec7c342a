export const GRID_MODES = ["off", "thirds", "square", "golden"] as const;
export type GridMode = (typeof GRID_MODES)[number];

const divide = (parts: number) =>
  Array.from({ length: parts - 1 }, (_, line) => (line + 1) / parts);
const GOLDEN = [0.382, 0.618];

/** Where each grid's lines fall, as fractions of the 3:4 viewfinder. */
export const GRIDS: Record<GridMode, { name: string; columns: number[]; rows: number[] }> = {
  off: { name: "Off", columns: [], rows: [] },
  thirds: { name: "Thirds", columns: divide(3), rows: divide(3) },
  square: { name: "Square", columns: divide(6), rows: divide(8) },
  golden: { name: "Golden", columns: GOLDEN, rows: GOLDEN },
};
