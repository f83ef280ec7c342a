import { confine, enclose, fitLongEdge, type Point, type Rect, type Size } from "./geometry";
import { clamp } from "./scale";

/** A picture, in its own pixels, shown in a box that is measured in points. */
export interface Viewport {
  picture: Size;
  box: Size;
  /** The screen's pixels to a point. */
  pixelRatio: number;
}

/** `factor` is 1 when the picture just fits. `x` and `y` move its centre from the box's, in points. */
export interface Zoom extends Point {
  factor: number;
}

/** A rectangle, in whole pixels, of a picture that is printed `longEdge` pixels long. */
export interface Part {
  longEdge: number;
  rect: Rect;
}

export const FITTED: Zoom = { factor: 1, x: 0, y: 0 };

/** Any less is no use as an enlargement, and a pinch that ends there springs back. */
const LEAST_FACTOR = 1.1;
/** For a picture whose real pixels show already. */
const SMALL_PICTURE_FACTOR = 2;

/** In pixels. */
const ROUNDING_ERROR = 0.01;

export const isEnlarged = ({ factor }: Zoom) => factor > 1;

/** Points to one of the picture's pixels when it just fits. */
function fittedScale({ picture, box }: Viewport): number {
  "worklet";
  return Math.min(box.width / picture.width, box.height / picture.height);
}

/** At this factor one of the picture's pixels is one of the screen's. */
export function realFactor(viewport: Viewport): number {
  "worklet";
  return 1 / (viewport.pixelRatio * fittedScale(viewport));
}

/** Where the whole picture lies in its box, in points. */
function placeOf({ factor, x, y }: Zoom, viewport: Viewport): Rect {
  "worklet";
  const { picture, box } = viewport;
  const scale = factor * fittedScale(viewport);
  const [width, height] = [picture.width * scale, picture.height * scale];
  return { x: x + (box.width - width) / 2, y: y + (box.height - height) / 2, width, height };
}

/** Moved by so many points, but never so far that the box shows more ground than it must. */
export function moved(zoom: Zoom, by: Point, viewport: Viewport): Zoom {
  "worklet";
  const { width, height } = placeOf(zoom, viewport);
  const within = (value: number, overflow: number) =>
    overflow > 0 ? clamp(value, -overflow / 2, overflow / 2) : 0;
  return {
    factor: zoom.factor,
    x: within(zoom.x + by.x, width - viewport.box.width),
    y: within(zoom.y + by.y, height - viewport.box.height),
  };
}

/** Enlarged about a point of the box, up to twice the real pixels. */
export function zoomed(zoom: Zoom, wanted: number, about: Point, viewport: Viewport): Zoom {
  "worklet";
  const most = 2 * Math.max(realFactor(viewport), SMALL_PICTURE_FACTOR);
  const factor = clamp(wanted, 1, most);
  const growth = factor / zoom.factor - 1;
  const by = {
    x: (zoom.x + viewport.box.width / 2 - about.x) * growth,
    y: (zoom.y + viewport.box.height / 2 - about.y) * growth,
  };
  return moved({ ...zoom, factor }, by, viewport);
}

/** Where a zoom comes to rest: within its box, and on the screen's own pixels so as not to blur. */
export function settled(zoom: Zoom, viewport: Viewport): Zoom {
  if (zoom.factor < LEAST_FACTOR) return { ...FITTED };
  const inside = moved(zoom, { x: 0, y: 0 }, viewport);
  const { x, y } = placeOf(inside, viewport);
  const toPixel = (at: number) => Math.round(at * viewport.pixelRatio) / viewport.pixelRatio - at;
  return { factor: inside.factor, x: inside.x + toPixel(x), y: inside.y + toPixel(y) };
}

/** What a double tap at a point of the box does: real pixels, or back to the whole picture. */
export function toggled(zoom: Zoom, about: Point, viewport: Viewport): Zoom {
  if (isEnlarged(zoom)) return FITTED;
  const real = realFactor(viewport);
  return zoomed(zoom, real >= LEAST_FACTOR ? real : SMALL_PICTURE_FACTOR, about, viewport);
}

/** What is in view, at the screen's resolution or the picture's own. It is never larger than the box. */
export function partInView(zoom: Zoom, viewport: Viewport): Part {
  const { picture, box, pixelRatio } = viewport;
  const place = placeOf(zoom, viewport);
  const frame = fitLongEdge(picture, Math.round(Math.max(place.width, place.height) * pixelRatio));
  const [across, down] = [frame.width / place.width, frame.height / place.height];
  const seen = {
    x: -place.x * across,
    y: -place.y * down,
    width: box.width * across,
    height: box.height * down,
  };
  return {
    longEdge: Math.max(frame.width, frame.height),
    rect: confine(enclose(seen, -ROUNDING_ERROR), { x: 0, y: 0, ...frame }),
  };
}

/** Where a part lies in the box when the picture just fits, in points. */
export function placeOfPart({ longEdge, rect }: Part, viewport: Viewport): Rect {
  const place = placeOf(FITTED, viewport);
  const frame = fitLongEdge(viewport.picture, longEdge);
  const [across, down] = [place.width / frame.width, place.height / frame.height];
  return {
    x: place.x + rect.x * across,
    y: place.y + rect.y * down,
    width: rect.width * across,
    height: rect.height * down,
  };
}
