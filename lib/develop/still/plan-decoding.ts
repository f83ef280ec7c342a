import type { Orientation } from "@/lib/model/geometry";
import { readDirectories } from "@/lib/raw/container/read-directories";
import { readOrientation } from "@/lib/raw/container/read-geometry";
import { unlessRefused } from "@/lib/raw/refusals";

import { readHeader, type StillFormat } from "./read-header";
import { tooLarge } from "./refusals";

/** What phones sell as 64 megapixels is 9280 × 6944, a little more. */
export const MAX_PIXELS = 65e6;
/** The most that Android and browsers will put in one bitmap. */
export const MAX_SIDE = 32_767;
/** Phones write larger pictures only in these formats, whose decoders can reduce as they go. */
const MAX_PIXELS_IN = {
  jpg: 210e6,
  heic: 210e6,
  avif: MAX_PIXELS,
  png: MAX_PIXELS,
  webp: MAX_PIXELS,
  gif: 8e6,
};
/** Such a picture is reduced by a whole factor to about what the same sensor gives by default. */
const REDUCED_PIXELS = 13e6;

/** A file that has been found fit to decode. */
export interface Decoding {
  format: StillFormat;
  bytes: Uint8Array;
  /** Where the platform's own decoder can find the file. */
  uri: string | null;
  /** Set if the picture must be reduced, so that its longer side is this. */
  longEdge: number | null;
  /** What is still to be applied once the decoder has done its part. */
  orientation: Orientation;
}

/** Throws a UserError for a picture that is oversized or cut short, before any memory is spent on it. */
export function planDecoding(format: StillFormat, file: Uint8Array, uri: string | null): Decoding {
  const { bytes, exif, ...size } = readHeader(format, file);
  const pixels = size.width * size.height;
  const longest = Math.max(size.width, size.height);
  const reduction = pixels > MAX_PIXELS ? Math.ceil(Math.sqrt(pixels / REDUCED_PIXELS)) : 1;
  if (pixels > MAX_PIXELS_IN[format] || longest / reduction > MAX_SIDE)
    throw tooLarge(format, size);

  const [directory] = exif ? readDirectories(exif) : [];
  const orientation = (directory && unlessRefused(() => readOrientation(directory))) ?? 1;
  return {
    format,
    bytes,
    uri,
    longEdge: reduction > 1 ? Math.round(longest / reduction) : null,
    orientation,
  };
}
