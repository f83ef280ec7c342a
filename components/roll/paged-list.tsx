import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { type ReactElement, useRef } from "react";
import { FlatList, type FlatListProps, Platform } from "react-native";

import { Spinner } from "@/components/ui/spinner";

import { LoadFailure } from "./load-failure";

interface Props<Row> extends FlatListProps<Row> {
  /** As in "Opening the Roll". */
  what: string;
  query: UseInfiniteQueryResult<unknown[]>;
  empty: ReactElement;
}

/** A virtualised list that reads the library a page at a time. Its `data` is made from the query's. */
export function PagedList<Row extends { id: string }>(props: Props<Row>) {
  const { what, query, empty, ...list } = props;
  const view = useRef<FlatList<Row>>(null);
  if (query.isError) return <LoadFailure what={what} query={query} />;
  if (!query.data) return <Spinner label={`Opening ${what}`} />;
  if (query.data.length === 0) return empty;

  // A refresh that is under way must finish, or the list would keep what was just deleted. Asking
  // for a page then only waits for it, and the list will not ask again unless its length changes.
  const shown = query.data.length;
  const loadMore = async () => {
    const { data, hasNextPage } = await query.fetchNextPage({ cancelRefetch: false });
    if (hasNextPage && data?.length === shown) await query.fetchNextPage({ cancelRefetch: false });
  };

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
      onEndReachedThreshold={2}
      onEndReached={loadMore}
      {...list}
    />
  );
}
