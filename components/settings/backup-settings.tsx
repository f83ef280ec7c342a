import { useState } from "react";
import { View } from "react-native";

import { ProgressBar } from "@/components/library/progress-bar";
import { Button } from "@/components/ui/button";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import { useBackups } from "@/hooks/settings/use-backups";
import { formatBytes } from "@/lib/library/backup/wording";
import { formatMoment } from "@/lib/system/dates";

import { Section } from "./section";

const PROBLEMS_AT_FIRST = 5;

export function BackupSettings() {
  const { facts, picking, running, report, backUp, restore } = useBackups();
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
      {running ? (
        <>
          <ProgressBar label={running.label} progress={running.progress} />
          <Button label="Stop" onPress={running.stop} />
        </>
      ) : (
        <View className="flex-row flex-wrap gap-2">
          <Button label="Back up" disabled={picking} className="grow" onPress={backUp} />
          <Button label="Restore" disabled={picking} className="grow" onPress={restore} />
        </View>
      )}
      {report && (
        <View aria-live="polite" className="gap-3">
          <Note error={report.failed}>{report.message}</Note>
          {report.problems.length > 0 && <Problems problems={report.problems} />}
        </View>
      )}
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

function Problems({ problems }: { problems: string[] }) {
  const [all, setAll] = useState(problems.length <= PROBLEMS_AT_FIRST);
  return (
    <>
      <Note error>Some files were left out:</Note>
      <Text variant="caption" selectable>
        {(all ? problems : problems.slice(0, PROBLEMS_AT_FIRST)).join("\n\n")}
      </Text>
      {!all && <Button label={`Show all ${problems.length}`} onPress={() => setAll(true)} />}
    </>
  );
}
