import { clamp } from "@/lib/model/scale";

/** The zooms that one lens serves, where the main lens is 1. Above `zoom` its picture is cropped. */
export interface Lens {
  zoom: number;
  maxZoom: number;
}

/** A smaller picture no longer fills a phone's screen. */
const LEAST_PIXELS = 1.3e6;
/** A pinch that ends within this fraction of a lens's own zoom means that lens, uncropped. */
const DETENT = 0.05;

/** A lens whose photos have so many pixels. */
export function lensAt(zoom: number, pixels: number): Lens {
  const deepestCrop = Math.max(1, Math.floor(10 * Math.sqrt(pixels / LEAST_PIXELS)) / 10);
  return { zoom, maxZoom: zoom * deepestCrop };
}

/** The longest lens that is wide enough. Here and below, `lenses` go from wide to long. */
export function lensFor<L extends Lens>(lenses: readonly L[], zoom: number): L {
  return lenses.findLast((lens) => lens.zoom <= zoom) ?? lenses[0];
}

const stopsApart = (a: number, b: number) => Math.abs(Math.log2(a / b));

/** The nearest zoom that a lens serves. There is a gap wherever one's crop ends short of the next. */
export function reachableZoom(lenses: readonly Lens[], wanted: number): number {
  const own = lenses.find(({ zoom }) => Math.abs(wanted / zoom - 1) < DETENT);
  if (own) return own.zoom;
  return lenses
    .map(({ zoom, maxZoom }) => clamp(wanted, zoom, maxZoom))
    .reduce((best, zoom) => (stopsApart(zoom, wanted) < stopsApart(best, wanted) ? zoom : best));
}

/** One step of the keys or the screen reader. It stops at each lens and crosses gaps. */
export function stepZoom(lenses: readonly Lens[], from: number, to: number): number {
  if (to < from) {
    const wider = lenses.findLast(({ zoom }) => zoom < from);
    return wider ? clamp(to, wider.zoom, wider.maxZoom) : from;
  }
  const cropped = Math.min(to, lensFor(lenses, from).maxZoom);
  const longer = lenses.find(({ zoom }) => zoom > from);
  return longer && (longer.zoom <= cropped || cropped <= from) ? longer.zoom : cropped;
}

/** Where a tap goes: through the lenses in turn, with a 2× crop if none is longer than the main. */
export function nextZoomStop(lenses: readonly Lens[], from: number): number {
  const stops = lenses.map(({ zoom }) => zoom);
  if (stops.at(-1) === 1) stops.push(Math.min(2, lensFor(lenses, 1).maxZoom));
  return stops.find((stop) => stop > from) ?? stops[0];
}
