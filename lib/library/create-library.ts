import { bestEffort } from "@/lib/common/best-effort";
import { createMutex } from "@/lib/common/mutex";
import type { Darkroom } from "@/lib/develop/types";
import { createBackups } from "@/lib/library/backup/create-backups";
import { createArrivals } from "@/lib/library/capture/arrivals";
import { openRawGuard } from "@/lib/library/capture/raw-guard";
import { createShutter } from "@/lib/library/capture/shutter";
import { createClock } from "@/lib/library/clock";
import type { Context } from "@/lib/library/context";
import { createDiary } from "@/lib/library/diary/create-diary";
import { createDrafts } from "@/lib/library/drafts";
import { createExporter } from "@/lib/library/exporter";
import { createPhotos } from "@/lib/library/photos/create-photos";
import { countDevelopingCrashes } from "@/lib/library/renders/crashes";
import { createRenders } from "@/lib/library/renders/renders";
import { fillDatabase } from "@/lib/library/repair/fill-database";
import { finishInterruptedWork, tidyUp } from "@/lib/library/repair/start-up";
import { fillReserve, RESERVE_BYTES, withRoom } from "@/lib/library/room";
import { userSettings, writeSettings } from "@/lib/library/settings";
import { createStrips } from "@/lib/library/strips/create-strips";
import type { Change, Library } from "@/lib/library/types";
import { openDatabaseFiles } from "@/lib/storage/database-files";
import { createFileStore } from "@/lib/storage/file-store";
import type { Disk, Sqlite } from "@/lib/storage/types";

interface Platform {
  sqlite: Sqlite;
  disk: Disk;
  darkroom: Darkroom;
  newId(): string;
  /** Whether the last launch ended off screen. Work that was cut short then did not crash the app. */
  endedAway?: boolean;
  reserveBytes?: number;
}

export async function createLibrary(platform: Platform): Promise<Library> {
  const {
    sqlite,
    disk,
    darkroom,
    newId,
    endedAway = false,
    reserveBytes = RESERVE_BYTES,
  } = platform;
  const files = createFileStore(disk);
  const database = await withRoom(files, () => openDatabaseFiles(sqlite, files));
  const listeners = new Set<(change: Change) => void>();
  const changed = (change: Change = "content") => listeners.forEach((listener) => listener(change));
  const lock = createMutex();
  const context: Context = {
    db: database.db,
    files,
    drafts: createDrafts(files, () => changed("drafts")),
    darkroom,
    newId,
    now: createClock(),
    lock,
    changed,
    fillReserve: () =>
      bestEffort(
        "set room aside",
        lock(() => fillReserve(files, reserveBytes)),
      ),
    eraseDamagedDatabase: database.eraseOther,
  };

  await finishInterruptedWork(context);
  await bestEffort("note a crash while developing", countDevelopingCrashes(context, endedAway));
  const rawGuard = await openRawGuard(context, endedAway);
  const renders = createRenders(context);
  const arrivals = createArrivals();
  if (!database.damage.getState().found) void tidyUp(context);

  return {
    ...createShutter(context, renders, arrivals, rawGuard),
    ...createPhotos(context, renders, arrivals),
    ...createDiary(context, arrivals),
    ...createStrips(context, arrivals),
    ...createExporter(context, renders, arrivals),
    ...createBackups(context, renders, arrivals),

    settings: () => userSettings(context),
    async updateSettings(change) {
      await writeSettings(context, change);
      if (change.rawEnabled) await rawGuard.resume();
      changed("settings");
    },

    damage: database.damage,
    async rebuild(onProgress) {
      const rebuild = () =>
        database.rebuild(async (db, damaged) => {
          await fillDatabase({ ...context, db }, damaged, onProgress);
          await finishInterruptedWork({ ...context, db });
        });
      await arrivals.allStored();
      await lock(() => withRoom(files, rebuild));
      changed();
      void tidyUp(context);
    },

    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}
