import type { Mutex } from "@/lib/common/mutex";
import type { Darkroom } from "@/lib/develop/types";
import type { Drafts } from "@/lib/library/drafts";
import type { Change } from "@/lib/library/types";
import type { Database } from "@/lib/storage/database";
import type { FileStore } from "@/lib/storage/file-store";

/** What every part of the library works with. */
export interface Context {
  db: Database;
  files: FileStore;
  drafts: Drafts;
  darkroom: Darkroom;
  newId(): string;
  /** The time in milliseconds, as `createClock` gives it. */
  now(after?: number): number;
  /** Held from checking that something exists until changing it, so that nothing outlives a delete. */
  lock: Mutex;
  /** Tells the screens to read again. */
  changed(change?: Change): void;
  /** Sets aside the room that a delete needs, as far as it fits. Never rejects. */
  fillReserve(): Promise<unknown>;
  /** Erases the file that a rebuild has kept aside, if there is one. */
  eraseDamagedDatabase(): Promise<void>;
}
