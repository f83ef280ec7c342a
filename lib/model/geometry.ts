import { clamp } from "./scale";

export interface Size {
  width: number;
  height: number;
}

export interface Point {
  x: number;
  y: number;
}

export interface Rect extends Point, Size {}

/** How stored pixels are turned and flipped for display, numbered as in TIFF and EXIF. */
export type Orientation = 1 | 2 | 3 | 4 | 5 | 6 | 7 | 8;

/** Row-major: x′ = a·x + b·y + c and y′ = d·x + e·y + f. */
export type Affine = readonly [a: number, b: number, c: number, d: number, e: number, f: number];

/** The size once turned upright. It also leads back from the upright size to the stored one. */
export function orientedSize({ width, height }: Size, orientation: Orientation): Size {
  "worklet";
  return orientation >= 5 ? { width: height, height: width } : { width, height };
}

/** The orientation that also flips the upright picture left to right. */
export function mirrorOrientation(orientation: Orientation): Orientation {
  "worklet";
  return ([2, 1, 4, 3, 6, 5, 8, 7] as const)[orientation - 1];
}

/** The orientation that also turns the upright picture clockwise. */
export function turnOrientation(orientation: Orientation, quarterTurns: number): Orientation {
  "worklet";
  let turned = orientation;
  for (let turn = 0; turn < (quarterTurns & 3); turn++) {
    turned = ([6, 7, 8, 5, 2, 3, 4, 1] as const)[turned - 1];
  }
  return turned;
}

/** Scaled down, never up, so that its longer side is at most `longEdge`. */
export function fitLongEdge({ width, height }: Size, longEdge: number): Size {
  "worklet";
  const scale = Math.min(1, longEdge / Math.max(width, height));
  return {
    width: Math.max(1, Math.round(width * scale)),
    height: Math.max(1, Math.round(height * scale)),
  };
}

/** The largest centred part of `size` that has the shape of `frame`, then narrowed by `zoom`. */
export function centreCrop(size: Size, frame: Size, zoom: number): Rect {
  "worklet";
  const scale = Math.min(size.width / frame.width, size.height / frame.height) / zoom;
  const width = frame.width * scale;
  const height = frame.height * scale;
  return { x: (size.width - width) / 2, y: (size.height - height) / 2, width, height };
}

/** Takes stored pixels to the frame that `crop` fills once it is turned upright. */
export function cropToFrame(crop: Rect, orientation: Orientation, frame: Size): Affine {
  "worklet";
  const transposed = orientation >= 5;
  const flipsX = [2, 3, 6, 7].includes(orientation);
  const flipsY = [3, 4, 7, 8].includes(orientation);
  const upright = orientedSize(crop, orientation);
  const scaleX = (flipsX ? -frame.width : frame.width) / upright.width;
  const scaleY = (flipsY ? -frame.height : frame.height) / upright.height;
  const shiftX = (flipsX ? frame.width : 0) - scaleX * (transposed ? crop.y : crop.x);
  const shiftY = (flipsY ? frame.height : 0) - scaleY * (transposed ? crop.x : crop.y);
  return transposed
    ? [0, scaleX, shiftX, scaleY, 0, shiftY]
    : [scaleX, 0, shiftX, 0, scaleY, shiftY];
}

/** Scales one size onto another. */
export function stretch(from: Size, to: Size): Affine {
  "worklet";
  return [to.width / from.width, 0, 0, 0, to.height / from.height, 0];
}

/** The nine numbers that `Skia.Matrix` and `canvas.concat` take. */
export function toMatrix(affine: Affine): number[] {
  "worklet";
  return [...affine, 0, 0, 1];
}

/** Where a rectangle lands under a transform that keeps its sides on the axes. */
export function transformRect(rect: Rect, [a, b, c, d, e, f]: Affine): Rect {
  "worklet";
  const width = a * rect.width + b * rect.height;
  const height = d * rect.width + e * rect.height;
  return {
    x: a * rect.x + b * rect.y + c + Math.min(width, 0),
    y: d * rect.x + e * rect.y + f + Math.min(height, 0),
    width: Math.abs(width),
    height: Math.abs(height),
  };
}

/** The part that two overlapping rectangles share. */
export function intersect(a: Rect, b: Rect): Rect {
  const x = Math.max(a.x, b.x);
  const y = Math.max(a.y, b.y);
  return {
    x,
    y,
    width: Math.min(a.x + a.width, b.x + b.width) - x,
    height: Math.min(a.y + a.height, b.y + b.height) - y,
  };
}

/** The smallest rectangle of whole pixels that holds `rect` and a margin around it. */
export function enclose({ x, y, width, height }: Rect, margin = 0): Rect {
  const [left, top] = [Math.floor(x - margin), Math.floor(y - margin)];
  return {
    x: left,
    y: top,
    width: Math.ceil(x + width + margin) - left,
    height: Math.ceil(y + height + margin) - top,
  };
}

/** The part of `rect` within `bounds`, or the nearest pixels of `bounds` if it lies outside. */
export function confine(rect: Rect, bounds: Rect): Rect {
  const x = clamp(rect.x, bounds.x, bounds.x + bounds.width - 1);
  const y = clamp(rect.y, bounds.y, bounds.y + bounds.height - 1);
  const right = clamp(rect.x + rect.width, x + 1, bounds.x + bounds.width);
  const bottom = clamp(rect.y + rect.height, y + 1, bounds.y + bounds.height);
  return { x, y, width: right - x, height: bottom - y };
}

/** `inner` is applied first. */
export function compose([a, b, c, d, e, f]: Affine, inner: Affine): Affine {
  const [g, h, i, j, k, l] = inner;
  return [
    a * g + b * j,
    a * h + b * k,
    a * i + b * l + c,
    d * g + e * j,
    d * h + e * k,
    d * i + e * l + f,
  ];
}

export function inverse([a, b, c, d, e, f]: Affine): Affine {
  const det = a * e - b * d;
  return [e / det, -b / det, (b * f - c * e) / det, -d / det, a / det, (c * d - a * f) / det];
}

export const shift = ({ x, y }: Point): Affine => [1, 0, x, 0, 1, y];

export const halved = ({ width, height }: Size): Size => ({
  width: Math.ceil(width / 2),
  height: Math.ceil(height / 2),
});
