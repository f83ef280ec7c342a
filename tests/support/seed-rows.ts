import type { DatabaseSync } from "node:sqlite";

import { PROMPTS } from "@/constants/prompts";
import { STOCK_IDS } from "@/constants/stocks";
import { fold } from "@/lib/library/diary/fold";
import { originalPath } from "@/lib/library/paths";
import { defaultLook } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { localTime } from "@/lib/system/dates";

export const SEEDED_SIZE = { width: 300, height: 400 };
const NEWEST = Date.UTC(2026, 5, 1, 12);
const HOUR = 3_600_000;

/**
 * Adds JPEG photos an hour apart, each on the next stock, and gives their ids, newest first.
 * The newest `entries` of them get the diary text "Entry 1", "Entry 2" and so on, unless told otherwise.
 */
export function seedRows(
  database: DatabaseSync,
  photos: number,
  entries = 0,
  textOf = (index: number) => `Entry ${index + 1}`,
): string[] {
  const addPhoto = database.prepare(`
    insert into photos (id, created_at, taken_at, original_path, capture_stock_id, capture_look,
      lighting, width, height, source, is_raw, capture_ev, sensor_ev, zoom_crop, mirrored,
      sidecar_current)
    values (?, ?, ?, ?, ?, ?, ?, ?, ?, 'camera', 0, 0, 0, 1, 0, 1)`);
  const addEntry = database.prepare(`
    insert into diary_entries (id, photo_id, prompt_id, text, created_at, updated_at, written_at,
      folded_text)
    values (?, ?, ?, ?, ?, ?, ?, ?)`);

  database.exec("begin");
  const ids = Array.from({ length: photos }, (_, index) => {
    const id = `seeded-${String(index + 1).padStart(5, "0")}`;
    const time = NEWEST - index * HOUR;
    const stockId = STOCK_IDS[index % STOCK_IDS.length];
    const json = [defaultLook(stockId, index), DAYLIGHT].map((value) => JSON.stringify(value));
    const { width, height } = SEEDED_SIZE;
    addPhoto.run(
      id,
      time,
      localTime(time),
      originalPath(id, "jpg"),
      stockId,
      ...json,
      width,
      height,
    );
    if (index < entries) {
      const prompt = PROMPTS[index % PROMPTS.length];
      const text = textOf(index);
      addEntry.run(`entry-${id}`, id, prompt.id, text, time, time, localTime(time), fold(text));
    }
    return id;
  });
  database.exec("commit");
  return ids;
}
