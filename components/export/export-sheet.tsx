import { Note } from "@/components/ui/note";
import { Sheet } from "@/components/ui/sheet";
import { useExport } from "@/hooks/export/use-export";
import type { ExportFile } from "@/lib/library/types";
import { DESTINATIONS } from "@/lib/share/destinations";

import { ExportChoices, type ExportVersion } from "./export-choices";

interface Props {
  visible: boolean;
  onClose(): void;
  versions: (ExportVersion & { makeFile(): Promise<ExportFile> })[];
}

/** Stays open under the system's share sheet, which iOS would drop along with a closing modal. */
export function ExportSheet({ visible, onClose, versions }: Props) {
  const { start, reset, busyWith, confirmation, problem } = useExport();
  const close = () => {
    reset();
    onClose();
  };

  return (
    <Sheet title="Export" visible={visible} onClose={close}>
      <ExportChoices
        versions={versions}
        destinations={DESTINATIONS}
        busyWith={busyWith}
        onChoose={reset}
        onExport={(destination, { makeFile }) => start({ destination, makeFile })}
      >
        {problem && <Note error>{problem}</Note>}
        {confirmation && <Note>{confirmation}</Note>}
      </ExportChoices>
    </Sheet>
  );
}
