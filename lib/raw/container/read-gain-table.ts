import type { Size } from "@/lib/model/geometry";
import { transform } from "@/lib/model/matrix";
import { clamp } from "@/lib/model/scale";
import { SRGB_TO_PROPHOTO } from "@/lib/raw/colour/spaces";
import type { GainTable } from "@/lib/raw/types";

import type { Directory } from "./read-directories";

/** Bytes in a gain, by DataType: 8-bit and 16-bit integers, half floats, floats. */
const GAIN_BYTES = [1, 2, 2, 4];
const FLOAT = 3;

const fromHalfFloat = (bits: number) =>
  (1 + (bits & 1023) / 1024) * 2 ** (((bits >> 10) & 31) - 15);

/** Reads `valueAt` between whole positions from 0 to `count` − 1. */
function between(position: number, count: number, valueAt: (index: number) => number): number {
  const place = clamp(position || 0, 0, count - 1);
  const low = Math.floor(place);
  return valueAt(low) * (1 + low - place) + valueAt(Math.ceil(place)) * (place - low);
}

function parseTable(
  bytes: Uint8Array,
  little: boolean,
  extended: boolean,
  active: Size,
): GainTable | null {
  const header = extended ? 80 : 64;
  if (bytes.length <= header) return null;
  const view = new DataView(new Uint8Array(bytes).buffer);
  const [rows, columns, points] = [0, 4, 40].map((at) => view.getUint32(at, little));
  const [spacingY, spacingX, originY, originX] = [8, 16, 24, 32].map((at) =>
    view.getFloat64(at, little),
  );
  const weights = [44, 48, 52, 56, 60].map((at) => view.getFloat32(at, little));
  const type = extended ? view.getUint32(64, little) : FLOAT;
  const [gamma, least, most] = extended
    ? [68, 72, 76].map((at) => view.getFloat32(at, little))
    : [1];
  const size = GAIN_BYTES[type];
  if (header + size * rows * columns * points !== bytes.length) return null;

  function gain(index: number) {
    const at = header + size * index;
    if (type === FLOAT) return view.getFloat32(at, little);
    const code = size === 1 ? view.getUint8(at) : view.getUint16(at, little);
    return type === 2 ? fromHalfFloat(code) : least + ((most - least) * code) / (256 ** size - 1);
  }

  return ({ x, y }, light) => {
    const rgb = transform(SRGB_TO_PROPHOTO, light);
    const inputs = [...rgb, Math.min(...rgb), Math.max(...rgb)];
    const tone =
      clamp(
        inputs.reduce((sum, input, index) => sum + input * weights[index], 0),
        0,
        1,
      ) ** gamma;
    const found = between((y / active.height - originY) / spacingY, rows, (row) =>
      between((x / active.width - originX) / spacingX, columns, (column) =>
        between(tone * points, points, (point) => gain((row * columns + column) * points + point)),
      ),
    );
    return found > 0 && found < Infinity ? found : 1;
  };
}

/** ProfileGainTableMap, in either version. Null if there is none or it is malformed. */
export function readGainTable(main: Directory, image: Directory, active: Size): GainTable | null {
  const newer = main.bytes("ProfileGainTableMap2");
  const bytes = newer ?? image.bytes("ProfileGainTableMap") ?? main.bytes("ProfileGainTableMap");
  return bytes && parseTable(bytes, main.littleEndian, newer !== null, active);
}
