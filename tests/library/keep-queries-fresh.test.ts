import { QueryClient, QueryObserver } from "@tanstack/react-query";
import { expect, test, vi } from "vitest";

import { keepQueriesFresh } from "@/hooks/library/keep-queries-fresh";

import { settle } from "./support/device";

function watch(name, queryFn) {
  const queries = new QueryClient({ defaultOptions: { queries: { staleTime: Infinity } } });
  let announce;
  keepQueriesFresh({ subscribe: (listener) => (announce = listener) }, queries);
  const observer = new QueryObserver(queries, { queryKey: [name], queryFn });
  observer.subscribe(() => {});
  return { announce, result: () => observer.getCurrentResult() };
}

test("a change during a query's first read is not missed", async () => {
  const slow = Promise.withResolvers();
  const read = vi.fn(async () => "new").mockReturnValueOnce(slow.promise);
  const { announce, result } = watch("photo", read);
  announce("content");
  slow.resolve("old");
  await settle();
  expect(result()).toMatchObject({ data: "new", error: null, fetchStatus: "idle" });
});

test("turning the dial does not read the Roll again", async () => {
  const read = vi.fn(async () => []);
  const { announce } = watch("roll", read);
  await settle();
  announce("settings");
  await settle();
  expect(read).toHaveBeenCalledTimes(1);
  announce("content");
  announce("content");
  await settle();
  expect(read.mock.calls.length).toBeGreaterThan(1);
});
