/**
 * A platform's private files, by relative path: the absolute one changes when an iPhone updates the
 * app. Paths under `cache/` are left out of backups and may be purged by the system.
 * Whatever creates a file also creates its folders.
 */
export interface Disk {
  /** Null if there is no such file. */
  size(path: string): Promise<number | null>;
  /** In milliseconds. */
  modifiedAt(path: string): Promise<number>;
  /** The names in a folder; none if it does not exist. */
  list(folder: string): Promise<string[]>;
  read(path: string): Promise<Uint8Array>;
  /** A file's SHA-256, in lower-case hexadecimal. */
  checksum(path: string): Promise<string>;
  checksumOf(bytes: Uint8Array): Promise<string>;
  /** An address that image views and the share sheet can read. */
  uri(path: string): Promise<string>;
  /** Creates an empty file. On a phone it exists before the call returns, even if not awaited. */
  mark(path: string): Promise<void>;
  /** May leave part of the file behind when it fails, as may `copy`, `copyIn` and `moveIn`. */
  write(path: string, bytes: Uint8Array): Promise<void>;
  copy(from: string, to: string): Promise<void>;
  /** Renames a file within its folder, replacing any other. A phone removes that one first. */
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
  hasRoomFor(bytes: number): Promise<boolean>;
  /** What the library takes, and whether the system has promised not to clear it to make room. */
  usage(): Promise<{ bytes: number; persistent: boolean }>;
}

/** A temporary copy of a picture that the user has picked. */
export interface PickedPicture {
  uri: string;
  name: string;
}

export type SqlValue = string | number | null;

/** One SQLite connection: runs a statement and gives its rows as arrays. */
export type Connection = (sql: string, params: SqlValue[]) => Promise<unknown[][]>;

/** A platform's database files, by name. */
export interface Sqlite {
  /** Creates the file if need be. Asking again gives the same connection. */
  connect(name: string): Promise<Connection>;
  /** Closes and removes the file, if it is there. */
  remove(name: string): Promise<void>;
}

/**
 * A folder that the user has picked, outside the app. It offers only what Android's content://
 * folders can do: nothing is renamed, replaced or found by its path.
 */
export interface PickedFolder {
  kind: "folder";
  name: string;
  list(): Promise<Map<string, PickedFolder | PickedFile>>;
  /** These three need a name that is not taken. A write that fails may leave part of its file. */
  makeFolder(name: string): Promise<PickedFolder>;
  write(name: string, bytes: Uint8Array): Promise<void>;
  /** Copies one of the app's own files here, under the same name. */
  copyFrom(path: string): Promise<void>;
  remove(): Promise<void>;
}

export interface PickedFile {
  kind: "file";
  size(): Promise<number>;
  read(): Promise<Uint8Array>;
  /** Copies it to a path among the app's own files. */
  copyTo(path: string): Promise<void>;
  remove(): Promise<void>;
}
