import { ExportSheet } from "@/components/export/export-sheet";
import type { ExportFile } from "@/lib/library/types";

interface Props {
  makeFile(): Promise<ExportFile>;
  visible: boolean;
  onClose(): void;
}

const DETAIL = "The whole strip as a JPEG, with its date and no location.";

export function StripExportSheet({ makeFile, ...sheet }: Props) {
  return <ExportSheet {...sheet} versions={[{ label: "Strip", detail: DETAIL, makeFile }]} />;
}
