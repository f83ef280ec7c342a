import { sql } from "drizzle-orm";
import { index, integer, primaryKey, real, sqliteTable, text } from "drizzle-orm/sqlite-core";

import type { GridMode } from "@/constants/grids";
import type { Paper } from "@/constants/print";
import type { StockId } from "@/constants/stocks";
import type { Size } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";
import type { Lighting } from "@/lib/model/white-balance";

/** The viewfinder's picture at the shutter, stored upright beside the original. */
export interface StoredFrame extends Size {
  lighting: Lighting;
  sensorEv: number;
}

/** It may lack fields that were added since it was written, so parse it with `lookSchema`. */
type StoredLook = Partial<Look>;

const flag = () => integer({ mode: "boolean" }).notNull();
const live = sql`deleted_at is null`;
const doomed = sql`deleted_at is not null`;
const stale = sql`sidecar_current = 0`;
const unfolded = sql`folded_text is null`;
/** False until the sidecar in the item's folder has caught up with its rows. */
const sidecarCurrent = () => flag().default(false);
/** A LocalTime. The default only serves the migration that fills the column. */
const clockTime = () => text().notNull().default("");

export const photos = sqliteTable(
  "photos",
  {
    id: text().primaryKey(),
    /** When it was taken, in milliseconds. */
    createdAt: integer().notNull(),
    /** The clock where it was taken, as 2027-01-06T17:40:02+01:00. An import may lack the offset. */
    takenAt: text().notNull(),
    source: text().$type<"camera" | "imported">().notNull(),
    originalPath: text().notNull(),
    isRaw: flag(),
    /** Upright and cropped. The shutter frame's size until the photo is first developed. */
    width: integer().notNull(),
    height: integer().notNull(),
    captureStockId: text().$type<StockId>().notNull(),
    /** Kept whole, so that retuning a stock's defaults never changes an old photo. */
    captureLook: text({ mode: "json" }).$type<StoredLook>().notNull(),
    /** Both null on Auto. */
    captureWbKelvin: integer(),
    captureTint: integer(),
    captureEv: real().notNull(),
    /** The part of `captureEv` that is already in the original's pixels. */
    sensorEv: real().notNull(),
    zoomCrop: real().notNull(),
    mirrored: flag(),
    /** If so, `frame` shows the scene without the flash. */
    flashFired: flag().default(false),
    lighting: text({ mode: "json" }).$type<Lighting>().notNull(),
    frame: text({ mode: "json" }).$type<StoredFrame>(),
    currentEditId: text(),
    /** When `currentEditId` last changed, or 0. Of two copies of a photo, the later one's is kept. */
    editedAt: integer().notNull().default(0),
    renderPath: text(),
    /** Why its picture is a stand-in. Null if it is not one. */
    note: text(),
    /** How often the app has died while developing this photo. */
    crashes: integer().notNull().default(0),
    sidecarCurrent: sidecarCurrent(),
    /** Set while the photo's files are being removed; the row goes last. */
    deletedAt: integer(),
  },
  (table) => [
    index("photos_newest").on(table.createdAt, table.id).where(live),
    index("photos_doomed").on(table.deletedAt).where(doomed),
    index("photos_stale").on(table.id).where(stale),
  ],
);

const photoId = () =>
  text()
    .notNull()
    .references(() => photos.id);

export const edits = sqliteTable(
  "edits",
  {
    id: text().primaryKey(),
    photoId: photoId(),
    createdAt: integer().notNull(),
    stockId: text().$type<StockId>().notNull(),
    paper: text().$type<Paper>().notNull(),
    /** Whether it prints in black and white, because of the stock or of the user's switch. */
    mono: flag(),
    monoSwitch: flag(),
    exposureEv: real().notNull(),
    halation: integer().notNull(),
    haze: integer().notNull(),
    lightLeaks: integer().notNull(),
    grain: integer().notNull(),
    vignette: integer().notNull(),
    leakSeed: integer().notNull(),
    /** The fields of the look that have no column of their own. */
    extras: text({ mode: "json" }).$type<StoredLook>().notNull().default({}),
  },
  (table) => [index("edits_photo").on(table.photoId)],
);

export const diaryEntries = sqliteTable(
  "diary_entries",
  {
    id: text().primaryKey(),
    photoId: photoId().unique(),
    promptId: text().notNull(),
    text: text().notNull(),
    createdAt: integer().notNull(),
    /** The clock where it was first written. */
    writtenAt: clockTime(),
    updatedAt: integer().notNull(),
    /** `text` as searches compare it. Null in an entry from format 1 that has not been folded yet. */
    foldedText: text(),
  },
  (table) => [
    index("diary_entries_newest").on(table.createdAt, table.id),
    index("diary_entries_unfolded").on(table.id).where(unfolded),
  ],
);

export const strips = sqliteTable(
  "strips",
  {
    id: text().primaryKey(),
    createdAt: integer().notNull(),
    paper: text().$type<"white" | "black">().notNull(),
    lookMode: text().$type<"single" | "asShot">().notNull(),
    stockId: text().$type<StockId>(),
    showDate: flag(),
    dateValue: integer().notNull(),
    /** `dateValue` by the clock where the strip was made. */
    madeAt: clockTime(),
    renderPath: text().notNull(),
    /** Both 0 for a strip that was found without its record. */
    width: integer().notNull(),
    height: integer().notNull(),
    sidecarCurrent: sidecarCurrent(),
    /** Set while the strip's files are being written or removed. */
    deletedAt: integer(),
  },
  (table) => [
    index("strips_newest").on(table.createdAt, table.id).where(live),
    index("strips_doomed").on(table.deletedAt).where(doomed),
    index("strips_stale").on(table.id).where(stale),
  ],
);

export const stripFrames = sqliteTable(
  "strip_frames",
  {
    stripId: text()
      .notNull()
      .references(() => strips.id),
    position: integer().notNull(),
    /** Null once the photo has been deleted. */
    photoId: text().references(() => photos.id),
    caption: text().notNull(),
    /** Where the square is cut from the photo, from 0 to 1 along the axis that is cropped. */
    offset: real().notNull().default(0.5),
  },
  (table) => [
    primaryKey({ columns: [table.stripId, table.position] }),
    index("strip_frames_photo").on(table.photoId),
  ],
);

/** At most one row. */
export const settings = sqliteTable("settings", {
  id: integer().primaryKey(),
  gridMode: text().$type<GridMode>().notNull(),
  lastStockId: text().$type<StockId>().notNull(),
  rawEnabled: flag(),
  reviewAfterShot: flag().default(true),
  cameraLooks: text({ mode: "json" })
    .$type<Partial<Record<StockId, StoredLook>>>()
    .notNull()
    .default({}),
  rawNoticeShown: flag(),
  /** Launches in a row that ended during a RAW capture. */
  rawCrashes: integer().notNull(),
  /** The clock when a backup was last completed. */
  lastBackupAt: text(),
});

export type EditRow = typeof edits.$inferSelect;
export type PhotoRow = typeof photos.$inferSelect;
