import { textAt } from "@/lib/model/formats";
import { hasTiffHeader, readDirectories } from "@/lib/raw/container/read-directories";
import type { TagName } from "@/lib/raw/container/tags";
import { unlessRefused } from "@/lib/raw/refusals";
import { isLocalTime } from "@/lib/system/dates";

/** How far after each label its EXIF starts: in JPEG and HEIC, in PNG, and in WebP. */
const EXIF_AFTER: Partial<Record<string, number>> = { Exif: 6, eXIf: 4, EXIF: 8 };

/**
 * EXIF is a small TIFF file. A DNG is one itself, and other formats put a label before it. Looking
 * for the label spares a parser for each container.
 */
function findTiff(bytes: Uint8Array): Uint8Array {
  if (hasTiffHeader(bytes)) return bytes;
  for (const letter of [0x78, 0x58]) {
    for (let at = bytes.indexOf(letter); at >= 0; at = bytes.indexOf(letter, at + 1)) {
      // The label's "i" in either case, which spares most bytes the slower test.
      const distance = (bytes[at + 1] | 0x20) === 0x69 && EXIF_AFTER[textAt(bytes, at - 1, 4)];
      if (distance && hasTiffHeader(bytes.subarray(at - 1 + distance)))
        return bytes.subarray(at - 1 + distance);
    }
  }
  return bytes.subarray(0, 0);
}

/** When an imported picture says that it was taken, as `localTime` writes it but maybe with no offset. */
export function readTakenAt(bytes: Uint8Array): string | null {
  const directories = readDirectories(findTiff(bytes));
  const textsOf = (name: TagName) =>
    directories
      .map((directory) => unlessRefused(() => directory.bytes(name)))
      .map((value) => (value ? textAt(value, 0, 19) : ""));

  const time = [...textsOf("DateTimeOriginal"), ...textsOf("DateTime")]
    .map((text) => text.replace(/^([12]\d{3}):(\d\d):(\d\d) /, "$1-$2-$3T"))
    .find(isLocalTime);
  if (!time) return null;
  const zoned = textsOf("OffsetTimeOriginal").map((text) => time + text.slice(0, 6));
  return zoned.find((text) => text !== time && isLocalTime(text)) ?? time;
}
