import { hash } from "node:crypto";
import * as fs from "node:fs";
import path from "node:path";
import { DatabaseSync } from "node:sqlite";
import { fileURLToPath, pathToFileURL } from "node:url";

import type { Disk, Sqlite } from "@/lib/storage/types";

/** A Disk over a folder. Its `tmp` stands for where cameras and pickers leave their files. */
export function nodeDisk(root: string): Disk {
  const at = (name: string) => path.join(root, name);
  const newAt = (name: string) => {
    fs.mkdirSync(path.dirname(at(name)), { recursive: true });
    return at(name);
  };
  return {
    size: async (name: string) => fs.statSync(at(name), { throwIfNoEntry: false })?.size ?? null,
    modifiedAt: async (name) => Math.round(fs.statSync(at(name)).mtimeMs),
    list: async (name: string) => (fs.existsSync(at(name)) ? fs.readdirSync(at(name)) : []),
    read: async (name: string) => new Uint8Array(fs.readFileSync(at(name))),
    checksum: async (name) => hash("sha256", fs.readFileSync(at(name))),
    checksumOf: async (bytes) => hash("sha256", bytes),
    uri: async (name: string) => pathToFileURL(at(name)).href,
    mark: async (name: string) => fs.writeFileSync(newAt(name), ""),
    write: async (name, bytes) => fs.writeFileSync(newAt(name), bytes),
    copy: async (from, to) => fs.copyFileSync(at(from), newAt(to)),
    rename: async (from, to) => fs.renameSync(at(from), at(to)),
    remove: async (name: string) => fs.rmSync(at(name), { recursive: true, force: true }),
    sizeAt: async (uri) => fs.statSync(fileURLToPath(uri)).size,
    copyIn: async (uri, to) => fs.copyFileSync(fileURLToPath(uri), newAt(to)),
    moveIn: async (uri, to) => fs.renameSync(fileURLToPath(uri), newAt(to)),
    async release(uri) {
      if (fileURLToPath(uri).startsWith(at("tmp/"))) fs.rmSync(fileURLToPath(uri), { force: true });
    },
    hasRoomFor: async () => true,
    async usage() {
      const sizes = filesUnder(root).map((name) => fs.statSync(at(name)).size);
      return { bytes: sizes.reduce((sum, size) => sum + size, 0), persistent: true };
    },
  };
}

/** Database files in a folder. `opened` holds those that are open, by name. */
export function nodeSqlite(root: string) {
  const opened = new Map<string, DatabaseSync>();
  const sqlite: Sqlite = {
    async connect(name) {
      const database = opened.get(name) ?? new DatabaseSync(path.join(root, name));
      opened.set(name, database);
      return async (sql, params) => {
        const statement = database.prepare(sql);
        statement.setReturnArrays(true);
        return statement.all(...params) as unknown as unknown[][];
      };
    },
    async remove(name) {
      opened.get(name)?.close();
      opened.delete(name);
      fs.rmSync(path.join(root, name), { force: true });
    },
  };
  function close() {
    for (const database of opened.values()) if (database.isOpen) database.close();
  }
  return { ...sqlite, opened, close };
}

/** Every file under a folder, by relative path. */
export function filesUnder(root: string): string[] {
  return fs
    .readdirSync(root, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => path.relative(root, path.join(entry.parentPath, entry.name)))
    .sort();
}
