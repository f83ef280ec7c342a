import { bestEffort } from "@/lib/common/best-effort";
import type { Context } from "@/lib/library/context";

/** Temporary files, of which the last few stay until the next launch. Resolves to the file's address. */
export function createRecentFiles(context: Context, kept: number) {
  const { files } = context;
  let recent: string[] = [];

  return async function add(path: string, write: (path: string) => Promise<void>) {
    await context.lock(async () => {
      recent = [path, ...recent.filter((other) => other !== path)];
      for (const old of recent.splice(kept)) {
        await bestEffort("remove a temporary file", files.remove(old));
      }
      await write(path);
    });
    return files.uri(path);
  };
}
