/** The kinds of original that are kept, by file extension. */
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
export const EXTENSIONS = Object.keys(MIME_TYPES) as Extension[];

export const extensionIn = (path: string) => path.slice(path.lastIndexOf(".") + 1) as Extension;

export const FORMAT_NAMES = {
  dng: "RAW",
  heic: "HEIC",
  avif: "AVIF",
  jpg: "JPEG",
  png: "PNG",
  webp: "WebP",
  gif: "GIF",
} as const satisfies Record<Extension, string>;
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

export function extensionOf(bytes: Uint8Array): Extension | null {
  const start = String.fromCharCode(...bytes.subarray(0, 12));
  return SIGNATURES.find(([, signature]) => signature.test(start))?.[0] ?? null;
}
