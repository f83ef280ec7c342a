import { seededRandom } from "@/lib/film/seeded-random";
import type { Orientation, Size } from "@/lib/model/geometry";

import { LIGHTS, type Colour, type Light } from "./colour";
import type { Opcode } from "./opcodes";
import type { Storage } from "./storage";

export const SHADINGS = ["bayerMaps", "flatMap", "colourMap", "blueMap", "vignette"] as const;

export interface Features extends Storage, Colour {
  /** Null for LinearRaw. */
  cfa: number[] | null;
  orientation: Orientation;
  /** Top, left, bottom and right: masked pixels around the active area. */
  masked: number[];
  /** The same, for active pixels around the crop. */
  border: number[];
  /** Added to DefaultCropOrigin, and less than a half. */
  cropFraction: number;
  /** Samples are stored on a square-root curve, with a LinearizationTable to undo it. */
  linearization: boolean;
  /** Rows and columns of the black pattern, or null for a black level of 0. */
  blackRepeat: number[] | null;
  blackDeltas: "none" | "columns" | "rows" | "both";
  /** WhiteLevel as a share of full scale. At 1 the tag is left out. */
  whiteShare: number;
  shading: (typeof SHADINGS)[number][];
  /** Adds a WarpRectilinear and a bad-pixel list, marked as required. */
  cosmeticOpcodes: boolean;
  baselineEv: number;
  /** The part of `baselineEv` that is written as BaselineExposureOffset. */
  baselineOffset: number;
}

export const PLAIN: Features = {
  littleEndian: true,
  inSubIfd: false,
  bits: 16,
  tileWidth: null,
  rows: 64,
  backwards: false,
  jpeg: null,
  light: "D65",
  illuminants: ["D65"],
  forwardMatrix: false,
  calibration: "none",
  analogBalance: false,
  whiteAsXy: false,
  cfa: [0, 1, 1, 2],
  orientation: 1,
  masked: [0, 0, 0, 0],
  border: [0, 0, 0, 0],
  cropFraction: 0,
  linearization: false,
  blackRepeat: null,
  blackDeltas: "none",
  whiteShare: 1,
  shading: [],
  cosmeticOpcodes: false,
  baselineEv: 0,
  baselineOffset: 0,
};

/** A mix of everything, the same for the same seed. Rounding shows in tones when `bits` is under 10. */
export function randomFeatures(seed: number): Features {
  const random = seededRandom(seed);
  const below = (limit: number) => Math.floor(random() * limit);
  const pick = <T>(...options: T[]) => options[below(options.length)];
  const coin = () => pick(true, false);
  const bits = 8 + below(9);
  const warm = pick<Light>("A", "A", "studio");
  const cool = pick<Light>("D50", "D55", "D65", "D75");
  const jpeg = {
    components: 1 + below(4),
    predictor: 1 + below(7),
    pointTransform: bits >= 14 ? below(3) : 0,
    restartLines: pick(0, 0, 1, 2, 7),
    tables: pick("shared" as const, "separate" as const, "long" as const),
    shape: pick("row" as const, "double" as const, "half" as const, "trimmed" as const),
  };
  return {
    littleEndian: coin(),
    inSubIfd: coin(),
    bits,
    tileWidth: pick(null, null, 16, 24, 48, 256),
    rows: pick(1, 7, 16, 32, 200),
    backwards: coin(),
    jpeg: pick(jpeg, jpeg, null),
    light: pick(...(Object.keys(LIGHTS) as Light[])),
    illuminants: pick([cool], [warm, cool], [cool, warm]),
    forwardMatrix: coin(),
    calibration: pick<Colour["calibration"]>("none", "plain", "signed", "foreign"),
    analogBalance: coin(),
    whiteAsXy: coin(),
    cfa: pick([0, 1, 1, 2], [1, 0, 2, 1], [1, 2, 0, 1], [2, 1, 1, 0], null),
    orientation: pick<Orientation>(1, 2, 3, 4, 5, 6, 7, 8),
    masked: pick(PLAIN.masked, [below(6), below(20), below(4), below(8)]),
    border: pick(PLAIN.border, [below(9), below(9), below(9), below(9)]),
    cropFraction: pick(0, 0.25),
    linearization: bits < 12 || coin(),
    blackRepeat: pick(null, [1, 1], [2, 2], [2, 2], [1, 2], [4, 4], [3, 2]),
    blackDeltas: pick<Features["blackDeltas"]>("none", "none", "columns", "rows", "both"),
    whiteShare: pick(1, 0.93, 0.6),
    shading: SHADINGS.filter(() => random() < 0.3),
    cosmeticOpcodes: coin(),
    baselineEv: pick(0, 0, 0.35, 1),
    baselineOffset: pick(0, -0.5),
  };
}

/** A bowl-shaped map, a little different for each `variant` and plane, never below 1. */
function bowl(points: number[], mapPlanes: number, variant: number) {
  const gains = Array.from({ length: points[0] * points[1] * mapPlanes }, (_, i) => {
    const point = Math.floor(i / mapPlanes);
    const v = Math.floor(point / points[1]) / Math.max(points[0] - 1, 1) - 0.45;
    const u = (point % points[1]) / (points[1] - 1) - 0.55;
    return 1 + (0.4 + 0.2 * ((variant + (i % mapPlanes)) % 4)) * (u * u + 0.7 * v * v);
  });
  return { points, mapPlanes, gains, origin: [0, 0], spacing: points.map((n) => 1 / (n - 1 || 1)) };
}

export function opcodesFor(features: Features, { width, height }: Size): Opcode[] {
  const planes = features.cfa ? 1 : 3;
  const from = (top: number, left: number, pitch: number) => ({
    area: [top, left, height, width] satisfies [number, number, number, number],
    pitch,
    plane: 0,
  });
  const whole = from(0, 0, 1);
  const inset = { origin: [0.1, -0.05], spacing: [0.2, 0.21] };
  const kinds: Record<Features["shading"][number], Opcode[]> = {
    bayerMaps: (features.cfa ? [3, 0, 2, 1] : []).map((cell) => ({
      list: 2,
      map: { ...from(cell >> 1, cell & 1, 2), planes, ...bowl([13, 17], 1, cell) },
    })),
    flatMap: [{ list: 2, map: { ...whole, planes, ...bowl([5, 6], 1, 1), ...inset } }],
    colourMap: [{ list: 3, required: true, map: { ...whole, planes: 3, ...bowl([7, 9], 3, 0) } }],
    blueMap: [{ list: 3, map: { ...whole, plane: 2, planes: 1, ...bowl([1, 4], 1, 2) } }],
    vignette: [{ list: 3, vignette: { k: [0.5, -0.3, 0.4, -0.2, 0.1], x: 0.47, y: 0.54 } }],
  };
  // The warp's doubles, as pairs of words, say: radial scale 1, no distortion, centred.
  const identityWarp = [1, 0x3ff00000, ...Array(11).fill(0), 0x3fe00000, 0, 0x3fe00000, 0];
  const cosmetic: Opcode[] = [
    { list: 1, required: true, id: 5, parameters: [0, 1, 0, 3, 3] },
    { list: 3, required: true, id: 1, parameters: identityWarp },
  ];
  return [
    ...features.shading.flatMap((kind) => kinds[kind]),
    ...(features.cosmeticOpcodes ? cosmetic : []),
  ];
}
