import type { StockId } from "@/constants/stocks";
import type { Matrix3, Vector3 } from "@/lib/model/matrix";

/** Triples and matrix rows are for the red-, green- and blue-sensitive layers. */
export interface Emulsion {
  /** How much each layer sees of linear sRGB's red, green and blue. Each row sums to 1. */
  sensitivity: Matrix3;
  /**
   * What real spectra add to that matrix, for red, yellow, green, cyan, blue and magenta: a turn
   * in degrees towards the next of them, and a factor on the colour's strength.
   */
  hues: { turn: readonly number[]; purity: readonly number[] };
  /** Density against exposure: a straight line that bends into a toe and a shoulder. */
  curve: {
    /** Unequal slopes tint highlights one way and shadows the other. */
    gamma: Vector3;
    /** Where the line ends, in stops from middle grey. */
    toe: number;
    shoulder: number;
    /** How gradual the bends are, in stops. */
    softness: number;
  };
  /** How far development in the other layers holds each back, which deepens colours. */
  inhibition: Vector3;
  /** The stops by which the purest colours print darker than a grey as bright. */
  depth: number;
  /** What a negative is printed on. Null is reversal film, which is its own positive. */
  paper: { gamma: number; maxDensity: Vector3 } | null;
  /** The sRGB values, of 255, that the lab prints middle grey as. */
  grey: Vector3;
  /** The stops above middle grey from which the picture is bare white. */
  whiteAt: number;
}

/** One layer of silver, described three times. */
const panchromatic = (...weights: Vector3) => ({
  sensitivity: [...weights, ...weights, ...weights] as const,
  hues: { turn: [0, 0, 0, 0, 0, 0], purity: [1, 1, 1, 1, 1, 1] },
  inhibition: [0, 0, 0] as const,
  depth: 0,
});

// prettier-ignore
export const EMULSIONS: Record<StockId, Emulsion> = {
  "daylight-200": {
    sensitivity: [0.84, 0.14, 0.02,  0.1, 0.87, 0.03,  0.02, 0.06, 0.92],
    hues: { turn: [-3, -2, -10, 0, -14, -1], purity: [0.88, 0.93, 0.96, 0.98, 1.07, 1] },
    curve: { gamma: [0.61, 0.59, 0.555], toe: -6.5, shoulder: 4.2, softness: 1.3 },
    inhibition: [0.34, 0.39, 0.32],
    depth: 0.08,
    paper: { gamma: 2.85, maxDensity: [2.47, 2.56, 2.7] },
    grey: [134, 123, 112],
    whiteAt: 5.4,
  },
  "portrait-400": {
    sensitivity: [0.91, 0.04, 0.05,  0.09, 0.88, 0.03,  0.02, 0.11, 0.87],
    hues: { turn: [-6, 1, 9, -3, -19, -8], purity: [1, 0.87, 0.8, 0.9, 0.95, 0.98] },
    curve: { gamma: [0.56, 0.54, 0.54], toe: -6.5, shoulder: 3.6, softness: 1.4 },
    inhibition: [0.34, 0.26, 0.33],
    depth: 0.08,
    paper: { gamma: 2.5, maxDensity: [2.36, 2.3, 2.3] },
    grey: [138, 134, 131],
    whiteAt: 5.5,
  },
  "tungsten-500": {
    sensitivity: [0.92, 0.06, 0.02,  0.07, 0.89, 0.04,  0.02, 0.09, 0.89],
    hues: { turn: [2, 1, 16, -4, -16, 5], purity: [1.1, 0.9, 0.9, 0.86, 0.88, 1.04] },
    curve: { gamma: [0.585, 0.56, 0.54], toe: -6.5, shoulder: 4.5, softness: 1.3 },
    inhibition: [0.36, 0.18, 0.35],
    depth: 0.13,
    paper: { gamma: 2.9, maxDensity: [2.85, 2.52, 2.42] },
    grey: [118, 122, 122],
    whiteAt: 5.4,
  },
  "slide-100": {
    sensitivity: [0.95, 0.03, 0.02,  0.02, 0.96, 0.02,  0.02, 0.02, 0.96],
    hues: { turn: [4, 4, 14, 0, -8, -7], purity: [0.9, 1.12, 1.12, 1.22, 1.22, 1.2] },
    curve: { gamma: [1.9, 1.9, 1.87], toe: -4.7, shoulder: 1.15, softness: 0.7 },
    inhibition: [0.54, 0.39, 0.33],
    depth: 0.36,
    paper: null,
    grey: [115, 114, 115],
    whiteAt: 4.8,
  },
  "mono-400": {
    ...panchromatic(0.3, 0.54, 0.16),
    curve: { gamma: [0.6, 0.6, 0.6], toe: -6, shoulder: 4.5, softness: 1.3 },
    paper: { gamma: 2.75, maxDensity: [2.6, 2.6, 2.6] },
    grey: [122, 122, 122],
    whiteAt: 5.2,
  },
  "mono-3200": {
    ...panchromatic(0.38, 0.5, 0.12),
    curve: { gamma: [0.8, 0.8, 0.8], toe: -4.2, shoulder: 3, softness: 1.1 },
    paper: { gamma: 3.1, maxDensity: [2.9, 2.9, 2.9] },
    grey: [115, 115, 115],
    whiteAt: 4.6,
  },
};
