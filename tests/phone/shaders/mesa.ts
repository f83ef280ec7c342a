import fs from "node:fs";
import path from "node:path";

import { chromium } from "@playwright/test";
import { PNG } from "pngjs";

import { bundle } from "@/scripts/developer/session";
import { chromiumOptions } from "@/scripts/lib/chromium";
import { deltaE, lab, mean, toLinear } from "@/tests/support/colour";

import { ROOT } from "../harness/load-native";

/** Runs in the page, and makes every shader there compute in 32 bits. */
function forceFullPrecision() {
  const { prototype } = WebGL2RenderingContext;
  const { shaderSource } = prototype;
  prototype.shaderSource = function (shader, source) {
    shaderSource.call(this, shader, source.replace(/\b(lowp|mediump)\b/g, "highp"));
  };
}

/** How far apart two PNGs are, in ΔE76: on average, and at most in 999 pixels of 1000. */
function difference(...pngs) {
  const [a, b] = pngs.map((png) => PNG.sync.read(Buffer.from(png)).data);
  const labAt = (codes, at) => lab([...codes.subarray(at, at + 3)].map(toLinear));
  const errors = new Float32Array(a.length / 4)
    .map((_, pixel) => pixel * 4)
    .map((at) =>
      a.readUInt32LE(at) === b.readUInt32LE(at) ? 0 : deltaE(labAt(a, at), labAt(b, at)),
    )
    .sort();
  return {
    mean: mean(errors),
    rare: errors[Math.floor(errors.length * 0.999)],
    tones: new Set(b).size,
  };
}

/**
 * Chromium on Mesa's llvmpipe, which computes `mediump` (SkSL's `half`) in 16 bits as a phone does.
 * Other software renderers and desktop cards use 32.
 */
export async function openMesa() {
  const { env, executablePath } = chromiumOptions();
  const browser = await chromium.launch({
    executablePath,
    env: { ...env, EGL_PLATFORM: "surfaceless", LIBGL_ALWAYS_SOFTWARE: "1" },
    args: ["--use-angle=gles-egl", "--ignore-gpu-blocklist"],
  });
  const content = await bundle(path.join(import.meta.dirname, "page.ts"));
  const wasm = fs.readFileSync(path.join(ROOT, "public/canvaskit.wasm"), "base64");
  const [half, full] = [await browser.newPage(), await browser.newPage()];
  await full.evaluate(forceFullPrecision);
  for (const page of [half, full]) {
    await page.addScriptTag({ content });
    await page.evaluate((url) => start(url), `data:application/wasm;base64,${wasm}`);
  }

  return {
    /** Calls one of the page's `draw` functions at both precisions. */
    async compare(...call) {
      const drawOn = (page) => page.evaluate(([what, job]) => draw[what](job), call);
      return difference(...(await Promise.all([half, full].map(drawOn))));
    },
    close: () => browser.close(),
  };
}
