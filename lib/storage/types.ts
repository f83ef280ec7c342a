/**
 * A platform's private files, by relative path: the absolute one changes when an iPhone updates the
 * app. Paths under `cache/` are left out of backups and may be purged by the system.
 * Whatever creates a file also creates its folders.
 */
export interface Disk {
  /** Null if there is no such file. */
  size(path: string): Promise<number | null>;
  /** The names in a folder; none if it does not exist. */
  list(folder: string): Promise<string[]>;
  read(path: string): Promise<Uint8Array>;
  /** An address that image views and the share sheet can read. */
  uri(path: string): Promise<string>;
  /** Creates an empty file. On a phone it exists before the call returns, even if not awaited. */
  mark(path: string): Promise<void>;
  /** May leave part of the file behind when it fails, as may `copy`, `copyIn` and `moveIn`. */
  write(path: string, bytes: Uint8Array): Promise<void>;
  copy(from: string, to: string): Promise<void>;
  /** Renames a file within its folder, replacing any file of that name. */
  rename(from: string, to: string): Promise<void>;
  /** Removes a file or a whole folder, if it is there. */
  remove(path: string): Promise<void>;
  /** The size of a file from the picker, without reading it. */
  sizeAt(uri: string): Promise<number>;
  /** These two bring in a file from the picker or the camera. */
  copyIn(uri: string, to: string): Promise<void>;
  moveIn(uri: string, to: string): Promise<void>;
  /** Removes the file at `uri` if it is one of this app's temporary copies. */
  release(uri: string): Promise<void>;
  freeBytes(): Promise<number>;
}

export type SqlValue = string | number | null;

/** One SQLite connection: runs a statement and gives its rows as arrays. */
export type Connection = (sql: string, params: SqlValue[]) => Promise<unknown[][]>;
