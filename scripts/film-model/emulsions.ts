import type { StockId } from "@/constants/stocks";
import type { Vector3 } from "@/lib/model/matrix";

/** The exposures of a grey wedge's steps, in stops from middle grey. */
export const WEDGE_STOPS = [-9, -6, -5, -4, -3, -2, -1, 0, 1, 2, 3, 4, 5, 5.7];

/** The hues at which a stock's colour is described, as Oklab angles. */
export const HUES = {
  red: 20,
  skin: 50,
  yellow: 95,
  leaf: 130,
  green: 160,
  cyan: 210,
  sky: 250,
  blue: 280,
  magenta: 335,
};

interface Zone {
  /** What the red, green and blue layers add to the wedge's L*, because their curves cross. */
  tint: Vector3;
  /** A factor on saturation, which the layers raise by inhibiting one another. */
  colour: number;
}

/** A film and the paper or light table that it is seen on, measured together. */
export interface Emulsion {
  /** The CIE L* that each of `WEDGE_STOPS` prints as: the characteristic curve. */
  wedge: readonly number[];
  shadows: Zone;
  middle: Zone;
  highlights: Zone;
  /** The share by which the faintest colours, such as pale skin, gain more than strong ones. */
  vibrance: number;
  /**
   * The spectral response. For each hue: a turn in degrees towards the next, a factor on saturation,
   * and the stops by which a strong colour prints lighter than a grey as bright.
   */
  hues: Record<keyof typeof HUES, readonly [turn: number, purity: number, stops: number]>;
}

const NO_DYE: Zone = { tint: [0, 0, 0], colour: 0 };
const SILVER = { shadows: NO_DYE, middle: NO_DYE, highlights: NO_DYE, vibrance: 0 };

// prettier-ignore
export const EMULSIONS: Record<StockId, Emulsion> = {
  "daylight-200": {
    wedge: [2.2, 2.8, 3.9, 6.2, 10.8, 20, 34.4, 53.2, 71.6, 84.4, 92.4, 97.4, 99.5, 100],
    shadows: { tint: [1.3, 0, -1.9], colour: 0.9 },
    middle: { tint: [3, -0.2, -4.8], colour: 1.02 },
    highlights: { tint: [2.8, 0, -5.4], colour: 1.1 },
    vibrance: 0,
    hues: {
      red: [3, 1, 0], skin: [-3, 0.9, 0.05], yellow: [-4, 1.1, 0.35],
      leaf: [-6, 0.96, 0.05], green: [-18, 0.84, -0.05], cyan: [-2, 0.84, -0.1],
      sky: [-5, 1.1, -0.15], blue: [-12, 0.88, -0.2], magenta: [6, 0.84, -0.05],
    },
  },
  "portrait-400": {
    wedge: [1.4, 2.2, 3.6, 6.6, 12.8, 23, 38, 55.4, 72, 84.2, 91.8, 97, 99.5, 100],
    shadows: { tint: [-0.4, 0.2, -0.2], colour: 0.88 },
    middle: { tint: [0.8, 0, -1.2], colour: 0.98 },
    highlights: { tint: [0.9, 0, -1.5], colour: 1.2 },
    vibrance: 0.7,
    hues: {
      red: [4, 0.92, 0.08], skin: [0, 0.87, 0.05], yellow: [-3, 0.76, 0.3],
      leaf: [5, 0.66, 0.25], green: [4, 0.64, 0.28], cyan: [0, 0.74, 0.35],
      sky: [-12, 0.86, 0.42], blue: [-13, 0.72, 0.45], magenta: [3, 0.76, 0.28],
    },
  },
  "tungsten-500": {
    wedge: [1.8, 2.6, 3.8, 6.2, 11, 19.4, 32.8, 50.6, 69.8, 84, 92.2, 97.2, 99.5, 100],
    shadows: { tint: [-2.5, 0.6, 1.3], colour: 1.15 },
    middle: { tint: [-0.7, 0.2, 0.3], colour: 0.98 },
    highlights: { tint: [1.1, 0, -2], colour: 1.24 },
    vibrance: 0.75,
    hues: {
      red: [6, 1.04, -0.28], skin: [4, 0.94, 0.05], yellow: [-6, 0.8, -0.05],
      leaf: [20, 0.76, -0.35], green: [17, 0.88, -0.3], cyan: [6, 0.98, -0.22],
      sky: [-7, 0.9, -0.22], blue: [-16, 0.88, -0.3], magenta: [4, 0.9, -0.3],
    },
  },
  "slide-100": {
    wedge: [0, 0.3, 0.9, 2.8, 8, 17, 30.8, 50.6, 75, 94.6, 99.3, 100, 100, 100],
    shadows: { tint: [0, -0.1, 0.5], colour: 0.92 },
    middle: { tint: [0.3, -0.1, 0.3], colour: 1 },
    highlights: { tint: [0, 0, 0], colour: 0.97 },
    vibrance: 0.45,
    hues: {
      red: [4, 1.05, -0.2], skin: [2, 0.86, -0.03], yellow: [-2, 1.17, -0.1],
      leaf: [6, 1.35, -0.2], green: [-3, 1.3, -0.3], cyan: [2, 1.3, -0.35],
      sky: [-5, 1.26, -0.4], blue: [-8, 1.15, -0.35], magenta: [0, 1.16, -0.3],
    },
  },
  "mono-400": {
    ...SILVER,
    wedge: [0.2, 0.6, 1.3, 3.2, 6.9, 14.8, 30.4, 52.6, 73.8, 86.4, 93.6, 98, 99.7, 100],
    hues: {
      red: [0, 0, -0.1], skin: [0, 0, 0.3], yellow: [0, 0, 0.3],
      leaf: [0, 0, 0], green: [0, 0, -0.3], cyan: [0, 0, -0.5],
      sky: [0, 0, -0.7], blue: [0, 0, -0.65], magenta: [0, 0, -0.3],
    },
  },
  "mono-3200": {
    ...SILVER,
    wedge: [0.4, 0.7, 1.1, 1.9, 4.4, 11.2, 26.4, 50, 75, 90.4, 97, 99.3, 100, 100],
    hues: {
      red: [0, 0, 0.3], skin: [0, 0, 0.45], yellow: [0, 0, 0.25],
      leaf: [0, 0, -0.15], green: [0, 0, -0.45], cyan: [0, 0, -0.7],
      sky: [0, 0, -0.9], blue: [0, 0, -0.7], magenta: [0, 0, 0.05],
    },
  },
};
