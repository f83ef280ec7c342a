import { useNavigation } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { KeyboardAvoidingView } from "react-native";

import { DiaryRow } from "@/components/diary/diary-row";
import { DraftRows } from "@/components/diary/draft-rows";
import { SearchField } from "@/components/diary/search-field";
import { PagedList } from "@/components/roll/paged-list";
import { EmptyState } from "@/components/ui/empty-state";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { useDiary } from "@/hooks/library/library-queries";

export function DiaryScreen() {
  const navigation = useNavigation();
  const [search, setSearch] = useState("");
  const { query, found } = useDiary(search);
  const open = useCallback(
    (photoId: string) => navigation.navigate("DiaryEntry", { photoId }),
    [navigation],
  );
  const openRoll = () => navigation.navigate("Tabs", { screen: "Roll" });
  const drafts = found ? undefined : <DraftRows onOpen={open} />;
  const searchable = search !== "" || found !== "" || Boolean(query.data?.length);

  return (
    <Screen tab>
      <Header title="Diary" />
      {searchable && (
        <SearchField value={search} onChange={setSearch} results={found ? query : null} />
      )}
      <KeyboardAvoidingView behavior="padding" className="flex-1">
        <PagedList
          // Other results start from the top.
          key={found}
          what="the diary"
          query={query}
          data={query.data}
          initialNumToRender={7}
          keyboardShouldPersistTaps="handled"
          renderItem={({ item }) => <DiaryRow entry={item} search={found} onOpen={open} />}
          ListHeaderComponent={drafts}
          empty={
            found ? (
              <EmptyState
                icon="search-outline"
                title="Nothing found"
                message="No entry has all of those words."
                action={{ label: "Show all entries", onPress: () => setSearch("") }}
              />
            ) : (
              <>
                {drafts}
                <EmptyState
                  icon="book-outline"
                  title="No entries yet"
                  message="Open a photo and tap Diary to write a few lines about it."
                  action={{ label: "Choose a photo", onPress: openRoll }}
                />
              </>
            )
          }
        />
      </KeyboardAvoidingView>
    </Screen>
  );
}
