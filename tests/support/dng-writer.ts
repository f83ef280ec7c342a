import type { Size } from "@/lib/model/geometry";
import { clamp } from "@/lib/model/scale";

import { apply, colourModel } from "./dng-writer/colour";
import { opcodesFor, PLAIN, type Features } from "./dng-writer/features";
import { gainAt, opcodeFields } from "./dng-writer/opcodes";
import { encodeDng } from "./dng-writer/storage";
import { BYTE, LONG, RATIONAL, SHORT, SRATIONAL, type Fields } from "./dng-writer/tiff";

export { PLAIN, randomFeatures, type Features } from "./dng-writer/features";

/** An upright picture in linear sRGB. White clips above 2 to the power of `baselineEv`. */
export interface Picture extends Size {
  at(x: number, y: number): number[];
}

/** The upright picture's colour at a pixel of the crop as it is stored. Edges repeat. */
function turned(picture: Picture, orientation: number) {
  const swap = orientation > 4;
  const width = swap ? picture.height : picture.width;
  const height = swap ? picture.width : picture.height;
  function at(x: number, y: number) {
    const [left, top] = [clamp(x, 0, width - 1), clamp(y, 0, height - 1)];
    const u = [2, 3, 7, 8].includes(orientation) ? width - 1 - left : left;
    const v = [3, 4, 6, 7].includes(orientation) ? height - 1 - top : top;
    return swap ? picture.at(v, u) : picture.at(u, v);
  }
  return { width, height, at };
}

function levels(features: Features, active: Size, channels: number) {
  const { blackRepeat, blackDeltas, linearization, whiteShare } = features;
  const largestCode = 2 ** features.bits - 1;
  const fullScale = linearization ? 65535 : largestCode;
  // Each channel has a white of its own where there are three.
  const white = Array.from({ length: channels }, (_, i) =>
    whiteShare === 1 ? fullScale : Math.round(fullScale * (whiteShare - 0.02 * i)),
  );
  const [rows, columns] = blackRepeat ?? [1, 1];
  const wave = (length: number, mean: number, step: number) =>
    Array.from({ length }, (_, i) => fullScale * (mean + 0.004 * Math.sin(i * step)));
  const pattern = blackRepeat && wave(rows * columns * channels, 0.05, 2.1);
  const has = (kind: string) => blackDeltas === kind || blackDeltas === "both";
  const columnDeltas = has("columns") ? wave(active.width, 0.005, 0.9) : null;
  const rowDeltas = has("rows") ? wave(active.height, blackRepeat ? -0.003 : 0.005, 1.3) : null;
  // The specification scales a channel by its highest black level.
  const highest = (levels?: number[] | null) => Math.max(...(levels ?? [0]));
  const ranges = white.map(
    (level, channel) =>
      level -
      highest(pattern?.filter((_, i) => i % channels === channel)) -
      highest(columnDeltas) -
      highest(rowDeltas),
  );
  // The table stops short of the largest code, which blown samples then overrun.
  const last = Math.min(largestCode, 4095) - 3;
  const table = Array.from({ length: last + 1 }, (_, code) =>
    Math.round(65535 * (code / last) ** 2),
  );
  const dropped = 2 ** (features.jpeg?.pointTransform ?? 0);

  function encode(light: number, x: number, y: number, channel: number): number {
    const black =
      (pattern?.[((y % rows) * columns + (x % columns)) * channels + channel] ?? 0) +
      (columnDeltas?.[x] ?? 0) +
      (rowDeltas?.[y] ?? 0);
    const level = clamp(black + light * ranges[channel], 0, white[channel]);
    const code = !linearization
      ? level
      : level < 65535
        ? Math.sqrt(level / 65535) * last
        : last + 3;
    return Math.min(Math.round(code / dropped) * dropped, largestCode + 1 - dropped);
  }
  const fields: Fields = {
    50712: linearization ? [SHORT, table] : null,
    50713: blackRepeat && [SHORT, blackRepeat],
    50714: pattern && [RATIONAL, pattern],
    50715: columnDeltas && [SRATIONAL, columnDeltas],
    50716: rowDeltas && [SRATIONAL, rowDeltas],
    50717: whiteShare === 1 && !linearization ? null : [LONG, white],
  };
  return { encode, fields };
}

/**
 * Writes a DNG that should develop back to `picture`, and returns the samples that it stored.
 * `raw` and `main` replace tags of the raw image and of IFD0, for making faulty files, and
 * `sense` changes each sample's level, for noise and bad pixels.
 */
export function writeTestDng(
  picture: Picture,
  chosen: Partial<Features> = {},
  {
    raw,
    main,
    sense = (level) => level,
  }: { raw?: Fields; main?: Fields; sense?(level: number, x: number, y: number): number } = {},
) {
  const features = { ...PLAIN, ...chosen };
  const { cfa, masked, border, cropFraction, baselineEv, baselineOffset } = features;
  const channels = cfa ? 1 : 3;
  const crop = turned(picture, features.orientation);
  const grow = (size: Size, [top, left, bottom, right]: number[]) => ({
    width: left + size.width + right,
    height: top + size.height + bottom,
  });
  const active = grow(crop, border);
  const stored = grow(active, masked);
  const colour = colourModel(features);
  const { encode, fields } = levels(features, active, channels);
  const opcodes = opcodesFor(features, active);

  // Masked pixels are blown, so that showing or interpolating from them is noticed.
  const samples = new Uint16Array(stored.width * stored.height * channels).fill(encode(9, 0, 0, 0));
  for (let y = 0; y < active.height; y++) {
    for (let x = 0; x < active.width; x++) {
      const camera = apply(colour.toCamera, crop.at(x - border[1], y - border[0]));
      for (let channel = 0; channel < channels; channel++) {
        const filter = cfa ? cfa[(y & 1) * 2 + (x & 1)] : channel;
        const gain = gainAt(opcodes, active, { x, y, colour: filter, bayer: cfa !== null });
        const index = ((y + masked[0]) * stored.width + x + masked[1]) * channels + channel;
        samples[index] = encode(
          sense(camera[filter] / gain / 2 ** baselineEv, x, y),
          x,
          y,
          channel,
        );
      }
    }
  }

  const bytes = encodeDng(
    { ...stored, channels, samples },
    features,
    {
      33422: cfa && [BYTE, cfa],
      50719: [RATIONAL, [border[1] + cropFraction, border[0] + cropFraction]],
      50720: [LONG, [crop.width, crop.height]],
      50829: [LONG, [masked[0], masked[1], masked[0] + active.height, masked[1] + active.width]],
      ...fields,
      ...opcodeFields(opcodes),
      ...raw,
    },
    {
      274: [SHORT, [features.orientation]],
      50730: [SRATIONAL, [baselineEv - baselineOffset]],
      51109: baselineOffset ? [SRATIONAL, [baselineOffset]] : null,
      ...colour.fields,
      ...main,
    },
  );
  return { bytes, samples, stored };
}
