import { hideAsync } from "expo-splash-screen";
import { type ReactNode, useEffect } from "react";

import { EmptyState } from "@/components/ui/empty-state";
import { Screen } from "@/components/ui/screen";
import { LibraryContext } from "@/hooks/library/library-context";
import { useStartup } from "@/hooks/shell/use-startup";
import { messageFor } from "@/lib/common/user-error";

import { DamageGate } from "./damage-gate";

/** Keeps the splash screen up until the fonts and the library are ready, or says why they are not. */
export function Startup({ children }: { children: ReactNode }) {
  const { library, error, retry } = useStartup();
  const settled = Boolean(library ?? error);
  useEffect(() => {
    if (settled) void hideAsync();
  }, [settled]);

  if (library) {
    return (
      <LibraryContext value={library}>
        <DamageGate>{children}</DamageGate>
      </LibraryContext>
    );
  }
  return (
    <Screen>
      {error && (
        <EmptyState
          icon="alert-circle-outline"
          title="Your Roll could not be opened"
          message={messageFor(error, "Nothing has been changed or deleted.")}
          action={{ label: "Try again", onPress: retry }}
        />
      )}
    </Screen>
  );
}
