import { UserError } from "@/lib/common/user-error";

/** The kinds of picture that are read and kept, by file extension. */
export const MIME_TYPES = {
  dng: "image/x-adobe-dng",
  heic: "image/heic",
  avif: "image/avif",
  jpg: "image/jpeg",
  png: "image/png",
  webp: "image/webp",
  gif: "image/gif",
} as const;
export type Extension = keyof typeof MIME_TYPES;

export const FORMAT_NAMES = {
  dng: "RAW",
  heic: "HEIC",
  avif: "AVIF",
  jpg: "JPEG",
  png: "PNG",
  webp: "WebP",
  gif: "GIF",
} as const satisfies Record<Extension, string>;

export const EXTENSIONS = Object.keys(MIME_TYPES) as Extension[];

export const extensionIn = (path: string) => path.slice(path.lastIndexOf(".") + 1) as Extension;

export type PhotoFormat = (typeof FORMAT_NAMES)[Extension];

const SIGNATURES: [Extension, RegExp][] = [
  ["jpg", /^\xff\xd8\xff/],
  ["png", /^\x89PNG/],
  ["dng", /^(II\*\0|MM\0\*)/],
  ["avif", /^[^]{4}ftypavi[fs]/],
  ["heic", /^[^]{4}ftyp(he..|m[is]f1)/],
  ["webp", /^RIFF[^]{4}WEBP/],
  ["gif", /^GIF8/],
];

/** What people pick by mistake, or under a misleading name. */
const UNREAD: [string, RegExp][] = [
  ["a JPEG XL picture", /^(\xff\x0a|[^]{4}JXL )/],
  ["a JPEG 2000 picture", /^[^]{4}jP {2}/],
  ["a BMP picture", /^BM/],
  ["a Photoshop file", /^8BPS/],
  ["a camera maker's own RAW", /^(FUJIFILM|IIR[OS]|IIU\0|[^]{4}ftypcrx)/],
  ["a video", /^([^]{4}(ftyp|moov)|\x1aE\xdf\xa3|RIFF[^]{4}AVI)/],
  ["a PDF", /^%PDF/],
  ["a ZIP archive", /^PK\x03\x04/],
  ["an SVG drawing or other text", /^(\xef\xbb\xbf)?\s*</],
  ["empty", /^$/],
];

/** One character for each byte. */
export const textAt = (bytes: Uint8Array, start: number, length: number) =>
  String.fromCharCode(...bytes.subarray(start, start + length));

/** Goes by the first bytes, whatever the file is called. Throws a UserError that names any other format. */
export function formatOf(bytes: Uint8Array): Extension {
  const start = textAt(bytes, 0, 12);
  const known = SIGNATURES.find(([, signature]) => signature.test(start));
  if (known) return known[0];
  const kind =
    UNREAD.find(([, signature]) => signature.test(start))?.[0] ??
    "not a picture that this app can read";
  throw new UserError(`This file is ${kind}. The app reads DNG, JPEG, PNG, HEIC and WebP.`);
}
