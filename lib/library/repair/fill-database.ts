import { settings } from "@/drizzle/schema";
import type { Context } from "@/lib/library/context";
import type { OnProgress } from "@/lib/library/progress";
import { createSalvage } from "@/lib/library/repair/create-salvage";
import { indexFolders, listFolders } from "@/lib/library/repair/index-folders";
import { recoverSettings } from "@/lib/library/settings";
import { KINDS } from "@/lib/library/sidecars/sidecars";
import { salvageRows } from "@/lib/storage/salvage";
import type { Connection } from "@/lib/storage/types";

/** Fills a new database from the folders and, if there is one, from the damaged database. */
export async function fillDatabase(
  context: Context,
  damaged?: Connection,
  onProgress?: OnProgress,
) {
  const salvage = damaged && createSalvage(damaged);
  const folders = await Promise.all(KINDS.map((kind) => listFolders(context, kind)));
  const total = folders.flat().length;
  let done = 0;
  const onIndexed = (count: number) => onProgress?.({ done: (done += count), total });
  for (const [index, kind] of KINDS.entries()) {
    await indexFolders(context, kind, folders[index], { salvage, onIndexed });
  }
  await recoverSettings(context, damaged && (await salvageRows(damaged, settings))[0]);
}
