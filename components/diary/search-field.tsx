import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { AccessibilityInfo, View } from "react-native";

import { IconButton } from "@/components/ui/icon-button";
import { Text } from "@/components/ui/text";
import { TextField } from "@/components/ui/text-field";
import { count } from "@/lib/library/counts";

interface Props {
  value: string;
  onChange(value: string): void;
  /** Null while nothing is being searched for. */
  results: UseInfiniteQueryResult<unknown[]> | null;
}

export function SearchField({ value, onChange, results }: Props) {
  const latest =
    results?.data &&
    `${results.hasNextPage ? "More than " : ""}${count(results.data.length, "entry", "entries")} found`;
  // While the next results are read, the query no longer knows whether these have more pages.
  const [tally, setTally] = useState(latest);
  if (tally !== latest && !results?.isPlaceholderData) setTally(latest);
  useEffect(() => {
    if (tally) AccessibilityInfo.announceForAccessibility(tally);
  }, [tally]);

  return (
    <View className="mx-4 mb-2">
      <View className="justify-center">
        <TextField
          label="Search the diary"
          placeholder="Search"
          inputMode="search"
          autoCapitalize="none"
          autoCorrect={false}
          value={value}
          onChangeText={onChange}
          className="pr-11"
        />
        {value !== "" && (
          <IconButton
            label="Clear search"
            icon="close-circle"
            tone="ink-soft"
            onPress={() => onChange("")}
            className="absolute right-0"
          />
        )}
      </View>
      <View role="status">
        {tally && (
          <Text variant="readout" className="pt-2 text-tiny">
            {tally}
          </Text>
        )}
      </View>
    </View>
  );
}
