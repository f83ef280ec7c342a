import * as fs from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { pathToFileURL } from "node:url";

import { onTestFinished, vi } from "vitest";

import { CONTROLS, LOOK } from "./device";
import { fakeCamera, fakeDarkroom, fakeFrame } from "./fakes";
import { fakeAppState } from "../../phone/fakes/app-state";
import { fakeExpoStorage } from "../../support/fake-expo-storage";
import { filesUnder } from "../../support/node-storage";

/** Opens the library through the very modules that a phone runs. */
export async function launch(root, platform, beforePrint = null) {
  const phone = fakeExpoStorage(root, platform);
  vi.resetModules();
  for (const [name, module] of Object.entries(phone.modules)) vi.doMock(name, () => module);
  const [AppState, darkroom] = [fakeAppState(), fakeDarkroom()];
  if (beforePrint) darkroom.beforePrint = beforePrint;
  vi.doMock("react-native", () => ({ AppState, Platform: { OS: platform } }));
  vi.doMock("@/lib/develop/app-darkroom", () => ({ appDarkroom: () => darkroom }));
  const library = await (await import("@/lib/library/open-library")).openLibrary();

  function leave(folder, bytes) {
    const file = path.join(folder, crypto.randomUUID());
    fs.writeFileSync(file, bytes);
    return pathToFileURL(file).href;
  }
  const camera = fakeCamera((bytes) => ({ uri: leave(phone.folders.cache, bytes) }));
  const press = () =>
    library.capture({
      camera,
      controls: CONTROLS,
      look: LOOK,
      frame: Promise.resolve(fakeFrame()),
    });
  const files = () => filesUnder(root).filter((file) => !/SQLite|reserve/.test(file));
  return { ...phone, AppState, library, leave, press, files };
}

export function newRoot() {
  const root = fs.mkdtempSync(path.join(tmpdir(), "phone with spaces-"));
  vi.spyOn(console, "warn").mockImplementation(() => {});
  onTestFinished(() => fs.rmSync(root, { recursive: true, force: true }));
  return root;
}
