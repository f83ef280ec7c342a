import { useState } from "react";

import { ActionBar } from "@/components/roll/action-bar";
import { LoadFailure } from "@/components/roll/load-failure";
import { StripDetails } from "@/components/strip/strip-details";
import { StripExportSheet } from "@/components/strip/strip-export-sheet";
import { EmptyState } from "@/components/ui/empty-state";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { Spinner } from "@/components/ui/spinner";
import { useLibrary } from "@/hooks/library/library-context";
import { useStrip } from "@/hooks/library/library-queries";
import { useDelete } from "@/hooks/roll/use-delete";

import type { ScreenProps } from "./routes";

export function StripScreen({ navigation, route }: ScreenProps<"Strip">) {
  const id = route.params.stripId;
  const library = useLibrary();
  const query = useStrip(id);
  const [exporting, setExporting] = useState(false);
  const leave = () => navigation.goBack();
  const { deleting, askToDelete } = useDelete();

  return (
    <Screen>
      <Header title="Strip" leave={{ label: "Back", onPress: leave }} />
      {deleting || query.isPending ? (
        <Spinner label={deleting ? "Deleting" : "Opening the strip"} />
      ) : query.data ? (
        <>
          <StripDetails strip={query.data} />
          <ActionBar
            actions={[
              {
                label: "Export",
                icon: "share-outline",
                tone: "amber",
                onPress: () => setExporting(true),
              },
              {
                label: "Delete",
                icon: "trash-outline",
                onPress: () => askToDelete([{ kind: "strip", id }], { onDeleted: leave }),
              },
            ]}
          />
          <StripExportSheet
            makeFile={() => library.exportStrip({ id })}
            visible={exporting}
            onClose={() => setExporting(false)}
          />
        </>
      ) : query.isError ? (
        <LoadFailure what="this strip" query={query} />
      ) : (
        <EmptyState
          icon="film-outline"
          title="Strip not found"
          message="It is no longer in the Roll."
          action={{ label: "Go back", onPress: leave }}
        />
      )}
    </Screen>
  );
}
