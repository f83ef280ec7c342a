import { createHash } from "node:crypto";
import * as fs from "node:fs";
import path from "node:path";
import { DatabaseSync } from "node:sqlite";
import { fileURLToPath, pathToFileURL } from "node:url";

/**
 * expo-file-system and expo-sqlite over a real folder, refusing and failing as their Swift and Kotlin
 * do. `modules` is keyed by package name. Lower `space.freeBytes` to fill the disk.
 */
export function fakeExpoStorage(root: string, platform: "ios" | "android") {
  const ios = platform === "ios";
  const home = path.join(root, ios ? "Application/0A1B" : "data/user/0/app");
  const folders = {
    document: path.join(home, ios ? "Documents" : "files"),
    cache: path.join(home, ios ? "Library/Caches" : "cache"),
    /** Where the platform puts a new temporary file, such as the camera's. */
    temporary: path.join(home, ios ? "tmp" : "cache"),
  };
  for (const folder of Object.values(folders)) fs.mkdirSync(folder, { recursive: true });
  const space = { freeBytes: 2 ** 40, javaHeapBytes: 192 * 2 ** 20 };
  const handles = { open: 0 };
  /** `choice` is the Directory that the user will pick. */
  const picker = { choice: null };

  function allocate(length) {
    if (!ios && length > space.javaHeapBytes) throw new Error("java.lang.OutOfMemoryError");
  }

  function fill(file, bytes) {
    const written = bytes.subarray(0, space.freeBytes);
    fs.writeFileSync(file, written);
    space.freeBytes -= written.length;
    return written.length === bytes.length;
  }
  // iOS describes errors in the user's language.
  const noSpace = () =>
    new Error(ios ? "Das Volume „User“ ist voll." : "java.io.IOException: No space left on device");

  class Entry {
    constructor(...parts) {
      const [first, ...rest] = parts.map((part) => part.uri ?? part);
      this.path = path.join(fileURLToPath(first), ...rest);
    }
    get name() {
      return path.basename(this.path);
    }
    get parentDirectory() {
      return new Directory(pathToFileURL(path.dirname(this.path)).href);
    }
    get stat() {
      return fs.existsSync(this.path) ? fs.statSync(this.path) : undefined;
    }
    delete() {
      if (!this.stat) throw new Error("Unable to delete file or directory: path does not exist");
      fs.rmSync(this.path, { recursive: true });
    }
  }

  class Directory extends Entry {
    get uri() {
      return pathToFileURL(path.join(this.path, "/")).href;
    }
    get exists() {
      return this.stat?.isDirectory() ?? false;
    }
    create({ intermediates = false, idempotent = false } = {}) {
      if (this.exists && idempotent) return;
      if (this.stat) throw new Error("Unable to create file or directory: it already exists");
      fs.mkdirSync(this.path, { recursive: intermediates });
    }
    get size() {
      return this.list().reduce((sum, entry) => sum + entry.size, 0);
    }
    createDirectory(name) {
      const made = new Directory(this, name);
      made.create();
      return made;
    }
    createFile(name) {
      const made = new File(this, name);
      made.create();
      return made;
    }
    static async pickDirectoryAsync() {
      if (picker.choice) return picker.choice;
      throw new Error(`${ios ? "File picking" : "The file picker"} was cancelled by the user`);
    }
    list() {
      return fs
        .readdirSync(this.path, { withFileTypes: true })
        .map((entry) => new (entry.isDirectory() ? Directory : File)(this, entry.name));
    }
  }

  class File extends Entry {
    get uri() {
      return pathToFileURL(this.path).href;
    }
    get exists() {
      return this.stat?.isFile() ?? false;
    }
    get size() {
      return this.stat?.size ?? (ios ? 0 : null);
    }
    create({ overwrite = false } = {}) {
      if (this.stat && !overwrite) throw new Error("Unable to create file: it already exists");
      fs.writeFileSync(this.path, "");
    }
    get lastModified() {
      return this.stat?.mtimeMs ?? null;
    }
    async digest(algorithm) {
      return createHash(algorithm).update(fs.readFileSync(this.path)).digest("hex");
    }
    async bytes() {
      // Kotlin gathers the whole file in one array and then copies it to another.
      allocate(2 * this.size);
      return new Uint8Array(fs.readFileSync(this.path));
    }
    open(mode) {
      // Android creates a missing file unless it is opened only for reading.
      if (!ios && mode !== "r" && !this.stat) this.create();
      let unread = fs.readFileSync(this.path);
      handles.open++;
      return {
        async readBytes(length) {
          const piece = unread.subarray(0, length);
          allocate(piece.length);
          unread = unread.subarray(length);
          return new Uint8Array(piece);
        },
        close: () => void handles.open--,
      };
    }
    async write(bytes) {
      const hadSpace = space.freeBytes > 0;
      // Android's single FileChannel.write reports a partial write only in a count that is ignored.
      if (!fill(this.path, bytes) && (ios || !hadSpace)) throw noSpace();
    }
    #clear(target, { overwrite = false } = {}) {
      if (target.stat && !overwrite) throw new Error("Destination already exists");
      fs.rmSync(target.path, { force: true });
    }
    async copy(destination, options) {
      const target =
        destination instanceof Directory
          ? new File(pathToFileURL(destination.path).href, this.name)
          : destination;
      this.#clear(target, options);
      // The Kotlin deletes a content:// file to overwrite it, and its address goes with it.
      if (target.isContent) throw new Error("java.io.FileNotFoundException");
      if (!fill(target.path, fs.readFileSync(this.path))) throw noSpace();
    }
    async move(target, options) {
      this.#clear(target, options);
      fs.renameSync(this.path, target.path);
      this.path = target.path;
    }
  }

  const Paths = {
    document: new Directory(pathToFileURL(folders.document).href),
    cache: new Directory(pathToFileURL(folders.cache).href),
    get availableDiskSpace() {
      return space.freeBytes;
    },
  };

  const statements = { open: 0 };
  const openNames = new Set();
  async function deleteDatabaseAsync(name) {
    if (openNames.has(name))
      throw new Error("Unable to delete the database that is currently open");
    fs.rmSync(path.join(folders.document, "SQLite", name));
  }
  async function openDatabaseAsync(name) {
    fs.mkdirSync(path.join(folders.document, "SQLite"), { recursive: true });
    const database = new DatabaseSync(path.join(folders.document, "SQLite", name));
    openNames.add(name);
    return {
      async closeAsync() {
        database.close();
        openNames.delete(name);
      },
      async prepareAsync(sql) {
        const statement = database.prepare(sql);
        statement.setReturnArrays(true);
        statements.open++;
        let failed = false;
        return {
          async executeForRawResultAsync(params) {
            failed = true;
            const rows = statement.all(...params);
            failed = false;
            return { getAllAsync: async () => rows };
          },
          async finalizeAsync() {
            statements.open--;
            if (failed) throw new Error("Error finalizing statement");
          },
        };
      },
    };
  }

  return {
    folders,
    space,
    handles,
    picker,
    statements,
    modules: {
      "expo-file-system": { Directory, File, FileMode: { ReadOnly: "r" }, Paths },
      "expo-sqlite": { openDatabaseAsync, deleteDatabaseAsync },
      "expo-crypto": {
        randomUUID: () => crypto.randomUUID(),
        CryptoDigestAlgorithm: { SHA256: "SHA-256" },
        digest: (algorithm, bytes) => crypto.subtle.digest(algorithm, bytes),
      },
    },
  };
}
