import { useLibrary } from "@/hooks/library/library-context";
import type { Photo } from "@/lib/library/types";

import { ExportSheet } from "./export-sheet";

function describeOriginal({ source, isRaw }: Photo): string {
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
  return (
    <ExportSheet
      {...sheet}
      versions={[
        {
          label: "Finished photo",
          detail: "A full-size JPEG with its film look and its date, and no location.",
          makeFile: () => library.exportPhoto(photo.id, "print"),
        },
        {
          label: "Original",
          detail: describeOriginal(photo),
          makeFile: () => library.exportPhoto(photo.id, "original"),
        },
      ]}
    />
  );
}
