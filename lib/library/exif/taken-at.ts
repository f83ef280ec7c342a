import * as tags from "@/lib/library/exif/tags";

const ascii = (bytes: Uint8Array, at: number, length: number) =>
  String.fromCharCode(...bytes.subarray(at, at + length));

const startsTiff = (bytes: Uint8Array, at: number) => /^(II\*\0|MM\0\*)/.test(ascii(bytes, at, 4));

/**
 * EXIF is a small TIFF file. A DNG is one itself; JPEG and HEIC put "Exif\0\0" before it, and PNG a
 * chunk name. Looking for those spares a parser for each container.
 */
function findTiff(bytes: Uint8Array): Uint8Array | null {
  if (startsTiff(bytes, 0)) return bytes;
  for (let at = bytes.indexOf(0x66); at >= 0; at = bytes.indexOf(0x66, at + 1)) {
    if (bytes[at - 1] !== 0x69 && bytes[at - 1] !== 0x49) continue;
    const label = ascii(bytes, at - 3, 4);
    const start = label === "Exif" ? at + 3 : label === "eXIf" ? at + 1 : null;
    if (start !== null && startsTiff(bytes, start)) return bytes.subarray(start);
  }
  return null;
}

/** When an imported picture says that it was taken, as `localTime` writes it but maybe with no offset. */
export function readTakenAt(bytes: Uint8Array): string | null {
  const tiff = findTiff(bytes);
  if (!tiff || tiff.length < 8) return null;
  const view = new DataView(tiff.buffer, tiff.byteOffset, tiff.length);
  const little = tiff[0] === 0x49;

  /** Each tag's last four bytes, which for the tags read here are an offset. */
  const directory = (start = tiff.length) => {
    const offsets = new Map<number, number>();
    const count = start + 2 <= tiff.length ? view.getUint16(start, little) : 0;
    const end = Math.min(start + 2 + count * 12, tiff.length);
    for (let at = start + 2; at + 12 <= end; at += 12) {
      offsets.set(view.getUint16(at, little), view.getUint32(at + 8, little));
    }
    return offsets;
  };
  const main = directory(view.getUint32(4, little));
  const exif = directory(main.get(tags.EXIF_DIRECTORY));
  const textAt = (offset = tiff.length) => ascii(tiff, offset, 19);

  const stamp = [
    exif.get(tags.DATE_TIME_ORIGINAL),
    main.get(tags.DATE_TIME_ORIGINAL),
    main.get(tags.DATE_TIME),
  ]
    .map((offset) => /^([12]\d{3}):(\d\d):(\d\d) (\d\d:\d\d:\d\d)$/.exec(textAt(offset)))
    .find(Boolean);
  if (!stamp) return null;
  const zone = /^[+-]\d\d:\d\d/.exec(textAt(exif.get(tags.OFFSET_TIME_ORIGINAL)))?.[0] ?? "";
  return `${stamp[1]}-${stamp[2]}-${stamp[3]}T${stamp[4]}${zone}`;
}
