import type { z } from "zod";

import { type FileStore, unfinished } from "@/lib/storage/file-store";

export const jsonBytes = (value: unknown) => new TextEncoder().encode(JSON.stringify(value));

/** Undefined if it is not JSON. The parser's own error would quote the text, so it must not be logged. */
export function parseJson(bytes: Uint8Array): unknown {
  try {
    return JSON.parse(new TextDecoder().decode(bytes));
  } catch {
    return undefined;
  }
}

/**
 * Null if the file is absent or is not what the schema describes. A phone replaces a file by removing
 * it and then renaming the new one, so after a kill only the new one may be there.
 */
export async function readJson<Value>(files: FileStore, path: string, schema: z.ZodType<Value>) {
  for (const candidate of [path, unfinished(path)]) {
    if (!(await files.exists(candidate))) continue;
    const { success, data } = schema.safeParse(parseJson(await files.read(candidate)));
    if (success) return data;
  }
  return null;
}

export const writeJson = (files: FileStore, path: string, value: unknown) =>
  files.write(path, jsonBytes(value));

export async function removeJson(files: FileStore, path: string) {
  await files.remove(unfinished(path));
  await files.remove(path);
}
