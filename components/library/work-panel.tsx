import { ScrollView, View } from "react-native";

import { Button } from "@/components/ui/button";
import { cn } from "@/components/ui/cn";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import type { LongWork } from "@/hooks/library/use-long-work";

import { WorkStatus } from "./work-status";

/**
 * Long work at the foot of a screen, whose content stays in view. Work that follows the system's
 * picker needs this: iOS drops a sheet that is presented while the picker is still closing.
 */
export function WorkPanel({ work }: { work: LongWork }) {
  const { line } = usePanelStyles();
  if (!work.running && !work.report) return null;
  return (
    <View className={cn("max-h-[55%] border-t bg-panel", line)}>
      <ScrollView
        tabIndex={0}
        alwaysBounceVertical={false}
        contentContainerClassName="gap-3 px-4 py-3"
      >
        <WorkStatus work={work} />
        {work.report && <Button label="OK" onPress={work.dismiss} />}
      </ScrollView>
    </View>
  );
}
