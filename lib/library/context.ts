import type { Mutex } from "@/lib/common/mutex";
import type { Darkroom } from "@/lib/develop/types";
import type { Change } from "@/lib/library/types";
import type { Database } from "@/lib/storage/database";
import type { FileStore } from "@/lib/storage/file-store";

/** What every part of the library works with. */
export interface Context {
  db: Database;
  files: FileStore;
  darkroom: Darkroom;
  newId(): string;
  /** The time, but never the same twice, so that a burst keeps its order. */
  now(): number;
  /** Held from checking that something exists until changing it, so that nothing outlives a delete. */
  lock: Mutex;
  /** Tells the screens to read again. */
  changed(change?: Change): void;
}
