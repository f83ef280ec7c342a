import { type Extension, textAt } from "@/lib/model/formats";
import type { Size } from "@/lib/model/geometry";

import { cutShort, unreadable } from "./refusals";

export type StillFormat = Exclude<Extension, "dng">;

export interface Header extends Size {
  /** The file as a decoder is to be given it. */
  bytes: Uint8Array;
  /** EXIF that has been hidden from the decoder, because only some decoders would turn the picture by it. */
  exif?: Uint8Array;
}

type ReadHeader = (bytes: Uint8Array, view: DataView) => Header;

function joined(first: Uint8Array, second: ArrayLike<number>): Uint8Array {
  const both = new Uint8Array(first.length + second.length);
  both.set(first);
  both.set(second, first.length);
  return both;
}

/** Where the blocks that a Samsung phone appends begin. Their index is at the very end. */
function samsungTrailer(bytes: Uint8Array, view: DataView): number | null {
  if (textAt(bytes, bytes.length - 4, 4) !== "SEFT") return null;
  const index = bytes.length - 8 - view.getUint32(bytes.length - 8, true);
  if (index < 0 || textAt(bytes, index, 4) !== "SEFH") return null;
  let furthest = 0;
  for (let at = index + 12; at + 12 <= bytes.length - 8; at += 12)
    furthest = Math.max(furthest, view.getUint32(at + 4, true));
  return furthest < index ? index - furthest : null;
}

const jpg: ReadHeader = (bytes, view) => {
  let size = { width: 0, height: 0 };
  let at = 2;
  // Walks the segments up to the first scan, so that an embedded thumbnail is stepped over.
  while (bytes[at + 1] !== 0xda) {
    const marker = view.getUint8(at + 1);
    if (bytes[at] !== 0xff || marker === 0xff || marker === 0) {
      at++;
      continue;
    }
    if (marker >= 0xc0 && marker <= 0xc2)
      size = { width: view.getUint16(at + 7), height: view.getUint16(at + 5) };
    at += 2 + view.getUint16(at + 2);
  }
  // A panorama has such a trailer in place of its end marker.
  const trailer = samsungTrailer(bytes, view);
  if (trailer) return { ...size, bytes: joined(bytes.subarray(0, trailer), [0xff, 0xd9]) };
  // Gain maps and motion clips may follow the end marker, so it is not always last.
  if (view.getUint16(bytes.length - 2) === 0xffd9) return { ...size, bytes };
  while ((at = bytes.indexOf(0xff, at) + 1) > 0) if (bytes[at] === 0xd9) return { ...size, bytes };
  throw cutShort("jpg");
};

const png: ReadHeader = (bytes, view) => {
  const header: Header = { width: view.getUint32(16), height: view.getUint32(20), bytes };
  for (let at = 8, end = 0; (end = at + 12 + view.getUint32(at)) <= bytes.length; at = end) {
    const chunk = textAt(bytes, at + 4, 4);
    if (chunk === "IEND") return header;
    if (chunk === "eXIf" && !header.exif) {
      header.exif = bytes.subarray(at + 8, end - 4);
      header.bytes = joined(bytes.subarray(0, at), bytes.subarray(end));
    }
  }
  throw cutShort("png");
};

const WEBP_HAS_EXIF = 8;

const webp: ReadHeader = (bytes, view) => {
  const end = 8 + view.getUint32(4, true);
  if (end > bytes.length) throw cutShort("webp");
  const bits = (at: number, shift: number, count: number) =>
    (view.getUint32(at, true) >>> shift) % 2 ** count;
  const kind = textAt(bytes, 12, 4);
  if (kind === "VP8 ") return { width: bits(26, 0, 14), height: bits(26, 16, 14), bytes };
  if (kind === "VP8L") return { width: bits(21, 0, 14) + 1, height: bits(21, 14, 14) + 1, bytes };

  const size = { width: bits(24, 0, 24) + 1, height: bits(26, 8, 24) + 1 };
  for (let at = 12, length = 0; at + 8 <= end; at += 8 + length + (length & 1)) {
    length = view.getUint32(at + 4, true);
    if (textAt(bytes, at, 4) !== "EXIF") continue;
    const hidden = new Uint8Array(bytes)
      .fill(0x58, at, at + 4)
      .fill(bytes[20] & ~WEBP_HAS_EXIF, 20, 21);
    const start = at + (textAt(bytes, at + 8, 4) === "Exif" ? 14 : 8);
    return { ...size, bytes: hidden, exif: bytes.subarray(start, at + 8 + length) };
  }
  return { ...size, bytes };
};

/** Decoders enlarge the canvas to hold the first frame. */
const gif: ReadHeader = (bytes, view) => {
  let at = 13 + (bytes[10] & 128 ? 6 << (bytes[10] & 7) : 0);
  while (view.getUint8(at) === 0x21) {
    for (at += 2; view.getUint8(at) > 0;) at += 1 + bytes[at];
    at++;
  }
  const side = (axis: number) =>
    Math.max(
      view.getUint16(6 + axis, true),
      view.getUint16(at + 1 + axis, true) + view.getUint16(at + 5 + axis, true),
    );
  return { width: side(0), height: side(2), bytes };
};

/** The largest of the sizes in the `meta` box, which also lists each tile and thumbnail. */
const heif: ReadHeader = (bytes, view) => {
  let start = 0;
  while (textAt(bytes, start + 4, 4) !== "meta") {
    const length = view.getUint32(start);
    start += Math.max(8, length === 1 ? view.getUint32(start + 12) : length);
  }
  const meta = bytes.subarray(0, start + view.getUint32(start));
  let size = { width: 0, height: 0 };
  for (let at = start; (at = meta.indexOf(0x69, at + 1)) >= 0;) {
    if (textAt(meta, at, 4) !== "ispe" || view.getUint32(at - 4) !== 20) continue;
    const [width, height] = [view.getUint32(at + 8), view.getUint32(at + 12)];
    if (width * height > size.width * size.height) size = { width, height };
  }
  return { ...size, bytes };
};

const READERS: Record<StillFormat, ReadHeader> = { jpg, png, webp, gif, heic: heif, avif: heif };

/**
 * A picture's stored size, without decoding it. One that is cut short is refused here, since a
 * decoder would quietly fill the rest with black.
 */
export function readHeader(format: StillFormat, bytes: Uint8Array): Header {
  try {
    const header = READERS[format](
      bytes,
      new DataView(bytes.buffer, bytes.byteOffset, bytes.length),
    );
    if (header.width > 0 && header.height > 0) return header;
  } catch (error) {
    // A DataView throws this when it is read past its end.
    throw error instanceof Error && error.name === "RangeError" ? cutShort(format) : error;
  }
  throw unreadable(format);
}
