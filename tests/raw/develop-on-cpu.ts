import { transform } from "@/lib/model/matrix";
import { parseDng } from "@/lib/raw/parse-dng";
import { unpackRegion } from "@/lib/raw/unpack-region";

/** Where a pixel of the upright picture lies in the unturned one, whose size is given. */
function unturn(orientation, { width, height }, x, y) {
  const [across, down] = orientation > 4 ? [y, x] : [x, y];
  return [
    [2, 3, 7, 8].includes(orientation) ? width - 1 - across : across,
    [3, 4, 6, 7].includes(orientation) ? height - 1 - down : down,
  ];
}

function gainAt({ shading, activeArea }, x, y, slot) {
  if (!shading) return 1;
  const u = ((x + 0.5) / activeArea.width) * (shading.width - 1);
  const v = ((y + 0.5) / activeArea.height) * (shading.height - 1);
  const at = (i, j) =>
    shading.gains[((Math.floor(v) + j) * shading.width + Math.floor(u) + i) * 4 + slot];
  const row = (j) => at(0, j) + (at(1, j) - at(0, j)) * (u % 1);
  return row(0) + (row(1) - row(0)) * (v % 1);
}

/**
 * Reads a `Dng` in the plainest way, to check its numbers without any shader. `at` gives an upright
 * pixel's linear sRGB, averaging each colour over the 3×3 pixels around it.
 */
export function developOnCpu(bytes, balance = null) {
  const dng = parseDng(bytes);
  const { activeArea, crop, black, channels, cfa, linearization: table } = dng;
  const { data } = unpackRegion(bytes, dng, activeArea);
  const { neutral, toSrgb } = dng.colour(balance);
  const highest = (levels) => Math.max(...(levels ?? [0]));
  const ranges = dng.white.map(
    (white, channel) =>
      white -
      highest(black.pattern.filter((_, i) => i % channels === channel % channels)) -
      highest(black.columnDeltas) -
      highest(black.rowDeltas),
  );

  function light(x, y, channel) {
    const stored = data[(y * activeArea.width + x) * channels + channel];
    const cell = (y % black.repeat.height) * black.repeat.width + (x % black.repeat.width);
    const floor =
      black.pattern[cell * channels + channel] +
      (black.columnDeltas?.[x] ?? 0) +
      (black.rowDeltas?.[y] ?? 0);
    const value = table ? table[Math.min(stored, table.length - 1)] : stored;
    const gain = gainAt(dng, x, y, cfa ? (y & 1) * 2 + (x & 1) : channel);
    return ((value - floor) / ranges[channel]) * gain;
  }

  function at(uprightX, uprightY) {
    const [cropX, cropY] = unturn(dng.orientation, crop, uprightX, uprightY);
    const seen = [[], [], []];
    for (let y = crop.y + cropY - 1; y <= crop.y + cropY + 1; y++)
      for (let x = crop.x + cropX - 1; x <= crop.x + cropX + 1; x++)
        for (let channel = 0; channel < channels; channel++)
          seen[cfa ? cfa[(y & 1) * 2 + (x & 1)] : channel].push(light(x, y, channel));
    const camera = seen.map((all, i) => all.reduce((a, b) => a + b) / all.length / neutral[i]);
    return transform(toSrgb, camera).map((value) => value * 2 ** dng.baselineEv);
  }

  const turned = dng.orientation > 4;
  return {
    width: turned ? crop.height : crop.width,
    height: turned ? crop.width : crop.height,
    at,
  };
}
