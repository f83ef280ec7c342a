import path from "node:path";

import { chromium, type Page } from "@playwright/test";
import { build } from "esbuild";

import { UserError } from "@/lib/common/user-error";
import { chromiumOptions } from "@/scripts/lib/chromium";

import type { Recipe } from "./options";

const ROOT = path.join(__dirname, "../..");

/** The app's pipeline in a headless Chromium, where it is many times as fast as on Node's CPU Skia. */
export interface Session {
  page: Page;
  /** One call at a time. Rejects with a UserError if the file cannot be developed. */
  develop(file: string, recipe: Recipe): Promise<Uint8Array>;
  close(): Promise<void>;
}

/** Bundles a script for the browser, choosing `.web` files as the app's own build does. */
export async function bundle(entry: string): Promise<string> {
  const { outputFiles } = await build({
    entryPoints: [entry],
    absWorkingDir: ROOT,
    bundle: true,
    write: false,
    logLevel: "silent",
    resolveExtensions: [".web.ts", ".ts", ".web.js", ".js"],
    define: { global: "globalThis" },
    external: ["fs", "path"],
  });
  return outputFiles[0].text;
}

export async function openSession(): Promise<Session> {
  const bundling = bundle(path.join(__dirname, "page.ts"));
  const browser = await chromium.launch(chromiumOptions());
  try {
    const page = await browser.newPage();
    await page.setContent(
      ["canvaskit", "picture", "frame"].map((id) => `<input type="file" id="${id}">`).join(""),
    );
    await page.setInputFiles("#canvaskit", path.join(ROOT, "public/canvaskit.wasm"));
    await page.addScriptTag({ content: await bundling });

    return {
      page,
      async develop(file, recipe) {
        await page.setInputFiles("#picture", file);
        if (recipe.frame) await page.setInputFiles("#frame", recipe.frame);
        const result = await page.evaluate((asked) => developChosenFile(asked), recipe);
        if (typeof result === "string") throw new UserError(result);
        return result;
      },
      close: () => browser.close(),
    };
  } catch (error) {
    await browser.close();
    throw error;
  }
}
