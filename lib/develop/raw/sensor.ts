import type { SkShader } from "@shopify/react-native-skia";

import { handOver, imageOf, type Pixels } from "@/lib/gpu/pixels";
import { exactly, placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";
import {
  type Affine,
  compose,
  halved,
  intersect,
  inverse,
  type Rect,
  shift,
  transformRect,
} from "@/lib/model/geometry";
import type { ParsedDng } from "@/lib/raw/parse-dng";
import type { Unpacker } from "@/lib/raw/pooled-unpacker";
import type { Samples } from "@/lib/raw/types";

import { NEARLY_CLIPPED } from "./highlights";
import { levelsOf } from "./levels";
import { mirrorSamples } from "./mirror-samples";
import { linearizationTexture, shadingTexture } from "./raw-tables";
import { repairSamples } from "./repair-samples";

/** Every shader is handed both tables, but reads only those that the file has. */
const NO_SHADING = { width: 1, height: 1, gains: Float32Array.of(1, 1, 1, 1) };
const NO_TABLE = Uint16Array.of(0);

/** The table is 256 entries wide. */
const TABLE_LOOKUP = `
  float3 whole = floor(value + 0.5);
  float3 row = floor(whole / 256.0);
  float3 column = whole - 256.0 * row;
  return float3(entry(column.r, row.r), entry(column.g, row.g), entry(column.b, row.b));`;

/*
 * A level runs from 0 at black to 1 at WhiteLevel, and light is level × gain, where the gain is white
 * balance and lens shading together. Samples arrive as they were unpacked, two little-endian 16-bit
 * values to a texel. A mosaic always starts on a red sample, so four values are in the order red,
 * green beside red, green beside blue, blue. LinearRaw has its green twice. What a file does not need
 * is left out of the source, because a GPU may pay for a branch that it does not take and for every uniform that it reads.
 */
const sensorSksl = (hasTable: boolean, black: string, scale: string) => `
uniform shader shading;
uniform shader table;
uniform ${black} blacks;
uniform ${scale} scales;
uniform float3 balance;
uniform float shadingSpread;

float4 levelsOf(float4 values) { return (values - blacks) * scales; }

float4 shadedGain(float4 stored) {
  float4 root = 1.0 + shadingSpread * stored;
  return balance.rggb * root * root;
}

// A phone may hand over texels as half floats, so each byte is rounded before they are joined.
float2 words(float4 texel) {
  float4 bytes = floor(texel * 255.0 + 0.5);
  return bytes.xz + 256.0 * bytes.yw;
}

float entry(float column, float row) { return words(table.eval(float2(column, row) + 0.5)).x; }

float3 linearise(float3 value) { ${hasTable ? TABLE_LOOKUP : "return value;"} }

float3 levelOf(float3 value) { return levelsOf(linearise(value).rggb).xyw; }

float3 mergeGreens(float4 cell) { return float3(cell.x, 0.5 * (cell.y + cell.z), cell.w); }
float least(float3 value) { return min(value.r, min(value.g, value.b)); }
float most(float3 value) { return max(value.r, max(value.g, value.b)); }`;

/** Follows a sensor's source in a shader whose next child is `samples`. */
export const SAMPLES_SKSL = `
uniform shader samples;

float2 pairAt(float x, float y) { return words(samples.eval(float2(x, y))); }

// With three samples a pixel, two pixels span three texels.
float3 tripleAt(float2 at) {
  float first = 1.5 * floor(at.x);
  float x = floor(first) + 0.5;
  float4 four = float4(pairAt(x, at.y), pairAt(x + 1.0, at.y));
  return fract(first) > 0.25 ? four.yzw : four.xyz;
}`;

const typeOf = (value: number | number[]) => (Array.isArray(value) ? "float4" : "float");

export type Sensor = ReturnType<typeof openSensor>;

/** A DNG's samples and what shaders need to turn them into light. Pixels count from the active area. */
export function openSensor(skia: SkiaApi, unpacker: Unpacker, bytes: Uint8Array, dng: ParsedDng) {
  const { activeArea: area, channels } = dng;
  const levels = levelsOf(dng);
  const red = dng.cfa?.indexOf(0) ?? 0;
  const order = dng.cfa ? [0, 1, 2, 3].map((site) => site ^ red) : [0, 1, 1, 2];
  const { neutral } = dng.colour(null);
  const shading = shadingTexture(dng.shading ?? NO_SHADING, order);
  const [shadingImage, tableImage] = [
    shading.texture,
    linearizationTexture(levels.table ?? NO_TABLE),
  ].map((pixels) => imageOf(skia, pixels));
  const [gridX, gridY] = [
    area.width / (shading.texture.width - 1 || 1),
    area.height / (shading.texture.height - 1 || 1),
  ];
  const shadingToImage = [gridX, 0, -gridX / 2, 0, gridY, -gridY / 2] as const;
  const [black, scale] = [levels.black, levels.scale].map((values) =>
    order.map((site) => values[site]),
  );
  const balance = neutral.map((value) => shading.least / value);
  const [blacks, scales] = [black, scale].map((values) =>
    new Set(values).size > 1 ? values : values[0],
  );
  const brightLevel = Math.min(...black.map((level, site) => level + NEARLY_CLIPPED / scale[site]));
  const brightValue = (levels.table?.findIndex((level) => level >= brightLevel) ?? brightLevel) - 1;

  // Fresh memory for every tile would cost more than filling it does.
  let room = new ArrayBuffer(0);
  function roomFor(rect: Rect): Samples {
    const length = rect.width * rect.height * channels;
    if (room.byteLength < 2 * length) room = new ArrayBuffer(2 * length);
    return { ...rect, data: new Uint16Array(room, 0, length) };
  }

  return {
    isBayer: dng.cfa !== null,
    hasTable: levels.table !== null,
    channels,
    bounds: { ...area, x: 0, y: 0 },
    /** The largest gain that white balance and lens shading give any sample. */
    maxGain: Math.max(...balance) * (1 + shading.spread) ** 2,
    /** Declares two children, which `tables` gives, and the functions that read levels. */
    sksl: sensorSksl(levels.table !== null, typeOf(blacks), typeOf(scales)),
    /** The four gains at `at`, as an expression for `main`. */
    gainSksl: dng.shading ? "shadedGain(shading.eval(at))" : "balance.rggb",
    uniforms: { blacks, scales, balance, shadingSpread: shading.spread, brightValue },

    /** Grows a rectangle to hold all of each 2×2 cell that it touches. */
    wholeCells({ x, y, width, height }: Rect): Rect {
      const [left, top] = [(x ^ red) & 1, (y ^ (red >> 1)) & 1];
      const cells = halved({ width: width + left, height: height + top });
      return { x: x - left, y: y - top, width: 2 * cells.width, height: 2 * cells.height };
    },

    /** No stored value below this is near clipping. */
    brightValue,

    /** The level of a stored value of red, green or blue. */
    levelOf(value: number, channel: number) {
      const site = channel === 2 ? 3 : channel;
      const linear = levels.table?.[Math.min(value, levels.table.length - 1)] ?? value;
      return (linear - black[site]) * scale[site];
    },

    /**
     * `rect` may overhang the picture, which is then mirrored. `defects` are repaired too. The next
     * read overwrites the result.
     */
    async read(rect: Rect, defects: Rect[] = []): Promise<Samples> {
      const stored = { ...rect, x: area.x + rect.x, y: area.y + rect.y };
      const part = intersect(stored, area);
      const samples = await unpacker.unpackRegion(bytes, dng, part, roomFor(stored));
      const rects = dng.badPixels.rects.concat(
        defects.map((defect) => transformRect(defect, shift(area))),
      );
      if (dng.cfa) repairSamples(samples, part, { ...dng.badPixels, rects });
      levels.prepare(samples, part);
      mirrorSamples(samples, part, channels);
      return samples;
    },

    /** `values` is 16-bit samples in `height` rows of an even length. */
    upload(values: Uint16Array, height: number): SkShader {
      const pixels: Pixels = {
        width: values.length / height / 2,
        height,
        data: new Uint8Array(values.buffer, 0, values.byteLength),
      };
      return handOver(imageOf(skia, pixels), exactly);
    },

    /** For a shader whose pixels `toImage` takes to the picture's. */
    tables: (toImage: Affine): SkShader[] => [
      placed(skia, shadingImage, LINEAR, compose(inverse(toImage), shadingToImage)),
      exactly(tableImage),
    ],

    dispose() {
      shadingImage.dispose();
      tableImage.dispose();
    },
  };
}
