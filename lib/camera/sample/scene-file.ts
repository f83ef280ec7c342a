import { readFile } from "node:fs/promises";
import path from "node:path";

import type { SceneName } from "./scene-names";

/** For Node. The sample camera is no part of the phone app. */
export function readSceneFile(name: SceneName): Promise<Uint8Array> {
  return readFile(path.join(__dirname, `../../../assets/sample/${name}.jpg`));
}
