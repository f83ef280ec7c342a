import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { DatabaseSync, type SQLInputValue } from "node:sqlite";

import { expect, type Page } from "@playwright/test";

import { originalPath, renderPath, RESERVE, SETTINGS_SIDECAR } from "@/lib/library/paths";
import { revisionOf } from "@/lib/library/renders/revision";
import type { Size } from "@/lib/model/geometry";

import { opfsFiles, readOpfs, writeOpfs } from "./opfs";
import { SEEDED_SIZE, seedRows } from "../../support/seed-rows";

export { readOpfs as storedFile, removeOpfs as removeStored } from "./opfs";

/** expo-sqlite keeps a pool of randomly named files, each starting with a header that names it. */
const POOL = "expo-sqlite";
const HEADER_BYTES = 4096;

const UNEDITED = revisionOf({ currentEditId: null, note: null });

async function eventually<T>(attempt: () => Promise<T>): Promise<T> {
  let result!: T;
  await expect(async () => void (result = await attempt())).toPass({ timeout: 60_000 });
  return result;
}

/** Waits for a moment at which the database exists and no transaction is under way. */
export function storedDatabase(page: Page) {
  return eventually(async () => {
    const pool = [];
    for (const file of await opfsFiles(page, POOL)) {
      const bytes = await readOpfs(page, file);
      pool.push({ file, bytes, name: bytes.toString("utf8", 0, bytes.indexOf(0)) });
    }
    const { file, bytes } = pool.find(({ name }) => name.endsWith("library.db"))!;
    const journals = pool.filter(({ name }) => name.endsWith("-journal"));
    expect(journals.some((journal) => journal.bytes.length > HEADER_BYTES)).toBe(false);
    expect(bytes.length).toBeGreaterThan(HEADER_BYTES);
    expect(bytes.equals(await readOpfs(page, file))).toBe(true);
    return { file, header: bytes.subarray(0, HEADER_BYTES), bytes: bytes.subarray(HEADER_BYTES) };
  });
}

function withCopy<T>(bytes: Uint8Array, work: (database: DatabaseSync) => T) {
  const folder = mkdtempSync(path.join(tmpdir(), "stored-"));
  const file = path.join(folder, "library.db");
  writeFileSync(file, bytes);
  const database = new DatabaseSync(file);
  try {
    return { result: work(database), bytes: readFileSync(file) };
  } finally {
    database.close();
    rmSync(folder, { recursive: true });
  }
}

/** Queries a copy of the running app's database. Names are those of drizzle/0000_*.sql. */
export async function storedRows(page: Page, sql: string, ...params: SQLInputValue[]) {
  const { bytes } = await storedDatabase(page);
  const { result } = withCopy(bytes, (database) => database.prepare(sql).all(...params));
  return result.map((row) => ({ ...row }));
}

/** The path of every file that the running app has stored, apart from those that every library has. */
export async function storedFiles(page: Page): Promise<string[]> {
  return (await opfsFiles(page)).filter(
    (file) =>
      ![POOL, "cache/probe", "cache/errors.json", RESERVE, SETTINGS_SIDECAR].some((start) =>
        file.startsWith(start),
      ),
  );
}

/** Quits the app for an empty page of the same origin. Open the app again afterwards. */
export async function closeApp(page: Page) {
  const blank = new URL("/blank", page.url()).href;
  await page.route(blank, (route) => route.fulfill({ contentType: "text/html", body: "" }));
  await page.goto(blank);
  await page.unroute(blank);
}

/** Closes the app and puts `change(bytes)` in place of its database. */
export async function replaceDatabase(page: Page, change: (bytes: Buffer) => Uint8Array) {
  await storedDatabase(page);
  await closeApp(page);
  const { file, header, bytes } = await storedDatabase(page);
  const changed = Buffer.concat([header, change(bytes)]);
  // The app's worker takes a moment to let go of the file.
  await eventually(() => writeOpfs(page, [file], changed));
}

export async function changeDatabase<T>(page: Page, change: (database: DatabaseSync) => T) {
  let copy!: { result: T; bytes: Buffer };
  await replaceDatabase(page, (bytes) => (copy = withCopy(bytes, change)).bytes);
  return copy.result;
}

async function paintJpeg(page: Page, hue: number, size: Size): Promise<Buffer> {
  const url = await page.evaluate(
    ({ hue, width, height }) => {
      const canvas = Object.assign(document.createElement("canvas"), { width, height });
      const pen = canvas.getContext("2d")!;
      pen.fillStyle = `hsl(${hue} 60% 55%)`;
      pen.fillRect(0, 0, width, height);
      pen.fillStyle = `hsl(${hue} 50% 25%)`;
      pen.fillRect(0, height * 0.7, width, height);
      pen.fillStyle = "#fff4d6";
      pen.arc(width * 0.7, height * 0.25, width / 8, 0, 2 * Math.PI);
      pen.fill();
      return canvas.toDataURL("image/jpeg");
    },
    { hue, ...size },
  );
  return Buffer.from(url.split(",")[1], "base64");
}

const HUES = [5, 120, 215, 45, 290, 175];

interface Seed {
  photos: number;
  entries?: number;
  textOf?(index: number): string;
  /** Whether renders are in the cache already. They are copies of the original, with no look. */
  rendered?: boolean;
  /** How many of the newest photos get files. */
  withFiles?: number;
  /** Of the files. The rows keep `SEEDED_SIZE`. */
  size?: Size;
  appUrl?: string;
}

/**
 * Fills a new browser profile with photos (red, green, blue, yellow, violet and teal in turn; see
 * `seedRows`) and gives their ids, newest first. Open the app afterwards.
 */
export async function seedLibrary(page: Page, seed: Seed): Promise<string[]> {
  const { photos, entries, textOf, rendered = true, withFiles = 100, appUrl = "/" } = seed;
  await page.goto(`${appUrl}?camera=sample`);
  const ids = await changeDatabase(page, (database) => seedRows(database, photos, entries, textOf));
  for (const [turn, hue] of HUES.entries()) {
    const paths = ids
      .slice(0, withFiles)
      .filter((_, index) => index % HUES.length === turn)
      .flatMap((id) => [
        originalPath(id, "jpg"),
        ...(rendered
          ? (["screen", "thumbnail"] as const).map((size) => renderPath(id, UNEDITED, size))
          : []),
      ]);
    await writeOpfs(page, paths, await paintJpeg(page, hue, seed.size ?? SEEDED_SIZE));
  }
  return ids;
}
