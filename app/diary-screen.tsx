import { useNavigation } from "@react-navigation/native";
import { useCallback } from "react";

import { DiaryRow } from "@/components/diary/diary-row";
import { DraftRows } from "@/components/diary/draft-rows";
import { PagedList } from "@/components/roll/paged-list";
import { EmptyState } from "@/components/ui/empty-state";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { useDiary } from "@/hooks/library/library-queries";

export function DiaryScreen() {
  const navigation = useNavigation();
  const diary = useDiary();
  const open = useCallback(
    (photoId: string) => navigation.navigate("DiaryEntry", { photoId }),
    [navigation],
  );
  const openRoll = () => navigation.navigate("Tabs", { screen: "Roll" });
  const drafts = <DraftRows onOpen={open} />;

  return (
    <Screen tab>
      <Header title="Diary" />
      <PagedList
        what="the diary"
        query={diary}
        initialNumToRender={7}
        renderItem={({ item }) => <DiaryRow entry={item} onOpen={open} />}
        ListHeaderComponent={drafts}
        empty={
          <>
            {drafts}
            <EmptyState
              icon="book-outline"
              title="No entries yet"
              message="Open a photo and tap Diary to write a few lines about it."
              action={{ label: "Choose a photo", onPress: openRoll }}
            />
          </>
        }
      />
    </Screen>
  );
}
