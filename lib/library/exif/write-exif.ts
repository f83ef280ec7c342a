import piexif from "piexifjs";

import * as tags from "@/lib/library/exif/tags";
import type { Orientation } from "@/lib/model/geometry";

// This tag is newer than piexifjs.
piexif.TAGS.Exif[tags.OFFSET_TIME_ORIGINAL] = { name: "OffsetTimeOriginal", type: "Ascii" };

const APP0 = 0xe0;
const APP1 = 0xe1;
const SRGB = 1;

/**
 * Puts `exif` first in a JPEG, in place of any JFIF, EXIF or XMP segments that lead it.
 * piexifjs's own `insert` would need the whole file as a string.
 */
function withExif(jpeg: Uint8Array, exif: string): Uint8Array {
  let rest = 2;
  while (jpeg[rest] === 0xff && (jpeg[rest + 1] === APP0 || jpeg[rest + 1] === APP1)) {
    rest += 2 + ((jpeg[rest + 2] << 8) | jpeg[rest + 3]);
  }
  const length = exif.length + 2;
  const head = [0xff, 0xd8, 0xff, APP1, length >> 8, length & 0xff];
  head.push(...Array.from(exif, (character) => character.charCodeAt(0)));
  const tail = jpeg.subarray(rest);
  const result = new Uint8Array(head.length + tail.length);
  result.set(head);
  result.set(tail, head.length);
  return result;
}

/** Turns a JPEG without encoding it again. */
export function withOrientation(jpeg: Uint8Array, orientation: Orientation): Uint8Array {
  return withExif(jpeg, piexif.dump({ "0th": { [tags.ORIENTATION]: orientation } }));
}

/** Labels an upright sRGB JPEG with when it was taken and nothing else. */
export function withDate(jpeg: Uint8Array, takenAt: string): Uint8Array {
  const date = takenAt.slice(0, 19).replaceAll("-", ":").replace("T", " ");
  const offset = takenAt.slice(19);
  const exif = piexif.dump({
    "0th": { [tags.ORIENTATION]: 1, [tags.DATE_TIME]: date },
    Exif: {
      [tags.EXIF_VERSION]: "0231",
      [tags.DATE_TIME_ORIGINAL]: date,
      [tags.DATE_TIME_DIGITIZED]: date,
      [tags.COLOR_SPACE]: SRGB,
      ...(offset ? { [tags.OFFSET_TIME_ORIGINAL]: offset } : {}),
    },
  });
  return withExif(jpeg, exif);
}
