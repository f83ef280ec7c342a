import type { ReactNode } from "react";
import { ScrollView } from "react-native";
import { useStore } from "zustand";

import { ProgressBar } from "@/components/library/progress-bar";
import { Button } from "@/components/ui/button";
import { Icon } from "@/components/ui/icon";
import { Note } from "@/components/ui/note";
import { Screen } from "@/components/ui/screen";
import { Text } from "@/components/ui/text";
import { useLibrary } from "@/hooks/library/library-context";
import { useRebuild } from "@/hooks/shell/use-rebuild";

/** Offers a rebuild in place of the app, from the moment that damage is found until it is mended. */
export function DamageGate({ children }: { children: ReactNode }) {
  const { found } = useStore(useLibrary().damage);
  const { rebuild, rebuilding, progress, problem } = useRebuild();
  if (!found && !rebuilding) return children;

  return (
    <Screen>
      <ScrollView
        tabIndex={0}
        alwaysBounceVertical={false}
        contentContainerClassName="grow items-center justify-center gap-3 p-6"
      >
        <Icon name="construct-outline" tone="ink-soft" size={44} />
        <Text variant="title" role="heading" aria-level={1} className="text-center">
          Your library’s database is damaged
        </Text>
        <Text className="max-w-[320px] text-center text-ink-soft">
          Your photos, edits, diary and strips are also kept as separate files, from which it can be
          rebuilt.
        </Text>
        <Text variant="caption" className="max-w-[320px] text-center">
          The damaged file is kept aside until you next delete something or rewrite an entry.
        </Text>
        {problem && (
          <Note error className="w-full">
            {problem}
          </Note>
        )}
      </ScrollView>
      {rebuilding ? (
        <ProgressBar label="Rebuilding" progress={progress} className="m-4" />
      ) : (
        <Button label="Rebuild" variant="primary" className="m-4" onPress={rebuild} />
      )}
    </Screen>
  );
}
