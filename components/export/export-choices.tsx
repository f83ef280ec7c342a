import { type ReactNode, useState } from "react";
import { View } from "react-native";

import { Button } from "@/components/ui/button";
import { Chips } from "@/components/ui/chips";
import { Text } from "@/components/ui/text";
import type { Destination } from "@/lib/share/types";

const ICONS = {
  share: "share-outline",
  library: "images-outline",
  download: "download-outline",
} as const;

export interface ExportVersion {
  label: string;
  /** What the file holds, in a sentence. */
  detail: string;
}

interface Props<Version> {
  /** With more than one, the user chooses. */
  versions: Version[];
  /** The first is the main action. */
  destinations: Destination[];
  busyWith?: Destination | null;
  onChoose?(): void;
  onExport(destination: Destination, version: Version): void;
  /** Shown above the buttons. */
  children?: ReactNode;
}

/** What to export, and where to. */
export function ExportChoices<Version extends ExportVersion>(props: Props<Version>) {
  const { versions, destinations, busyWith, onChoose, onExport, children } = props;
  const [chosenLabel, setChosenLabel] = useState<string>();
  const version = versions.find(({ label }) => label === chosenLabel) ?? versions[0];
  const choose = (label: string) => {
    onChoose?.();
    setChosenLabel(label);
  };

  return (
    <>
      {versions.length > 1 && (
        <Chips
          label="Version"
          options={versions.map(({ label }) => ({ value: label, label }))}
          value={version.label}
          onChange={choose}
        />
      )}
      <Text className="text-ink-soft">{version.detail}</Text>
      {children}
      <View className="gap-2">
        {destinations.map((destination, index) => (
          <Button
            key={destination.id}
            label={destination === busyWith ? "Preparing…" : destination.label}
            icon={ICONS[destination.id]}
            variant={index === 0 ? "primary" : "secondary"}
            busy={destination === busyWith}
            disabled={Boolean(busyWith)}
            onPress={() => onExport(destination, version)}
          />
        ))}
      </View>
    </>
  );
}
