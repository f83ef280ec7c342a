import * as fs from "node:fs";
import path from "node:path";

import type { PickedFile, PickedFolder } from "@/lib/storage/types";

type Step = <Args extends unknown[], Result>(
  kind: string,
  run: (...args: Args) => Promise<Result>,
) => (...args: Args) => Promise<Result>;

/**
 * A folder as the user would pick it, for an app whose own files are under `appRoot`. Like Android's,
 * it refuses a name that is taken. `step` wraps each operation, which is given the path that it acts on.
 */
export function nodeFolder(
  folder: string,
  appRoot: string,
  step: Step = (_, run) => run,
): PickedFolder {
  const at = (name: string) => path.join(folder, name);
  const remove = step("removePicked", async (target: string) =>
    fs.rmSync(target, { recursive: true }),
  );
  const inner = (target: string) => nodeFolder(target, appRoot, step);

  const file = (target: string): PickedFile => ({
    kind: "file",
    size: () => step("sizePicked", async (source: string) => fs.statSync(source).size)(target),
    read: () => step("readPicked", async (source: string) => fs.readFileSync(source))(target),
    copyTo: (name) =>
      step("copyIn", async (source: string, to: string) => {
        fs.mkdirSync(path.dirname(path.join(appRoot, to)), { recursive: true });
        fs.copyFileSync(source, path.join(appRoot, to));
      })(target, name),
    remove: () => remove(target),
  });

  return {
    kind: "folder",
    name: path.basename(folder),
    list: () =>
      step("listPicked", async (source: string) => {
        const entries = fs.readdirSync(source, { withFileTypes: true });
        return new Map(
          entries.map((entry) => [
            entry.name,
            (entry.isDirectory() ? inner : file)(at(entry.name)),
          ]),
        );
      })(folder),
    makeFolder: (name) =>
      step("makePicked", async (target: string) => (fs.mkdirSync(target), inner(target)))(at(name)),
    write: (name, bytes) =>
      step("writePicked", async (target: string) =>
        fs.writeFileSync(target, bytes, { flag: "wx" }),
      )(at(name)),
    copyFrom: (name) =>
      step("writePicked", async (target: string) =>
        fs.copyFileSync(path.join(appRoot, name), target, fs.constants.COPYFILE_EXCL),
      )(at(path.basename(name))),
    remove: () => remove(folder),
  };
}
