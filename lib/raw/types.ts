import type { Orientation, Rect, Size } from "@/lib/model/geometry";
import type { Matrix3, Vector3 } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

/** Stored samples of a rectangle, row by row with channels interleaved, before linearisation. */
export interface Samples extends Rect {
  /** Owns its whole buffer. */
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
  baselineEv: number;
  /** Null means as shot. */
  colour(balance: WhiteBalance | null): CameraColour;
}
