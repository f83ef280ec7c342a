import type { Orientation, Size } from "@/lib/model/geometry";
import { diagonal, invert, multiply } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

import { cameraColour } from "./colour/camera-colour";
import { TYPICAL_SENSOR } from "./colour/typical-sensor";
import { COMPRESSION, PHOTOMETRIC, TAG, TYPE_BYTES, type TagName } from "./container/tags";

export interface Exposure extends Size {
  /** Linear sRGB, three values a pixel, already balanced: grey is grey. */
  rgb: Float32Array;
  /** The light that the scene is lit by, recorded as the as-shot balance. */
  light: WhiteBalance;
  /** Headroom: the sensor's green clips at 2 to this power, and developing multiplies it back. */
  baselineEv: number;
  orientation: Orientation;
}

const BLACK = 256;
const WHITE = 16383;
const RGGB = [0, 1, 1, 2];
const ILLUMINANT = { a: 17, d65: 21 };

const [BYTE, ASCII, SHORT, LONG, RATIONAL, SIGNED_RATIONAL] = [1, 2, 3, 4, 5, 10];
const DENOMINATOR = 1e6;
/** The samples follow the 8-byte header, and the directory follows them. */
const SAMPLES_OFFSET = 8;

type Field = [name: TagName, type: number, values: readonly number[]];

/** A little-endian TIFF with one directory and `room` bytes left for samples. */
function writeTiff(fields: Field[], room: number): Uint8Array {
  const directory = SAMPLES_OFFSET + room;
  const padded = ([, type, values]: Field) => Math.ceil((values.length * TYPE_BYTES[type]) / 2) * 2;
  let spill = directory + 2 + 12 * fields.length + 4;
  const bytes = new Uint8Array(fields.reduce((total, field) => total + padded(field), spill));
  const view = new DataView(bytes.buffer);
  bytes.set([0x49, 0x49, 42, 0]);
  view.setUint32(4, directory, true);
  view.setUint16(directory, fields.length, true);

  fields.forEach((field, index) => {
    const [name, type, values] = field;
    const entry = directory + 2 + 12 * index;
    view.setUint16(entry, TAG[name], true);
    view.setUint16(entry + 2, type, true);
    view.setUint32(entry + 4, values.length, true);
    let at = entry + 8;
    if (padded(field) > 4) {
      view.setUint32(at, spill, true);
      at = spill;
      spill += padded(field);
    }
    for (const value of values) {
      if (type === BYTE || type === ASCII) view.setUint8(at, value);
      else if (type === SHORT) view.setUint16(at, value, true);
      else if (type === LONG) view.setUint32(at, value, true);
      else {
        view.setInt32(at, Math.round(value * DENOMINATOR), true);
        view.setInt32(at + 4, DENOMINATOR, true);
      }
      at += TYPE_BYTES[type];
    }
  });
  return bytes;
}

/** Photographs a picture with an imaginary Bayer sensor, as an uncompressed DNG. */
export function writeDng(exposure: Exposure): Uint8Array {
  const { width, height, rgb, light, baselineEv, orientation } = exposure;
  const { neutral, toSrgb } = cameraColour(TYPICAL_SENSOR, light, null);
  const model = Array.from("Sample camera\0", (letter) => letter.charCodeAt(0));
  // TIFF wants these in the order of their numbers.
  const fields: Field[] = [
    ["NewSubFileType", LONG, [0]],
    ["ImageWidth", LONG, [width]],
    ["ImageLength", LONG, [height]],
    ["BitsPerSample", SHORT, [16]],
    ["Compression", SHORT, [COMPRESSION.none]],
    ["PhotometricInterpretation", SHORT, [PHOTOMETRIC.cfa]],
    ["StripOffsets", LONG, [SAMPLES_OFFSET]],
    ["Orientation", SHORT, [orientation]],
    ["SamplesPerPixel", SHORT, [1]],
    ["RowsPerStrip", LONG, [height]],
    ["StripByteCounts", LONG, [width * height * 2]],
    ["CFARepeatPatternDim", SHORT, [2, 2]],
    ["CFAPattern", BYTE, RGGB],
    ["DNGVersion", BYTE, [1, 4, 0, 0]],
    ["DNGBackwardVersion", BYTE, [1, 1, 0, 0]],
    ["UniqueCameraModel", ASCII, model],
    ["BlackLevel", SHORT, [BLACK]],
    ["WhiteLevel", SHORT, [WHITE]],
    ["ColorMatrix1", SIGNED_RATIONAL, TYPICAL_SENSOR[0].toReference],
    ["ColorMatrix2", SIGNED_RATIONAL, TYPICAL_SENSOR[1].toReference],
    ["AsShotNeutral", RATIONAL, neutral],
    ["BaselineExposure", SIGNED_RATIONAL, [baselineEv]],
    ["CalibrationIlluminant1", SHORT, [ILLUMINANT.a]],
    ["CalibrationIlluminant2", SHORT, [ILLUMINANT.d65]],
  ];
  const bytes = writeTiff(fields, width * height * 2);

  const samples = new Uint16Array(bytes.buffer, SAMPLES_OFFSET, width * height);
  const toCamera = multiply(diagonal(neutral), invert(toSrgb));
  const scale = (WHITE - BLACK) / 2 ** baselineEv;
  for (let y = 0; y < height; y++) {
    for (let column = 0; column < 2; column++) {
      const row = 3 * RGGB[(y & 1) * 2 + column];
      const [red, green, blue] = toCamera.slice(row, row + 3).map((weight) => weight * scale);
      for (let i = y * width + column; i < (y + 1) * width; i += 2) {
        const level =
          BLACK + 0.5 + red * rgb[3 * i] + green * rgb[3 * i + 1] + blue * rgb[3 * i + 2];
        samples[i] = level < 0 ? 0 : level > WHITE ? WHITE : level;
      }
    }
  }
  return bytes;
}
