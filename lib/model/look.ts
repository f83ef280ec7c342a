import type { Effect, Paper } from "@/constants/print";
import { type StockId, STOCKS } from "@/constants/stocks";

/** Everything that turns balanced scene light into a print. */
export interface Look extends Record<Effect, number> {
  stockId: StockId;
  paper: Paper;
  /** The user's B&W switch. A mono stock prints in black and white whatever this says. */
  mono: boolean;
  exposureEv: number;
  /** An integer from 0 to 2³¹ − 1 that places the leaks and the grain. */
  leakSeed: number;
}

export function printsMono(look: Look): boolean {
  "worklet";
  return look.mono || STOCKS[look.stockId].mono;
}

/** The look that a stock gives straight out of the camera. */
export function defaultLook(stockId: StockId, leakSeed: number): Look {
  "worklet";
  const stock = STOCKS[stockId];
  return {
    stockId,
    paper: "glossy",
    mono: false,
    exposureEv: 0,
    halation: stock.defaultHalation,
    haze: 0,
    lightLeaks: 0,
    grain: stock.defaultGrain,
    vignette: 0,
    leakSeed,
  };
}
