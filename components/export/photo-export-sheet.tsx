import { useLibrary } from "@/hooks/library/library-context";
import type { Photo } from "@/lib/library/types";

import { ExportSheet } from "./export-sheet";

function describeOriginal({ source, isRaw, standIn }: Photo): string {
  if (standIn === "no-original") {
    return "The viewfinder’s small picture, with no film look. The camera’s own file was not kept.";
  }
  return source === "imported"
    ? "The file as it was imported, with no film look. It keeps whatever it held, which may include where it was taken."
    : `The camera’s own ${isRaw ? "RAW file (DNG)" : "file"}, untouched and with no film look.`;
}

interface Props {
  photo: Photo;
  visible: boolean;
  onClose(): void;
}

export function PhotoExportSheet({ photo, ...sheet }: Props) {
  const library = useLibrary();
  const print = photo.standIn
    ? {
        label: "Stand-in",
        detail: `Not the full-size photo, but a ${photo.width} × ${photo.height} stand-in with its film look.`,
        makeFile: () => library.exportPhoto(photo.id, "stand-in"),
      }
    : {
        label: "Finished photo",
        detail: "A full-size JPEG with its film look and its date, and no location.",
        makeFile: () => library.exportPhoto(photo.id, "print"),
      };
  const original = {
    label: "Original",
    detail: describeOriginal(photo),
    makeFile: () => library.exportPhoto(photo.id, "original"),
  };
  return <ExportSheet {...sheet} versions={[print, original]} />;
}
