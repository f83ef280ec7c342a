import { UserError } from "@/lib/common/user-error";
import type { Size } from "@/lib/model/geometry";

/** What phones sell as 64 megapixels is 9280 × 6944, a little more. */
const MAX_PIXELS = 65_000_000;
/** The most that Android and browsers will put in one bitmap. */
const MAX_SIDE = 32_767;

export const unreadable = (cause?: unknown) =>
  new UserError("This file is damaged or is not a DNG, JPEG, PNG or HEIC picture.", { cause });

const cutShort = () => new UserError("This picture is incomplete: its file ends too soon.");

const textAt = (bytes: Uint8Array, start: number, end: number) =>
  String.fromCharCode(...bytes.subarray(start, end));

export const isHeic = (bytes: Uint8Array) =>
  /^ftyp(hei[cxms]|hev[cx]|mif1|msf1|avif)$/.test(textAt(bytes, 4, 12));

export function checkSize({ width, height }: Size): void {
  if (width * height > MAX_PIXELS || Math.max(width, height) > MAX_SIDE) {
    throw new UserError(`This picture is too large (${width} × ${height}). The limit is 64 MP.`);
  }
}

function checkJpeg(bytes: Uint8Array, view: DataView): void {
  let at = 2;
  // Walks the segments up to the first scan, so that an embedded thumbnail is stepped over.
  while (at + 9 <= bytes.length && bytes[at + 1] !== 0xda) {
    const marker = bytes[at + 1];
    if (bytes[at] !== 0xff || marker === 0xff || marker === 0) {
      at++;
      continue;
    }
    if (marker >= 0xc0 && marker <= 0xc2) {
      checkSize({ width: view.getUint16(at + 7), height: view.getUint16(at + 5) });
    }
    at += 2 + view.getUint16(at + 2);
  }
  // Gain maps and motion clips may follow the end marker, so it is not always last.
  if (at < bytes.length && view.getUint16(bytes.length - 2) === 0xffd9) return;
  while ((at = bytes.indexOf(0xff, at) + 1) > 0) if (bytes[at] === 0xd9) return;
  throw cutShort();
}

function checkPng(bytes: Uint8Array, view: DataView): void {
  for (let at = 8; at + 12 <= bytes.length; at += 12 + view.getUint32(at)) {
    const chunk = textAt(bytes, at + 4, at + 8);
    if (chunk === "IEND") return;
    if (chunk === "IHDR" && at + 16 <= bytes.length) {
      checkSize({ width: view.getUint32(at + 8), height: view.getUint32(at + 12) });
    }
  }
  throw cutShort();
}

/**
 * Refuses a JPEG or PNG that is oversized or cut short, without decoding it. Decoders would take
 * the memory for the first, and quietly fill the rest of the second with black.
 */
export function checkStill(bytes: Uint8Array): void {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);
  if (bytes[0] === 0xff && bytes[1] === 0xd8) checkJpeg(bytes, view);
  else if (textAt(bytes, 0, 4) === "\x89PNG") checkPng(bytes, view);
}
