import { useState } from "react";
import { View } from "react-native";

import { Button } from "@/components/ui/button";
import { Chips } from "@/components/ui/chips";
import { Note } from "@/components/ui/note";
import { Sheet } from "@/components/ui/sheet";
import { Text } from "@/components/ui/text";
import { useExport } from "@/hooks/export/use-export";
import type { ExportFile } from "@/lib/library/types";
import { DESTINATIONS } from "@/lib/share/destinations";

const ICONS = {
  share: "share-outline",
  library: "images-outline",
  download: "download-outline",
} as const;

export interface ExportVersion {
  label: string;
  /** What the file holds, in a sentence. */
  detail: string;
  makeFile(): Promise<ExportFile>;
}

interface Props {
  visible: boolean;
  onClose(): void;
  /** With more than one, the user chooses. */
  versions: ExportVersion[];
}

/** Stays open under the system's share sheet, which iOS would drop along with a closing modal. */
export function ExportSheet({ visible, onClose, versions }: Props) {
  const { start, reset, busyWith, confirmation, problem } = useExport();
  const [chosenLabel, setChosenLabel] = useState<string>();
  const version = versions.find(({ label }) => label === chosenLabel) ?? versions[0];

  const close = () => {
    reset();
    onClose();
  };
  const choose = (label: string) => {
    reset();
    setChosenLabel(label);
  };

  return (
    <Sheet title="Export" visible={visible} onClose={close}>
      {versions.length > 1 && (
        <Chips
          label="Version"
          options={versions.map(({ label }) => ({ value: label, label }))}
          value={version.label}
          onChange={choose}
        />
      )}
      <Text className="text-ink-soft">{version.detail}</Text>
      {problem && <Note error>{problem}</Note>}
      {confirmation && <Note>{confirmation}</Note>}
      <View className="gap-2">
        {DESTINATIONS.map((destination, index) => (
          <Button
            key={destination.id}
            label={destination === busyWith ? "Preparing…" : destination.label}
            icon={ICONS[destination.id]}
            variant={index === 0 ? "primary" : "secondary"}
            busy={destination === busyWith}
            disabled={busyWith !== null}
            onPress={() => start({ destination, makeFile: version.makeFile })}
          />
        ))}
      </View>
    </Sheet>
  );
}
