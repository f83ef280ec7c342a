import { useLibrary } from "@/hooks/library/library-context";
import { useLongWork } from "@/hooks/library/use-long-work";
import { reportOnImport } from "@/lib/library/reports";
import type { BatchOutcome, ImportOptions, Photo, Report } from "@/lib/library/types";
import { pickPictures } from "@/lib/storage/pick-pictures";
import type { PickedPicture } from "@/lib/storage/types";

type ImportOutcome = BatchOutcome<PickedPicture, Photo>;

/** Opens the system's picker and imports what is picked. */
export function useImport(
  report: (outcome: ImportOutcome, stopped: boolean) => Report | null = reportOnImport,
) {
  const library = useLibrary();
  const work = useLongWork("The picker handed over nothing. Try again, with fewer pictures.");
  const start = ({ limit, onImported }: ImportOptions = {}) =>
    work.run("Importing", async (options) => {
      const pictures = await pickPictures(limit);
      if (pictures.length === 0) return null;
      const outcome = await library.importPhotos(pictures, { ...options, limit, onImported });
      return report(outcome, options.signal.aborted);
    });
  return { ...work, start };
}
