import type { SkImage, SkShader } from "@shopify/react-native-skia";

import { exactly, type MakeShader, type Uniforms } from "@/lib/gpu/shaders";
import { clamped } from "@/lib/gpu/skia-tools";
import {
  compose,
  confine,
  cropToFrame,
  enclose,
  inverse,
  type Orientation,
  orientedSize,
  type Rect,
  shift,
  type Size,
  transformRect,
} from "@/lib/model/geometry";
import type { Warp } from "@/lib/raw/types";

import { drawnResolution } from "./drawn-resolution";
import {
  MAX_LIFT,
  pitchOf,
  type Region,
  type Resolution,
  type StoredResolution,
} from "./linear-image";
import { UNPACK_SKSL } from "./scene/packed-light";
import { resampleFilter } from "./scene/resample";
import { warpFilter, warpSource } from "./scene/warp";
import { TILE, type TileRenderer } from "./tile-renderer";
import { split, type Tile } from "./tiles";

/** The part of a picture that is framed, and how it is corrected and turned upright. */
export interface View {
  crop: Rect;
  orientation: Orientation;
  warp: Warp | null;
}

/** A filter this many source pixels wide hides them, so the source may be coarser than the frame. */
const MIN_ENLARGING_WIDTH = 1.55;
/** A map that will be blurred is shrunk by up to this much with a single tap. */
const MAX_ONE_TAP_RATIO = 1.65;
/** Wider softening at full size would cost more taps than it is worth. */
const MAX_SOFTENING = 4;

/** Moves a shader that has already been made. */
const PLACE_SKSL = `
uniform shader light;
float4 main(float2 at) { return light.eval(at); }`;

/** Pixels of the full-size picture to one of the frame. */
function reduction({ crop, orientation }: View, frame: Size): number {
  const stored = orientedSize(frame, orientation);
  return Math.max(crop.width / stored.width, crop.height / stored.height);
}

/** Runs a region through a filter and the view's warp, into the frame's coordinates. */
function place(
  makeShader: MakeShader,
  view: View,
  frame: Size,
  source: Resolution,
  region: Region,
  sample: (image: SkImage) => SkShader,
  filter: { sksl: string; uniforms?: Uniforms },
): SkShader {
  const toImage = compose(source.toImage, shift(region.rect));
  const toFrame = cropToFrame(view.crop, view.orientation, frame);
  const inputs = { uniforms: filter.uniforms, children: [region.read(sample)] };
  if (!view.warp) return makeShader(filter.sksl, { ...inputs, place: compose(toFrame, toImage) });
  const { sksl, uniforms } = warpFilter(view.warp);
  const light = makeShader(filter.sksl, { ...inputs, place: toImage });
  return makeShader(sksl, { uniforms, children: [light], place: toFrame });
}

interface Sampling {
  /** Finest first. */
  sources: Resolution[];
  /** The finest detail to keep, in pixels of the full-size picture. */
  detail?: number;
  /** The part of the frame that is wanted. */
  part?: Rect;
  /** How much brighter the print is made. Unless it is known, that is as much as any can be. */
  lift?: number;
}

/** The tiles of a view at any size up to its own, in the order that its file is stored. */
export function viewTiles(
  renderer: TileRenderer,
  view: View,
  frame: Size,
  { sources, detail = 0, part, lift = MAX_LIFT }: Sampling,
): Tile[] {
  const { makeShader } = renderer;
  const ratio = reduction(view, frame);
  const coarsest = Math.max(ratio * 1.001, detail / MIN_ENLARGING_WIDTH);
  const chosen = sources.reduce((best, next) => (pitchOf(next) <= coarsest ? next : best));
  const pitch = pitchOf(chosen);
  // Noise is removed from whichever has fewer pixels, the source or the frame.
  const shrinks = ratio > pitch * 1.001;
  const source = (!shrinks && chosen.denoise?.(chosen, { width: 1, lift })) || chosen;
  const toImage = inverse(cropToFrame(view.crop, view.orientation, frame));
  const toSource = inverse(source.toImage);
  const exactlyOnPixels = compose(toSource, toImage).every(
    (term) => Math.abs(term - Math.round(term)) < 1e-6,
  );
  const aligned = !view.warp && exactlyOnPixels && Math.abs(ratio - pitch) < 1e-6;
  const width = Math.max(ratio / pitch, Math.min(detail / pitch, MAX_SOFTENING));
  const filter = resampleFilter({ width, aligned });
  const shortcut = width < 1.001 ? source.unpacked : source.softened;

  async function resampled(rect: Rect): Promise<SkShader> {
    const covered = transformRect(warpSource(view.warp, transformRect(rect, toImage)), toSource);
    if (aligned && filter.side !== null && shortcut) {
      const own = confine(enclose(covered, -0.01), source.bounds);
      return makeShader(PLACE_SKSL, {
        children: [await shortcut(renderer, own, filter.side)],
        place: inverse(compose(toSource, toImage)),
      });
    }
    const needed = confine(enclose(covered, filter.reach), source.bounds);
    const region = await source.region(renderer, needed);
    return place(makeShader, view, frame, source, region, exactly, filter);
  }

  const bounds = { x: 0, y: 0, ...frame };
  const inFrame = drawnResolution("shrunk", toImage, bounds, (_, rect) => resampled(rect));
  const clean = source.denoise?.(inFrame, { width, lift });
  const light = (rect: Rect) => clean?.unpacked(renderer, rect) ?? resampled(rect);

  const toFrame = cropToFrame(
    { x: 0, y: 0, ...orientedSize(frame, view.orientation) },
    view.orientation,
    frame,
  );
  const wanted = transformRect(part ?? bounds, inverse(toFrame));
  return split(wanted, Math.max(1, Math.floor(TILE / Math.max(1, ratio / pitch))))
    .map((stored) => transformRect(stored, toFrame))
    .map((rect) => ({ rect, light: () => light(rect) }));
}

/** A whole view at once, for a map that will be blurred. `source` must be one image. */
export function viewForBlurring(
  makeShader: MakeShader,
  view: View,
  map: Size,
  source: StoredResolution,
): SkShader {
  const { whole } = source;
  if (!whole) throw new Error("The overview is not one image");
  const width = reduction(view, map) / pitchOf(source);
  const [sample, filter] =
    width > MAX_ONE_TAP_RATIO
      ? [exactly, resampleFilter({ width, forGlow: true })]
      : [clamped, { sksl: UNPACK_SKSL }];
  return place(
    makeShader,
    view,
    map,
    source,
    { rect: source.bounds, read: (sample) => sample(whole) },
    sample,
    filter,
  );
}
