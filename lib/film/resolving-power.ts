import type { StockId } from "@/constants/stocks";

/** How finely a stock records detail. It is applied to scene light, before the stock's table. */
export interface ResolvingPower {
  /** The finest details that fit along the frame's long edge. */
  details: number;
  /** How far development pushes a tone away from its surroundings, as a share of their difference. */
  edgeEffect: number;
}

/** At 12 MP, 1515 details or more are softened as the RAW is read, and fewer take a pass of their own. */
export const RESOLVING_POWER: Record<StockId, ResolvingPower> = {
  "slide-100": { details: 2200, edgeEffect: 0.09 },
  "daylight-200": { details: 1700, edgeEffect: 0.06 },
  "portrait-400": { details: 1650, edgeEffect: 0.06 },
  "tungsten-500": { details: 1600, edgeEffect: 0.06 },
  "mono-400": { details: 1400, edgeEffect: 0.08 },
  "mono-3200": { details: 900, edgeEffect: 0.1 },
};

/** Those surroundings are read from a copy of the scene that is this long. */
export const EDGE_EFFECT_MAP_EDGE = 640;
