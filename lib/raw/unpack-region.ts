import { intersect, type Rect } from "@/lib/model/geometry";

import type { Band, Tile } from "./container/read-layout";
import { decodeBand, STEPS, type BandJob } from "./decode/decode-band";
import type { ParsedDng } from "./parse-dng";
import { damaged } from "./refusals";
import type { Samples } from "./types";

/** Tiles are read four bytes at a time, so each starts on a multiple and has four to spare. */
const room = (tile: Tile) => Math.ceil(tile.length / 4) * 4 + 4;

/** Generous, because samples do run past a WhiteLevel and past the end of a table. */
const sampleCeiling = ({ linearization, white }: ParsedDng) =>
  2 * (linearization?.length ?? Math.max(...white));

/** Copies out only the band's own bytes, since whole buffers are copied between phone runtimes. */
export function bandJob(bytes: Uint8Array, dng: ParsedDng, band: Band): BandJob {
  const { bitsPerSample, littleEndian, paddedWidth: width } = dng.layout;
  const data = new Uint8Array(band.tiles.reduce((total, tile) => total + room(tile), 0));
  let end = 0;
  const tiles = band.tiles.map((tile) => {
    const offset = end;
    data.set(bytes.subarray(tile.offset, tile.offset + tile.length), offset);
    end += room(tile);
    return { ...tile, y: tile.y - band.y, offset };
  });
  const format = { channels: dng.channels, bitsPerSample, littleEndian };
  const ceiling = sampleCeiling(dng);
  return { buffer: data.buffer, tiles, width, height: band.height, ...format, ceiling };
}

export function bandsUnder({ stored, layout }: ParsedDng, { x, y, width, height }: Rect): Band[] {
  const whole = [x, y, width, height].every((value) => Number.isInteger(value) && value >= 0);
  if (!whole || x + width > stored.width || y + height > stored.height)
    throw new RangeError(`${width}×${height} at ${x},${y} is not within the stored image`);
  return layout.bands.filter((band) => band.y < y + height && band.y + band.height > y);
}

export function emptyRegion({ channels }: ParsedDng, { x, y, width, height }: Rect): Samples {
  return { x, y, width, height, data: new Uint16Array(width * height * channels) };
}

/** Such samples need no decoding, and are copied straight from the file. */
export const isStoredPlain = ({ layout }: ParsedDng) =>
  layout.bitsPerSample === 16 && layout.littleEndian && !layout.bands[0].tiles[0].jpeg;

/** Copies what lies in `wanted` of the 16-bit rows that fill `place`. */
function pasteRows(region: Samples, wanted: Rect, channels: number, rows: Uint8Array, place: Rect) {
  const { x, y, width, height } = intersect(wanted, place);
  const target = new Uint8Array(region.data.buffer);
  const pixelBytes = 2 * channels;
  for (let row = y; width > 0 && row < y + height; row++) {
    const from = ((row - place.y) * place.width + x - place.x) * pixelBytes;
    const to = ((row - region.y) * region.width + x - region.x) * pixelBytes;
    target.set(rows.subarray(from, from + width * pixelBytes), to);
  }
}

function pasteStored(region: Samples, wanted: Rect, dng: ParsedDng, band: Band, bytes: Uint8Array) {
  for (const tile of band.tiles) {
    if (tile.y >= wanted.y + wanted.height || tile.y + tile.height <= wanted.y) continue;
    // On Hermes, `subarray` takes time in proportion to its length, so it is given an end.
    const rows = bytes.subarray(tile.offset, tile.offset + tile.length);
    pasteRows(region, wanted, dng.channels, rows, tile);
  }
}

export function pasteDecoded(
  region: Samples,
  wanted: Rect,
  dng: ParsedDng,
  band: Band,
  decoded: ArrayBuffer | null,
) {
  if (!decoded) throw damaged("part of its picture cannot be decoded");
  const place = { x: 0, y: band.y, width: dng.layout.paddedWidth, height: band.height };
  pasteRows(region, wanted, dng.channels, new Uint8Array(decoded), place);
}

/**
 * Unpacks a rectangle of stored pixels on this thread. Given `into`, they go to their place in that,
 * and the rest of it is left alone. Throws a UserError if they are damaged.
 */
export function unpackRegion(
  bytes: Uint8Array,
  dng: ParsedDng,
  rect: Rect,
  into?: Samples,
): Samples {
  const bands = bandsUnder(dng, rect);
  const region = into ?? emptyRegion(dng, rect);
  for (const band of bands) {
    if (isStoredPlain(dng)) pasteStored(region, rect, dng, band, bytes);
    else pasteDecoded(region, rect, dng, band, decodeBand(bandJob(bytes, dng, band), STEPS));
  }
  return region;
}
