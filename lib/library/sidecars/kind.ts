import type { SQLiteTable } from "drizzle-orm/sqlite-core";
import { z } from "zod";

import type { photos, strips } from "@/drizzle/schema";
import type { Database, Query } from "@/lib/storage/database";
import type { FileStore } from "@/lib/storage/file-store";
import { isLocalTime, type LocalTime } from "@/lib/system/dates";

/** Ids become file names, so they hold nothing that a path could. */
export const idSchema = z.string().regex(/^[\w-]{1,64}$/);

/** Milliseconds, within the years that have four digits. */
export const timeSchema = z.number().min(Date.UTC(1000, 0)).max(Date.UTC(9999, 0));

/** Empty if it is absent, as in format 1, or is no date. */
export const localTimeSchema = z.string().refine(isLocalTime).catch("");

export interface Item {
  id: string;
  createdAt: number;
}

/** The rows of a table that belong to one item, as far as a damaged database still has them. */
export type SalvagedRows = <Table extends SQLiteTable>(
  table: Table,
  ownerKey: keyof Table["$inferSelect"],
) => Promise<Table["$inferSelect"][]>;

/**
 * A photo or a strip as one value that holds everything about it but its pictures. That value is the
 * sidecar in its folder and its record in a backup, so a field in `schema` is in both.
 */
export interface Kind<Data extends Item = Item> {
  /** The folder that holds a folder for each item, named by its id. */
  folder: "photos" | "strips";
  table: typeof photos | typeof strips;
  sidecarName: string;
  /** Reads every earlier format too: a new field needs a default. */
  schema: z.ZodType<Data>;
  date(data: Data): LocalTime;
  /** The files in its folder that cannot be made again, its own picture first. */
  fileNames(data: Data): string[];
  /** Leaves out those that do not exist or are being deleted. */
  read(db: Database, ids: string[]): Promise<Data[]>;
  /** The statements that add it to the database, or replace it there. */
  store(db: Database, data: Data, sidecarCurrent: boolean): Query[];
  /** Everything that either copy has. Where they differ the newer wins, and `ours` on a tie. */
  merge(ours: Data, theirs: Data): Data;
  /** What a damaged database says about it, still to be parsed. `row` may be its sidecar. */
  salvage(row: Item, rows: SalvagedRows): Promise<unknown>;
  /** A plain record for a folder that has a picture and nothing that describes it. */
  adopt(files: FileStore, id: string): Promise<Data | null>;
}
