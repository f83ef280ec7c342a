import type { SkImage, SkShader } from "@shopify/react-native-skia";

import type { Pixels } from "@/lib/gpu/pixels";
import type { Affine, Orientation, Rect, Size } from "@/lib/model/geometry";
import type { GainTable, Warp } from "@/lib/raw/types";

import type { SceneColour } from "./scene/scene-colour";
import type { TileRenderer } from "./tile-renderer";

/** Packed light. */
export interface Region {
  rect: Rect;
  /** Lends the image for making one shader. Call it once. */
  read(sample: (image: SkImage) => SkShader): SkShader;
}

/** The most that exposure brightens a print. */
export const MAX_LIFT = 8;

export interface Shrinking {
  /** How many pixels along are averaged into one. */
  width: number;
  /** How much brighter the print may be made, which shows noise that shrinking would have hidden. */
  lift: number;
}

/** A picture's light at one resolution, fetched a part at a time. */
export interface Resolution {
  /** From its own pixels to those of the full-size picture. It only scales and shifts. */
  toImage: Affine;
  /** In its own pixels. Beyond these, a region repeats its edge. */
  bounds: Rect;
  /** At least `rect`, which lies within `bounds`. Use it before asking for the next. */
  region(renderer: TileRenderer, rect: Rect): Promise<Region>;
  /** A shortcut past packing, in its own coordinates, for light that is read only at its own pixels. */
  unpacked?(renderer: TileRenderer, rect: Rect): Promise<SkShader>;
  /** The same, with each neighbour given `side` times a pixel's weight on both axes. */
  softened?(renderer: TileRenderer, rect: Rect, side: number): Promise<SkShader>;
  /**
   * Set if it still has its noise, which costs less to remove from a smaller picture. `light` is this
   * resolution or one that was shrunk from it. Null if no noise would show in that.
   */
  denoise?(light: Resolution, shrinking?: Shrinking): DrawnResolution | null;
}

/** Pixels of the full-size picture along one of its own. */
export const pitchOf = ({ toImage }: Resolution) => Math.max(toImage[0], toImage[4]);

/** A resolution that is drawn each time it is asked for. */
export type DrawnResolution = Resolution & Required<Pick<Resolution, "unpacked">>;

/** A resolution that is held in main memory. */
export interface StoredResolution extends Resolution {
  pixels: Pixels;
  /** All of it, if it is small enough to be one texture. */
  whole: SkImage | null;
  dispose(): void;
}

export interface Developed {
  /** Worked out from the file each time that it is asked for. A reducer gives none. */
  full: Resolution | null;
  /** Half size, where that is a step towards full size, or a reducer's size. The caller disposes it. */
  reduced: StoredResolution | null;
  /** Added to all stored light, so that noise below black survives being packed. */
  pedestal: number;
}

/** A shortcut from the file to a picture that is wanted much smaller. */
export interface Reducer {
  /** `width` is the number of the picture's pixels along one of the result's. */
  suits(width: number): boolean;
  develop(renderer: TileRenderer, crop: Rect, size: Size): Promise<Developed>;
}

/** A stored picture as linear light, the way up that it was stored, in its own primaries. */
export interface LinearImage {
  isRaw: boolean;
  /** The part that is meant to be seen, in whole pixels, once `warp` has been applied. */
  crop: Rect;
  orientation: Orientation;
  warp: Warp | null;
  gainTable: GainTable | null;
  colour: SceneColour;
  /** Does the work that needs all of `area`, which may overhang the picture. */
  develop(renderer: TileRenderer, area: Rect): Promise<Developed>;
  reducer?: Reducer;
  dispose(): void;
}
