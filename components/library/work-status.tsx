import { useEffect, useState } from "react";
import { AccessibilityInfo, View } from "react-native";

import { Button } from "@/components/ui/button";
import { Note } from "@/components/ui/note";
import { Text } from "@/components/ui/text";
import type { LongWork } from "@/hooks/library/use-long-work";
import { count } from "@/lib/library/counts";
import type { Report } from "@/lib/library/types";

import { ProgressBar } from "./progress-bar";

const PROBLEMS_AT_FIRST = 5;

/** Long work's progress and the way to stop it, and then what came of it. Otherwise nothing. */
export function WorkStatus({ work: { running, report, stop } }: { work: LongWork }) {
  if (!running) return report && <Outcome {...report} />;
  return (
    <View className="gap-3">
      <ProgressBar {...running} />
      <Button label="Stop" onPress={stop} />
    </View>
  );
}

function Outcome({ message, failed, problems }: Report) {
  const [all, setAll] = useState(problems.length <= PROBLEMS_AT_FIRST);
  useEffect(() => {
    // A note announces only errors.
    if (!failed) AccessibilityInfo.announceForAccessibility(message);
  }, [failed, message]);

  return (
    <View role="status" className="gap-3">
      <Note error={failed}>{message}</Note>
      {problems.length > 0 && (
        <>
          <Note error>{`${count(problems.length, "was", "were")} left out:`}</Note>
          <Text variant="caption" selectable>
            {(all ? problems : problems.slice(0, PROBLEMS_AT_FIRST)).join("\n\n")}
          </Text>
        </>
      )}
      {!all && <Button label={`Show all ${problems.length}`} onPress={() => setAll(true)} />}
    </View>
  );
}
