import { eq, sql } from "drizzle-orm";

import { photos } from "@/drizzle/schema";
import { bestEffort } from "@/lib/common/best-effort";
import type { Context } from "@/lib/library/context";
import { DEVELOPING } from "@/lib/library/paths";

/** Renders start by themselves, at launch too, so a crash in one must be remembered. */
export async function watchingForCrash<T>({ files }: Context, id: string, work: () => Promise<T>) {
  const mark = `${DEVELOPING}/${id}`;
  await bestEffort("mark a render", files.mark(mark));
  try {
    return await work();
  } finally {
    await bestEffort("unmark a render", files.remove(mark));
  }
}

/** Counts a crash against the photo, if any, that was being developed when the app last stopped. */
export async function countDevelopingCrashes({ db, files }: Context, endedAway: boolean) {
  const interrupted = await files.list(DEVELOPING);
  await files.remove(DEVELOPING);
  for (const id of endedAway ? [] : interrupted) {
    const crashes = sql`${photos.crashes} + 1`;
    await db.one(db.update(photos).set({ crashes }).where(eq(photos.id, id)));
  }
}
