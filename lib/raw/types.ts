import type { Orientation, Point, Rect, Size } from "@/lib/model/geometry";
import type { Matrix3, Vector3 } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

/** Stored samples of a rectangle, row by row with channels interleaved, before linearisation. */
export interface Samples extends Rect {
  /** Starts its buffer. */
  data: Uint16Array;
}

/** Black = pattern + column delta + row delta. All count from the corner of the active area. */
export interface BlackLevel {
  repeat: Size;
  /** Row by row over `repeat`, channels interleaved. */
  pattern: readonly number[];
  columnDeltas: readonly number[] | null;
  rowDeltas: readonly number[] | null;
}

/** Lens shading from every GainMap and FixVignetteRadial opcode, multiplied onto one grid. */
export interface Shading extends Size {
  /**
   * Four gains per grid point, row by row: for the 2×2 CFA cell in reading order, or red, green,
   * blue and 1 for LinearRaw. The corner points lie on the corners of the active area.
   */
  gains: Float32Array;
}

export interface CameraColour {
  /** The light that was balanced for. */
  balance: WhiteBalance;
  /** That light's camera values, with the largest equal to 1. */
  neutral: Vector3;
  /** From camera values divided by `neutral` to linear sRGB. Each row sums to 1. */
  toSrgb: Matrix3;
}

/** A sample's variance is shot × level + read, where the level runs from 0 to 1. */
export interface Noise {
  shot: number;
  read: number;
}

/** WarpRectilinear: where the lens put each point of the true picture. */
export interface Warp {
  /** In pixels from the active area's corner. */
  centre: Point;
  /** From the centre to the farthest corner. */
  radius: number;
  /** One for all colours, or one each for red, green and blue. */
  planes: { radial: number[]; tangential: number[] }[];
}

/** Samples that the file says are not to be trusted, in stored pixels. */
export interface BadPixels {
  rects: Rect[];
  /** Every sample that has one of these values. */
  markers: number[];
}

/** The camera's own local tone mapping: the gain for linear sRGB light at a point of the active area. */
export type GainTable = (at: Point, light: Vector3) => number;

export interface Dng {
  stored: Size;
  channels: 1 | 3;
  /** 0 red, 1 green, 2 blue for the 2×2 cell at the active area's corner. Null for LinearRaw. */
  cfa: readonly [number, number, number, number] | null;
  /** In stored pixels. */
  activeArea: Rect;
  /** In whole pixels from the active area's corner. */
  crop: Rect;
  orientation: Orientation;
  /** Samples beyond the table take its last value. */
  linearization: Uint16Array | null;
  black: BlackLevel;
  white: Vector3;
  shading: Shading | null;
  warp: Warp | null;
  badPixels: BadPixels;
  /** Null when the file does not say. */
  noise: Noise | null;
  gainTable: GainTable | null;
  baselineEv: number;
  /** A worklet. Null means as shot. `shotFor` replaces the as-shot balance that the matrices imply. */
  colour(balance: WhiteBalance | null, shotFor?: WhiteBalance): CameraColour;
}
