// Path-traces the sample camera's views, or those named, into assets/sample. It takes many minutes at
// full quality, so try changes with: tsx scripts/sample-scene/render.ts --width=300 --samples=16
import { writeFileSync } from "node:fs";
import path from "node:path";
import { parseArgs } from "node:util";

import loadCanvasKit from "canvaskit-wasm/full";

import { lightToCode } from "@/lib/camera/sample/log-code";
import { type SceneName, TELEPHOTO_ZOOM } from "@/lib/camera/sample/scene-names";

import { photograph, type View } from "./photograph";
import { vec } from "./vector";

const BACK = { eye: vec(0, 3.1, -10), target: vec(0, 2.2, -0.75), span: 6.4, lensRadius: 0.2 };
const VIEWS: Record<SceneName, View> = {
  back: BACK,
  telephoto: { ...BACK, span: BACK.span / TELEPHOTO_ZOOM },
  front: { eye: vec(0.1, 2.0, -6.4), target: vec(1.02, 1.9, -0.6), span: 3.8, lensRadius: 0.12 },
};

async function main() {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      width: { type: "string", default: "1200" },
      samples: { type: "string", default: "96" },
    },
  });
  const canvasKit = await loadCanvasKit();
  const width = Number(values.width);
  const height = Math.round((width * 4) / 3);
  for (const [name, view] of Object.entries(VIEWS)) {
    if (positionals.length > 0 && !positionals.includes(name)) continue;
    const lightAt = photograph(view, { width, height }, Number(values.samples));
    const codes = new Uint8ClampedArray(width * height * 4);
    for (let i = 0; i < width * height; i++) {
      const { x, y, z } = lightAt(i % width, Math.floor(i / width));
      codes.set([lightToCode(x), lightToCode(y), lightToCode(z), 255], i * 4);
    }
    const { ColorType, AlphaType, ColorSpace, ImageFormat } = canvasKit;
    const info = {
      width,
      height,
      colorType: ColorType.RGBA_8888,
      alphaType: AlphaType.Premul,
      colorSpace: ColorSpace.SRGB,
    };
    const jpeg = canvasKit.MakeImage(info, codes, width * 4)?.encodeToBytes(ImageFormat.JPEG, 93);
    if (!jpeg) throw new Error(`Could not encode the ${name} view`);
    writeFileSync(path.join(__dirname, `../../assets/sample/${name}.jpg`), jpeg);
  }
}

void main();
