import type { Size } from "@/lib/model/geometry";
import { damaged } from "@/lib/raw/refusals";
import type { BlackLevel, Dng, Noise } from "@/lib/raw/types";

import type { Directory } from "./read-directories";

const MAX_REPEAT = 8;

const largest = (values: readonly number[] | null) => values?.reduce((a, b) => Math.max(a, b)) ?? 0;

/**
 * A pattern that is the same in every position, as on Samsung's LinearRaw, comes back as a single
 * one, which the shaders can subtract. Then its count does not matter, and writers do get it wrong.
 */
function readPattern(image: Directory, channels: number): Pick<BlackLevel, "repeat" | "pattern"> {
  const levels = image.numbers("BlackLevel") ?? [0];
  const period = levels.length % channels === 0 ? channels : 1;
  if (levels.every((level, i) => level === levels[i % period])) {
    const pattern = Array.from({ length: channels }, (_, channel) => levels[channel % period]);
    return { repeat: { width: 1, height: 1 }, pattern };
  }
  const [height, width] = image.numbers("BlackLevelRepeatDim", 2) ?? [1, 1];
  if (![width, height].every((side) => Number.isInteger(side) && side >= 1 && side <= MAX_REPEAT))
    throw damaged("its BlackLevelRepeatDim is out of range");
  if (levels.length !== width * height * channels)
    throw damaged("its BlackLevel has the wrong length");
  return { repeat: { width, height }, pattern: levels };
}

function readBlack(image: Directory, active: Size, channels: number): BlackLevel {
  return {
    ...readPattern(image, channels),
    columnDeltas: image.numbers("BlackLevelDeltaH", active.width),
    rowDeltas: image.numbers("BlackLevelDeltaV", active.height),
  };
}

export function readLevels(
  image: Directory,
  active: Size,
  channels: number,
): Pick<Dng, "linearization" | "black" | "white"> {
  const table = image.numbers("LinearizationTable");
  const black = readBlack(image, active, channels);
  const fullScale = 2 ** image.number("BitsPerSample") - 1;
  const [red, green = red, blue = red] = image.numbers("WhiteLevel") ?? [fullScale];

  const { pattern, columnDeltas, rowDeltas } = black;
  const ceiling = table ? largest(table) : fullScale;
  const white = Math.min(red, green, blue, ceiling);
  if (largest(pattern) + largest(columnDeltas) + largest(rowDeltas) >= white)
    throw damaged("its white level is not above its black level");
  // Beyond these the picture would come out black or blown, whatever its samples.
  const outOfReach =
    Math.max(red, green, blue) > Math.min(4 * ceiling, 65535) ||
    ceiling > 65535 ||
    [pattern, columnDeltas, rowDeltas].some((list) => list?.some((level) => level < -white));
  if (outOfReach) throw damaged("its black or white level is out of range");
  return { linearization: table && new Uint16Array(table), black, white: [red, green, blue] };
}

/** Far above any sensor at its highest ISO. */
const MAX_SHOT_NOISE = 0.1;

/** The mean of NoiseProfile's pairs, which differ little between colours. Null if absent or absurd. */
export function readNoise(directory: Directory): Noise | null {
  const values = directory.numbers("NoiseProfile") ?? [];
  const mean = (parity: number) =>
    (2 * values.reduce((sum, value, index) => sum + (index % 2 === parity ? value : 0), 0)) /
    values.length;
  const [shot, read] = [mean(0), Math.max(mean(1), 0)];
  return shot > 0 && shot < MAX_SHOT_NOISE && read < shot ? { shot, read } : null;
}
