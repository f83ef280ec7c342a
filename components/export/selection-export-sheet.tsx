import { WorkSheet } from "@/components/library/work-sheet";
import { useLibrary } from "@/hooks/library/library-context";
import { useLongWork } from "@/hooks/library/use-long-work";
import { countItems } from "@/lib/library/counts";
import type { RollItem } from "@/lib/library/types";
import { DESTINATIONS } from "@/lib/share/destinations";
import { exportAll } from "@/lib/share/export-all";

import { ExportChoices } from "./export-choices";

const FINISHED = {
  photosAs: "print",
  label: "Finished",
  detail: "Full-size JPEGs with their film looks and their dates, and no location.",
} as const;

const ORIGINALS = {
  photosAs: "original",
  label: "Originals",
  detail:
    "Each photo’s own file, with no film look. An imported one may include where it was taken.",
} as const;

interface Props {
  selected: RollItem[];
  visible: boolean;
  onClose(): void;
}

export function SelectionExportSheet({ selected, ...sheet }: Props) {
  const library = useLibrary();
  const work = useLongWork("The export did not work. Try again.");
  const hasPhotos = selected.some(({ kind }) => kind === "photo");
  return (
    <WorkSheet title={`Export ${countItems(selected)}`} work={work} {...sheet}>
      <ExportChoices
        versions={hasPhotos ? [FINISHED, ORIGINALS] : [FINISHED]}
        destinations={DESTINATIONS.filter(({ takesMany }) => takesMany || selected.length === 1)}
        onExport={(destination, { photosAs }) =>
          work.run("Exporting", (options) =>
            exportAll(library, selected, { destination, photosAs, ...options }),
          )
        }
      />
    </WorkSheet>
  );
}
