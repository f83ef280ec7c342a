import type { z } from "zod";

import { createJobQueue, PRIORITY } from "@/lib/common/job-queue";
import type { FileStore } from "@/lib/storage/file-store";
import { readJson, removeJson, writeJson } from "@/lib/storage/json-file";

export type Drafts = ReturnType<typeof createDrafts>;

/** Unsaved writing, in files of its own so that neither the lock nor the database can hold it up. */
export function createDrafts(files: FileStore, onErased: () => void) {
  const { enqueue } = createJobQueue();
  const latest = new Map<string, unknown>();

  return {
    /** Null erases it. Of the values given while a write is under way, only the last is written. */
    async set(path: string, draft: object | null) {
      latest.set(path, draft);
      async function write() {
        const value = latest.get(path);
        if (value) return writeJson(files, path, value);
        await removeJson(files, path);
        onErased();
      }
      await enqueue(write, { key: path, priority: PRIORITY.waitedFor });
    },

    read: <Draft>(path: string, schema: z.ZodType<Draft>) =>
      enqueue(() => readJson(files, path, schema), { priority: PRIORITY.waitedFor }),
  };
}
