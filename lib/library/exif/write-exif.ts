import type { Orientation } from "@/lib/model/geometry";
import {
  asciiField,
  directoryLength,
  type Field,
  HEADER_BYTES,
  LONG,
  SHORT,
  UNDEFINED,
  writeTiff,
} from "@/lib/raw/container/write-tiff";

const APP0 = 0xe0;
const APP1 = 0xe1;
const SRGB = 1;

const codesOf = (text: string) => Array.from(text, (letter) => letter.charCodeAt(0));

/** Puts EXIF first in a JPEG, in place of any JFIF, EXIF or XMP segments that lead it. */
function withExif(jpeg: Uint8Array, directories: Field[][]): Uint8Array {
  let rest = 2;
  while (jpeg[rest] === 0xff && (jpeg[rest + 1] === APP0 || jpeg[rest + 1] === APP1)) {
    rest += 2 + ((jpeg[rest + 2] << 8) | jpeg[rest + 3]);
  }
  const exif = [...codesOf("Exif\0\0"), ...writeTiff(directories)];
  const length = exif.length + 2;
  const head = [0xff, 0xd8, 0xff, APP1, length >> 8, length & 0xff, ...exif];
  const tail = jpeg.subarray(rest);
  const result = new Uint8Array(head.length + tail.length);
  result.set(head);
  result.set(tail, head.length);
  return result;
}

/** Turns a JPEG without encoding it again. */
export function withOrientation(jpeg: Uint8Array, orientation: Orientation): Uint8Array {
  return withExif(jpeg, [[["Orientation", SHORT, [orientation]]]]);
}

/** Labels an upright sRGB JPEG with when it was taken and nothing else. */
export function withDate(jpeg: Uint8Array, takenAt: string): Uint8Array {
  const date = takenAt.slice(0, 19).replaceAll("-", ":").replace("T", " ");
  const offset = takenAt.slice(19);
  const main = (exifAt: number): Field[] => [
    ["Orientation", SHORT, [1]],
    asciiField("DateTime", date),
    ["ExifIFD", LONG, [exifAt]],
  ];
  return withExif(jpeg, [
    main(HEADER_BYTES + directoryLength(main(0))),
    [
      ["ExifVersion", UNDEFINED, codesOf("0231")],
      asciiField("DateTimeOriginal", date),
      asciiField("DateTimeDigitized", date),
      ...(offset ? [asciiField("OffsetTimeOriginal", offset)] : []),
      ["ColorSpace", SHORT, [SRGB]],
    ],
  ]);
}
