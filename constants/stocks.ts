export const STOCK_IDS = [
  "daylight-200",
  "portrait-400",
  "tungsten-500",
  "slide-100",
  "mono-400",
  "mono-3200",
] as const;
export type StockId = (typeof STOCK_IDS)[number];

export interface FilmStock {
  id: StockId;
  name: string;
  /** A few words on its character, for the dial. */
  character: string;
  iso: number;
  /** The speed as printed on the box. */
  speed: string;
  /** The colour of its canister on the dial and on badges. */
  swatch: string;
  tungsten: boolean;
  mono: boolean;
  /** Its colour response and curves, in assets/luts. */
  curveLut: `${StockId}.json`;
  defaultHalation: number;
  defaultGrain: number;
  halationTint: string;
}

const colour = { tungsten: false, mono: false, halationTint: "#FF7A3C" };
const mono = { tungsten: false, mono: true, halationTint: "#FFFFFF" };

export const STOCKS: Record<StockId, FilmStock> = {
  "daylight-200": {
    ...colour,
    id: "daylight-200",
    curveLut: "daylight-200.json",
    name: "Honey",
    character: "Warm everyday colour",
    iso: 200,
    speed: "200",
    swatch: "#F5B93B",
    defaultHalation: 12,
    defaultGrain: 30,
  },
  "portrait-400": {
    ...colour,
    id: "portrait-400",
    curveLut: "portrait-400.json",
    name: "Linen",
    character: "Soft, gentle on skin",
    iso: 400,
    speed: "400",
    swatch: "#EDB7A0",
    defaultHalation: 8,
    defaultGrain: 25,
  },
  "tungsten-500": {
    ...colour,
    id: "tungsten-500",
    curveLut: "tungsten-500.json",
    name: "Marquee",
    character: "Cool, with a red glow",
    iso: 500,
    speed: "500T",
    swatch: "#6FB7D6",
    tungsten: true,
    halationTint: "#FF2E14",
    defaultHalation: 70,
    defaultGrain: 35,
  },
  "slide-100": {
    ...colour,
    id: "slide-100",
    curveLut: "slide-100.json",
    name: "Carnival",
    character: "Vivid, with deep blacks",
    iso: 100,
    speed: "100",
    swatch: "#F0705E",
    defaultHalation: 5,
    defaultGrain: 15,
  },
  "mono-400": {
    ...mono,
    id: "mono-400",
    curveLut: "mono-400.json",
    name: "Pewter",
    character: "Classic black and white",
    iso: 400,
    speed: "400",
    swatch: "#CFCFCF",
    defaultHalation: 8,
    defaultGrain: 40,
  },
  "mono-3200": {
    ...mono,
    id: "mono-3200",
    curveLut: "mono-3200.json",
    name: "Soot",
    character: "Hard contrast, heavy grain",
    iso: 3200,
    speed: "3200",
    swatch: "#9A9A9A",
    defaultHalation: 12,
    defaultGrain: 75,
  },
};

export const DEFAULT_STOCK_ID: StockId = "daylight-200";

export function stockLabel(id: StockId): string {
  return `${STOCKS[id].name} ${STOCKS[id].speed}`;
}
