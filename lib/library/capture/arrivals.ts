import { createStore } from "zustand/vanilla";

import type { Backlog } from "@/lib/library/capture/types";

/** Each waiting shot may hold a whole RAW in memory. */
export const MAX_BACKLOG = 10;

export type Arrivals = ReturnType<typeof createArrivals>;

/** The shots that are not stored yet. Review opens before that, so whatever names a photo waits here. */
export function createArrivals() {
  const backlog = createStore<Backlog>(() => ({ waiting: 0, full: false }));
  const arriving = new Map<string, Promise<unknown>>();
  const publish = () =>
    backlog.setState({ waiting: arriving.size, full: arriving.size >= MAX_BACKLOG });

  /** Resolves once none of these photos is still being stored. */
  const stored = (ids: (string | null)[]) => Promise.all(ids.map((id) => id && arriving.get(id)));

  return {
    backlog,
    stored,
    allStored: () => Promise.all(arriving.values()),

    track<Result>(id: string, storing: Promise<Result>): Promise<Result> {
      const tracked = storing.finally(() => {
        arriving.delete(id);
        publish();
      });
      arriving.set(id, Promise.allSettled([tracked]));
      publish();
      return tracked;
    },

    onceStored:
      <Rest extends unknown[], Result>(method: (id: string, ...rest: Rest) => Promise<Result>) =>
      async (id: string, ...rest: Rest) => {
        await stored([id]);
        return method(id, ...rest);
      },
  };
}
