import { randomUUID } from "expo-crypto";

import { appDarkroom } from "@/lib/develop/app-darkroom";
import { endedAway, watchAbsences } from "@/lib/library/absence";
import { createLibrary } from "@/lib/library/create-library";
import type { Library } from "@/lib/library/types";
import { disk } from "@/lib/storage/disk";
import { sqlite } from "@/lib/storage/sqlite";

/** Opens the app's library and finishes whatever was interrupted. Rejects with a UserError. */
export async function openLibrary(): Promise<Library> {
  const library = await createLibrary({
    sqlite,
    disk,
    darkroom: appDarkroom(),
    newId: randomUUID,
    endedAway: await endedAway(),
  });
  watchAbsences();
  return library;
}
