import { bestEffort } from "@/lib/common/best-effort";
import { createMutex } from "@/lib/common/mutex";
import type { Darkroom } from "@/lib/develop/types";
import { openRawGuard } from "@/lib/library/capture/raw-guard";
import { createShutter } from "@/lib/library/capture/shutter";
import type { Context } from "@/lib/library/context";
import { deletePhotos, deleteStrips, purge } from "@/lib/library/deletion";
import { deleteEntry, readDiary, readEntry, saveEntry } from "@/lib/library/diary/entries";
import { createExporter } from "@/lib/library/exporter";
import { EXPORTS } from "@/lib/library/paths";
import { importPhoto } from "@/lib/library/photos/import-photo";
import { recoverPhotos } from "@/lib/library/photos/intake";
import { readPhoto, saveEdit, toPhoto, unedited } from "@/lib/library/photos/photo-records";
import { readRoll } from "@/lib/library/photos/read-roll";
import { countDevelopingCrashes, createRenders } from "@/lib/library/renders/renders";
import { changeSettings, userSettings, writeSettings } from "@/lib/library/settings";
import { readStrip, requireStripFile, saveStrip } from "@/lib/library/strips";
import type { Change, Library } from "@/lib/library/types";
import { openDatabase } from "@/lib/storage/database";
import { createFileStore } from "@/lib/storage/file-store";
import type { Connection, Disk } from "@/lib/storage/types";

interface Platform {
  connect(): Promise<Connection>;
  disk: Disk;
  darkroom: Darkroom;
  newId(): string;
  /** Whether the last launch ended off screen. Work that was cut short then did not crash the app. */
  endedAway?: boolean;
}

/** None of this may keep the library shut: on a full disk, opening it is the way to make room. */
async function finishInterruptedWork(context: Context, endedAway: boolean) {
  await bestEffort("remove old exports", context.files.remove(EXPORTS));
  await bestEffort("finish deleting", purge(context));
  await bestEffort("recover photos", recoverPhotos(context));
  await bestEffort("note a crash while developing", countDevelopingCrashes(context, endedAway));
}

export async function createLibrary({
  connect,
  disk,
  darkroom,
  newId,
  endedAway = false,
}: Platform): Promise<Library> {
  const listeners = new Set<(change: Change) => void>();
  let latest = 0;
  const context: Context = {
    db: await openDatabase(connect, disk),
    files: createFileStore(disk),
    darkroom,
    newId,
    now: () => (latest = Math.max(Date.now(), latest + 1)),
    lock: createMutex(),
    changed: (change = "content") => listeners.forEach((listener) => listener(change)),
  };
  await finishInterruptedWork(context, endedAway);
  const rawGuard = await openRawGuard(context, endedAway);
  const renders = createRenders(context);
  const { capture, backlog, arrival } = createShutter(context, rawGuard, renders);
  const exporter = createExporter(context, renders);

  /** Review opens before its photo is stored, so whatever names a photo waits for that first. */
  const onceStored =
    <Rest extends unknown[], Result>(method: (id: string, ...rest: Rest) => Promise<Result>) =>
    async (id: string, ...rest: Rest) => {
      await arrival([id]);
      return method(id, ...rest);
    };

  return {
    capture,
    backlog,
    holdDeveloping: renders.hold,
    markRawNoticeSeen: () => context.lock(() => writeSettings(context, { rawNoticeShown: true })),
    async importPhoto(uri) {
      const row = await importPhoto(context, renders, uri);
      renders.prepare(row.id);
      context.changed();
      return toPhoto(unedited(row));
    },
    roll: (cursor) => readRoll(context, cursor),
    photo: onceStored((id) => readPhoto(context, id)),
    render: onceStored(renders.render),
    print: onceStored(renders.printAtLeast),
    preview: onceStored(renders.preview),
    saveEdit: onceStored(async (id, look) => {
      await saveEdit(context, id, look);
      renders.prepare(id);
    }),
    async deletePhotos(ids) {
      await arrival(ids);
      await deletePhotos(context, ids);
    },

    diary: (cursor) => readDiary(context, cursor),
    entry: (photoId) => readEntry(context, photoId),
    deleteEntry: (photoId) => deleteEntry(context, photoId),
    async saveEntry(entry) {
      await arrival([entry.photoId]);
      await saveEntry(context, entry);
    },

    strip: (id) => readStrip(context, id),
    stripImage: async (id, size) => disk.uri(await requireStripFile(context, id, size)),
    async saveStrip(design, picture, thumbnail) {
      await arrival(design.frames.map(({ photoId }) => photoId));
      return saveStrip(context, design, picture, thumbnail);
    },
    deleteStrips: (ids) => deleteStrips(context, ids),

    exportPhoto: onceStored(exporter.exportPhoto),
    exportStrip: exporter.exportStrip,

    settings: () => userSettings(context),
    async updateSettings(change) {
      await changeSettings(context, change);
      if (change.rawEnabled) await rawGuard.resume();
      context.changed("settings");
    },
    rawPause: async () => rawGuard.pause(),

    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}
