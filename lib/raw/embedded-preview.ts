import type { Orientation } from "@/lib/model/geometry";

import { readDirectories, type Directory } from "./container/read-directories";
import { readOrientation } from "./container/read-geometry";
import { PHOTOMETRIC } from "./container/tags";
import { unlessRefused } from "./refusals";

export interface Preview {
  /** A JPEG that owns its whole buffer. */
  bytes: Uint8Array;
  /** The DNG's own, which the preview's pixels have not had applied. */
  orientation: Orientation;
}

const PLACES = [
  ["JPEGInterchangeFormat", "JPEGInterchangeFormatLength"],
  ["StripOffsets", "StripByteCounts"],
  ["TileOffsets", "TileByteCounts"],
] as const;
/** Writers may pad a JPEG to a whole word or block. */
const MAX_PADDING = 4096;

/** Decoders draw what there is of a JPEG that is cut short and leave the rest blank. */
function isWholeJpeg(jpeg: Uint8Array): boolean {
  const tail = jpeg.subarray(-MAX_PADDING);
  const ends = tail.some((byte, at) => byte === 0xff && tail[at + 1] === 0xd9);
  return jpeg[0] === 0xff && jpeg[1] === 0xd8 && ends;
}

function jpegIn(bytes: Uint8Array, directory: Directory): Uint8Array | null {
  // Masks and lossy raw images are JPEGs too, but not pictures to look at.
  const kind = directory.number("PhotometricInterpretation", PHOTOMETRIC.yCbCr);
  const inColour = kind === PHOTOMETRIC.yCbCr || kind === PHOTOMETRIC.rgb;
  for (const [offsets, lengths] of inColour ? PLACES : PLACES.slice(0, 1)) {
    // One of several strips or tiles would be only part of the picture.
    const start = directory.numbers(offsets, 1)?.[0];
    if (start === undefined) continue;
    const jpeg = bytes.subarray(start, start + directory.number(lengths));
    if (isWholeJpeg(jpeg)) return jpeg;
  }
  return null;
}

/**
 * The largest JPEG preview that has survived in a DNG, for when its raw image cannot be developed.
 * Uncompressed previews are passed over, as they are only thumbnails.
 */
export function embeddedPreview(bytes: Uint8Array): Preview | null {
  const directories = readDirectories(bytes);
  const [largest] = directories
    .map((directory) => unlessRefused(() => jpegIn(bytes, directory)))
    .filter((jpeg) => jpeg !== null)
    .sort((a, b) => b.length - a.length);
  if (!largest) return null;
  const orientation = unlessRefused(() => readOrientation(directories[0])) ?? 1;
  return { bytes: new Uint8Array(largest), orientation };
}
