declare module "piexifjs" {
  type Directory = Record<number, string | number | undefined>;

  const piexif: {
    TAGS: { Exif: Record<number, { name: string; type: "Ascii" }> };
    /** An APP1 segment's content, one character per byte. */
    dump(exif: Partial<Record<"0th" | "Exif", Directory>>): string;
  };
  export default piexif;
}
