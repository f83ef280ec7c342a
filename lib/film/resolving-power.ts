import type { StockId } from "@/constants/stocks";

/** How finely a stock records detail. It is applied to scene light, before the stock's table. */
export interface ResolvingPower {
  /** The finest details that fit along the frame's long edge. */
  details: number;
  /** How far development pushes a tone away from its surroundings, as a share of their difference. */
  edgeEffect: number;
}

export const RESOLVING_POWER: Record<StockId, ResolvingPower> = {
  "slide-100": { details: 2600, edgeEffect: 0.12 },
  "daylight-200": { details: 2100, edgeEffect: 0.12 },
  "portrait-400": { details: 2050, edgeEffect: 0.08 },
  "tungsten-500": { details: 1950, edgeEffect: 0.08 },
  "mono-400": { details: 1515, edgeEffect: 0.14 },
  "mono-3200": { details: 1010, edgeEffect: 0.2 },
};

/** Those surroundings are read from a copy of the scene that is this long. */
export const EDGE_EFFECT_MAP_EDGE = 640;
