import * as fc from "fast-check";

import { seededRandom } from "@/lib/film/seeded-random";
import { parseDng } from "@/lib/raw/parse-dng";
import { unpackRegion } from "@/lib/raw/unpack-region";
import { PLAIN, randomFeatures } from "@/tests/support/dng-writer";
import { encodeDng } from "@/tests/support/dng-writer/storage";

export const seeds = fc.noShrink(fc.noBias(fc.nat()));
export const anyFeatures = seeds.map(randomFeatures);

const COLOURS = [
  [0.6, 0.12, 0.08],
  [0.1, 0.45, 0.12],
  [0.08, 0.12, 0.6],
  [0.18, 0.18, 0.18],
  [0.75, 0.7, 0.2],
  [0.03, 0.03, 0.03],
];

/** Three by two squares of 15 pixels. */
export const PATCHES = {
  width: 45,
  height: 30,
  at: (x, y) => COLOURS[Math.floor(y / 15) * 3 + Math.floor(x / 15)],
};

/** Lossless JPEG as an iPhone writes it for Bayer images. */
export const JPEG = {
  components: 2,
  predictor: 1,
  pointTransform: 0,
  restartLines: 0,
  tables: "separate",
  shape: "row",
};

/** Samples whose differences are of every size, with runs, both extremes and jumps of 32768. */
export function roughImage(seed, { width, height, channels = 1, bits = 16, pointTransform = 0 }) {
  const random = seededRandom(seed);
  let value = 0;
  const samples = new Uint16Array(width * height * channels).map(() => {
    const size = Math.floor(random() ** 2 * (bits + 3));
    if (size <= bits) value += Math.round((random() - 0.5) * 2 ** size);
    else value = size === bits + 1 ? value ^ 32768 : random() < 0.5 ? 0 : -1;
    return ((value & (2 ** bits - 1)) >> pointTransform) << pointTransform;
  });
  return { width, height, channels, samples };
}

export function unpackAll(bytes) {
  const dng = parseDng(bytes);
  return unpackRegion(bytes, dng, { x: 0, y: 0, ...dng.stored }).data;
}

/** The index of the first sample that differs, or −1. Far quicker than `toEqual`. */
export function firstDifference(actual, expected) {
  if (actual.length !== expected.length) return Math.min(actual.length, expected.length);
  return actual.findIndex((sample, i) => sample !== expected[i]);
}

export function cropOf({ width, channels, samples }, rect) {
  return new Uint16Array(rect.width * rect.height * channels).map((_, i) => {
    const row = Math.floor(i / (rect.width * channels));
    return samples[((rect.y + row) * width + rect.x) * channels + (i % (rect.width * channels))];
  });
}

/** Small files that between them reach every decoding function. The last is damaged. */
export function everyDecoder() {
  const files = [
    [1, { jpeg: JPEG, tileWidth: 16 }],
    [3, { jpeg: { ...JPEG, components: 3, predictor: 7, restartLines: 5 } }],
    [1, { jpeg: { ...JPEG, predictor: 6, tables: "long", shape: "double" } }],
    [1, { littleEndian: false }],
    [1, { bits: 10 }],
  ].map(([channels, storage], seed) => {
    const image = roughImage(seed, { width: 40, height: 140, channels, bits: storage.bits });
    return { bytes: encodeDng(image, { ...PLAIN, ...storage }), samples: image.samples };
  });
  return [...files, { bytes: files[0].bytes.slice().fill(0xfe, 400, 900), samples: null }];
}
