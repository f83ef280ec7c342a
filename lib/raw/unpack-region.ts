import type { Rect } from "@/lib/model/geometry";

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

/** Copies the part of a decoded band that lies in the region. */
export function pasteBand(region: Samples, dng: ParsedDng, band: Band, from: ArrayBuffer | null) {
  if (!from) throw damaged("part of its picture cannot be decoded");
  const samples = new Uint16Array(from);
  const stride = dng.layout.paddedWidth * dng.channels;
  const rowLength = region.width * dng.channels;
  const bottom = Math.min(band.y + band.height, region.y + region.height);
  for (let y = Math.max(band.y, region.y); y < bottom; y++) {
    const start = (y - band.y) * stride + region.x * dng.channels;
    region.data.set(samples.subarray(start, start + rowLength), (y - region.y) * rowLength);
  }
}

/** Unpacks a rectangle of stored pixels on this thread. Throws a UserError if they are damaged. */
export function unpackRegion(bytes: Uint8Array, dng: ParsedDng, rect: Rect): Samples {
  const bands = bandsUnder(dng, rect);
  const region = emptyRegion(dng, rect);
  for (const band of bands)
    pasteBand(region, dng, band, decodeBand(bandJob(bytes, dng, band), STEPS));
  return region;
}
