import { View } from "react-native";

import { WorkStatus } from "@/components/library/work-status";
import { Button } from "@/components/ui/button";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { useBackups } from "@/hooks/settings/use-backups";
import { formatBytes } from "@/lib/library/backup/wording";
import { formatMoment } from "@/lib/system/dates";

import { Section } from "./section";

export function BackupSettings() {
  const { facts, work, backUp, restore } = useBackups();
  return (
    <Section title="Backup">
      <Text variant="label" className="font-regular text-ink-soft">
        Copies every photo, edit, strip and setting to a folder that you pick, with a diary that
        opens in any browser. Anyone who has that folder can read it.
      </Text>
      <Fact
        name="Last backup"
        value={facts && (facts.lastBackupAt ? formatMoment(facts.lastBackupAt) : "Never")}
      />
      <Fact name="Space used" value={facts && formatBytes(facts.bytes)} />
      {facts?.persistent === false && (
        <Note>
          This browser has not agreed to keep the library, and may clear it when storage runs low.
        </Note>
      )}
      {!work.running && (
        <View className="flex-row flex-wrap gap-2">
          <Button label="Back up" className="grow" onPress={backUp} />
          <Button label="Restore" className="grow" onPress={restore} />
        </View>
      )}
      <WorkStatus work={work} />
    </Section>
  );
}

function Fact({ name, value = "…" }: { name: string; value?: string }) {
  return (
    <View accessible className="flex-row flex-wrap items-baseline justify-between gap-x-3">
      <Text variant="label">{name}</Text>
      <Text variant="readout">{value}</Text>
    </View>
  );
}
