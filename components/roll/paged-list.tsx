import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { type ReactElement, useEffect, useRef } from "react";
import { FlatList, type FlatListProps, Platform } from "react-native";

import { Spinner } from "@/components/ui/spinner";

import { LoadFailure } from "./load-failure";

interface Props<Row> extends FlatListProps<Row> {
  /** As in "Opening the Roll". */
  what: string;
  query: UseInfiniteQueryResult<unknown[]>;
  empty: ReactElement;
}

/**
 * Reads the next page for as long as it is mounted. `onEndReached` will not do: react-native-web
 * misses it when a scroll ends before the last row is drawn, and it does not wait for a refresh.
 */
function NextPage({ query }: { query: UseInfiniteQueryResult<unknown[]> }) {
  const { hasNextPage, isFetching, dataUpdatedAt, fetchNextPage } = query;
  useEffect(() => {
    // A refresh that is under way must finish, or the list would keep what was just deleted.
    if (hasNextPage && !isFetching) void fetchNextPage({ cancelRefetch: false });
  }, [hasNextPage, isFetching, dataUpdatedAt, fetchNextPage]);
  return null;
}

/** A virtualised list that reads the library a page at a time. Its `data` is made from the query's. */
export function PagedList<Row extends { id: string }>(props: Props<Row>) {
  const { what, query, empty, renderItem, ...list } = props;
  const view = useRef<FlatList<Row>>(null);
  if (query.isError) return <LoadFailure what={what} query={query} />;
  if (!query.data) return <Spinner label={`Opening ${what}`} />;
  if (query.data.length === 0) return empty;

  // react-native-web reports the end of a scroll late. If the screen has been hidden by then, that
  // reads as the top of the list, which would come back blank.
  const rereadScroll = () => {
    if (Platform.OS !== "web") return;
    (view.current?.getScrollableNode() as unknown as HTMLElement)?.dispatchEvent(
      new Event("scroll"),
    );
  };

  return (
    <FlatList
      ref={view}
      onLayout={rereadScroll}
      // Screens' worth of rows that are kept mounted; the default of 21 holds hundreds of pictures.
      windowSize={5}
      renderItem={(row) => (
        <>
          {renderItem?.(row)}
          {row.index + 1 === list.data?.length && <NextPage query={query} />}
        </>
      )}
      {...list}
    />
  );
}
