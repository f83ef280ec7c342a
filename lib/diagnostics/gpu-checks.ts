import type { SkCanvas, SkSurface } from "@shopify/react-native-skia";

import { STOCK_IDS, stockLabel } from "@/constants/stocks";
import type { Darkroom, PreviewScene } from "@/lib/develop/types";
import { createPrinter } from "@/lib/film/printer";
import { openGpuContext } from "@/lib/gpu/open-gpu-context";
import { handOver, imageOf, rgbaInfo } from "@/lib/gpu/pixels";
import { createShaderMaker, exactly, type MakeShader } from "@/lib/gpu/shaders";
import { fill } from "@/lib/gpu/skia-tools";
import type { MakeSurface, SkiaApi } from "@/lib/gpu/types";
import type { Size } from "@/lib/model/geometry";
import { defaultLook } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { writeDng } from "@/lib/raw/write-dng";

import { type Check, demand } from "./run-checks";

const EVERY_SAMPLE = { width: 128, height: 256 };

/** Joins each texel into two 16-bit samples and takes their place from them, which leaves 0. */
const MISMATCH_SKSL = `
uniform shader samples;
float4 main(float2 at) {
  float4 bytes = floor(float4(samples.eval(at)) * 255.0 + 0.5);
  float place = 2.0 * (floor(at.x) + floor(at.y) * ${EVERY_SAMPLE.width}.0);
  return float4(abs(bytes.xz + 256.0 * bytes.yw - float2(place, place + 1.0)), 0.0, 1.0);
}`;

/** Linear sRGB, side by side. The last is bright enough to glow. */
const PATCHES = [
  [0.01, 0.01, 0.01],
  [0.18, 0.18, 0.18],
  [0.45, 0.25, 0.18],
  [0.4, 0.05, 0.05],
  [0.08, 0.3, 0.07],
  [0.05, 0.08, 0.35],
  [0.9, 0.9, 0.9],
  [3, 3, 3],
];
const PATCH_WIDTH = 16;
const CHART = { width: PATCH_WIDTH * PATCHES.length, height: 32 };

/** A square root over the chart's range, so that 8 bits resolve the shadows too. */
const ENCODE_SKSL = `
uniform shader light;
float4 main(float2 at) { return float4(sqrt(float3(light.eval(at).rgb) / 4.0), 1.0); }`;
const encode = (light: number) => 255 * Math.sqrt(light / 4);

async function developChart(darkroom: Darkroom): Promise<PreviewScene> {
  const rgb = new Float32Array(CHART.width * CHART.height * 3).map(
    (_, index) => PATCHES[Math.floor(((index / 3) % CHART.width) / PATCH_WIDTH)][index % 3],
  );
  const light = DAYLIGHT.balancedFor;
  const bytes = writeDng({ ...CHART, rgb, light, baselineEv: 2, orientation: 1 });
  const framing = { zoom: 1, mirrored: false, gainEv: 0, balance: null };
  const negative = await darkroom.open({ bytes, uri: null, lighting: DAYLIGHT }, framing);
  return negative.preview(CHART.width).finally(negative.dispose);
}

function readBack(makeSurface: MakeSurface, size: Size, draw: (canvas: SkCanvas) => void) {
  const surface = makeSurface(size);
  try {
    draw(surface.getCanvas());
    const pixels = surface.getCanvas().readPixels(0, 0, rgbaInfo(size));
    if (!pixels) throw new Error("The pixels could not be read back");
    return Array.from(pixels);
  } finally {
    surface.dispose();
  }
}

function checkUpload(skia: SkiaApi, gpu: MakeSurface, makeShader: MakeShader) {
  const data = new Uint8Array(new Uint16Array(65536).map((_, index) => index).buffer);
  const upload = () => handOver(imageOf(skia, { ...EVERY_SAMPLE, data }), exactly);
  const copy = readBack(gpu, EVERY_SAMPLE, (canvas) => fill(skia, canvas, EVERY_SAMPLE, upload()));
  const mismatches = readBack(gpu, EVERY_SAMPLE, (canvas) =>
    fill(skia, canvas, EVERY_SAMPLE, makeShader(MISMATCH_SKSL, { children: [upload()] })),
  );
  const changed = copy.filter((byte, index) => byte !== data[index]).length;
  const misread = mismatches.filter((byte, index) => index % 4 < 2 && byte !== 0).length;
  const found = `Of 65,536 samples, ${misread} misread; ${changed} bytes changed on the way back`;
  return demand(changed + misread === 0, found);
}

function checkColours(
  skia: SkiaApi,
  gpu: MakeSurface,
  makeShader: MakeShader,
  chart: PreviewScene,
) {
  const light = chart.scene(defaultLook("daylight-200", 1))(CHART);
  const pixels = readBack(gpu, CHART, (canvas) =>
    fill(skia, canvas, CHART, makeShader(ENCODE_SKSL, { children: [light] })),
  );
  const errors = PATCHES.flatMap((patch, index) => {
    const centre = 4 * ((CHART.width * CHART.height) / 2 + (index + 0.5) * PATCH_WIDTH);
    return patch.map((value, channel) => Math.abs(pixels[centre + channel] - encode(value)));
  });
  const worst = Math.max(...errors);
  return demand(worst <= 2, `The worst patch of a known DNG is ${worst.toFixed(1)} of 255 out`);
}

/** Skia's CPU renderer, which the tests hold to known values, is the reference for the GPU. */
function checkStocks(skia: SkiaApi, gpu: MakeSurface, chart: PreviewScene) {
  const cpu = ({ width, height }: Size): SkSurface => {
    const surface = skia.Surface.Make(width, height);
    if (!surface) throw new Error("Could not make a surface in main memory");
    return surface;
  };
  const [seen, expected] = [gpu, cpu].map((makeSurface) => {
    const printer = createPrinter(skia, makeSurface);
    try {
      return STOCK_IDS.map((id) => {
        const look = { ...defaultLook(id, 1), haze: 30, lightLeaks: 30, vignette: 30 };
        return readBack(makeSurface, CHART, (canvas) =>
          printer.draw(canvas, chart.scene(look), CHART, look),
        );
      });
    } finally {
      printer.dispose();
    }
  });
  const errors = seen.map(
    (pixels, stock) =>
      pixels.reduce((sum, byte, index) => sum + Math.abs(byte - expected[stock][index]), 0) /
      (CHART.width * CHART.height * 3),
  );
  const worst = Math.max(...errors);
  const name = stockLabel(STOCK_IDS[errors.indexOf(worst)]);
  return demand(worst <= 2, `The worst, ${name}, is a mean ${worst.toFixed(2)} of 255 out`);
}

/** What the shaders take for granted about a GPU, tried on this one. */
export function gpuChecks(skia: SkiaApi, darkroom: Darkroom): Check[] {
  const makeShader = createShaderMaker(skia);
  const check = (name: string, run: (gpu: MakeSurface) => string | Promise<string>): Check => ({
    name,
    async run() {
      const gpu = openGpuContext(skia);
      try {
        return await run(gpu.makeSurface);
      } finally {
        gpu.dispose();
      }
    },
  });
  async function withChart(run: (chart: PreviewScene) => string) {
    const chart = await developChart(darkroom);
    try {
      return run(chart);
    } finally {
      chart.dispose();
    }
  }

  return [
    check("Exact sample upload", (gpu) => checkUpload(skia, gpu, makeShader)),
    check("RAW colours", (gpu) => withChart((chart) => checkColours(skia, gpu, makeShader, chart))),
    check("Film shaders", (gpu) => withChart((chart) => checkStocks(skia, gpu, chart))),
  ];
}
