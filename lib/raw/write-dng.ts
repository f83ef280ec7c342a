import type { Orientation, Size } from "@/lib/model/geometry";
import { diagonal, invert, multiply } from "@/lib/model/matrix";
import type { WhiteBalance } from "@/lib/model/white-balance";

import { cameraColour } from "./colour/camera-colour";
import { TYPICAL_SENSOR } from "./colour/typical-sensor";
import { COMPRESSION, PHOTOMETRIC } from "./container/tags";
import {
  asciiField,
  BYTE,
  type Field,
  HEADER_BYTES,
  LONG,
  RATIONAL,
  SHORT,
  SIGNED_RATIONAL,
  writeTiff,
} from "./container/write-tiff";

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

/** Photographs a picture with an imaginary Bayer sensor, as an uncompressed DNG. */
export function writeDng(exposure: Exposure): Uint8Array {
  const { width, height, rgb, light, baselineEv, orientation } = exposure;
  const { neutral, toSrgb } = cameraColour(TYPICAL_SENSOR, light, null);
  const fields: Field[] = [
    ["NewSubFileType", LONG, [0]],
    ["ImageWidth", LONG, [width]],
    ["ImageLength", LONG, [height]],
    ["BitsPerSample", SHORT, [16]],
    ["Compression", SHORT, [COMPRESSION.none]],
    ["PhotometricInterpretation", SHORT, [PHOTOMETRIC.cfa]],
    ["StripOffsets", LONG, [HEADER_BYTES]],
    ["Orientation", SHORT, [orientation]],
    ["SamplesPerPixel", SHORT, [1]],
    ["RowsPerStrip", LONG, [height]],
    ["StripByteCounts", LONG, [width * height * 2]],
    ["CFARepeatPatternDim", SHORT, [2, 2]],
    ["CFAPattern", BYTE, RGGB],
    ["DNGVersion", BYTE, [1, 4, 0, 0]],
    ["DNGBackwardVersion", BYTE, [1, 1, 0, 0]],
    asciiField("UniqueCameraModel", "Sample camera"),
    ["BlackLevel", SHORT, [BLACK]],
    ["WhiteLevel", SHORT, [WHITE]],
    ["ColorMatrix1", SIGNED_RATIONAL, TYPICAL_SENSOR[0].toReference],
    ["ColorMatrix2", SIGNED_RATIONAL, TYPICAL_SENSOR[1].toReference],
    ["AsShotNeutral", RATIONAL, neutral],
    ["BaselineExposure", SIGNED_RATIONAL, [baselineEv]],
    ["CalibrationIlluminant1", SHORT, [ILLUMINANT.a]],
    ["CalibrationIlluminant2", SHORT, [ILLUMINANT.d65]],
  ];
  const bytes = writeTiff([fields], width * height * 2);

  const samples = new Uint16Array(bytes.buffer, HEADER_BYTES, width * height);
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
