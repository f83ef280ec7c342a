import type { Rect, Size } from "@/lib/model/geometry";
import { damaged, unsupported } from "@/lib/raw/refusals";

import type { Directory } from "./read-directories";
import { readJpegHeader, type JpegHeader } from "./read-jpeg-header";
import { COMPRESSION } from "./tags";

/** A strip or tile. Its rectangle is in stored pixels and includes any padding on the right. */
export interface Tile extends Rect {
  offset: number;
  length: number;
  /** Null when uncompressed. */
  jpeg: JpegHeader | null;
}

/** Whole rows of the image that are decoded together, by one worker. */
export interface Band {
  y: number;
  height: number;
  tiles: Tile[];
}

export interface Layout {
  bitsPerSample: number;
  littleEndian: boolean;
  /** The stored width rounded up to whole tiles. */
  paddedWidth: number;
  /** From top to bottom. All but the last are as tall as the first. */
  bands: Band[];
}

/** In rows: enough to outweigh the cost of a job, few enough to balance the workers. */
const BAND_ROWS = 126;
/** Tiles may overhang an image by its own area, and by this much more. */
const MAX_PADDED_PIXELS = 1 << 20;
/** A compressed tile is decoded whole. This allows the largest Bayer image in one piece. */
const MAX_BAND_SAMPLES = 70e6;

function checkEncoding(image: Directory) {
  const compression = image.number("Compression", COMPRESSION.none);
  if (compression === COMPRESSION.jpegXl) throw unsupported("JPEG XL compression");
  if (compression === COMPRESSION.lossyJpeg) throw unsupported("lossy compression");
  if (image.number("SampleFormat", 1) !== 1) throw unsupported("floating-point samples");
  if (compression !== COMPRESSION.none && compression !== COMPRESSION.jpeg)
    throw unsupported("an unusual compression");
  const reordered =
    (image.number("SamplesPerPixel", 1) > 1 && image.number("PlanarConfiguration", 1) !== 1) ||
    image.number("RowInterleaveFactor", 1) !== 1 ||
    image.number("ColumnInterleaveFactor", 1) !== 1 ||
    image.numbers("SubTileBlockSize")?.some((side) => side !== 1);
  if (reordered) throw unsupported("an unusual order of samples");
  return compression === COMPRESSION.jpeg;
}

/** Tiles that share bytes would let a small file ask for any amount of work. */
function checkExtents(tiles: Tile[], image: Directory, fileLength: number) {
  let end = 8;
  for (const { offset, length } of [...tiles].sort((a, b) => a.offset - b.offset)) {
    const runsIntoTags = offset <= image.offset && offset + length > image.offset;
    if (runsIntoTags || offset + length > fileLength) throw damaged("it ends too early");
    if (offset < end || !Number.isInteger(offset) || !Number.isInteger(length) || length <= 0)
      throw damaged("parts of its picture overlap or are missing");
    end = offset + length;
  }
}

/** Reads a tile's JPEG header and returns the tile in the shape that was compressed. */
function withJpeg(bytes: Uint8Array, tile: Tile, full: Size, stored: Size, channels: number): Tile {
  const jpeg = readJpegHeader(bytes.subarray(tile.offset, tile.offset + tile.length));
  const pixels = (jpeg.lineLength * jpeg.lines) / channels;
  // Some writers leave the padding out of the tiles on the right.
  const visibleWidth = Math.min(tile.width, stored.width - tile.x);
  const trimmed = pixels < full.width * full.height && jpeg.lineLength === visibleWidth * channels;
  const width = trimmed ? visibleWidth : tile.width;
  if (pixels < width * tile.height || pixels > full.width * full.height)
    throw damaged("its compressed data is the wrong size");
  // No code is shorter than a bit.
  if (pixels * channels > (tile.length - jpeg.dataOffset) * 8) throw damaged("it ends too early");
  return { ...tile, width, jpeg };
}

function groupIntoBands(tiles: Tile[], bandRows: number, height: number): Band[] {
  const bands: Band[] = [];
  for (let y = 0; y < height; y += bandRows)
    bands.push({ y, height: Math.min(bandRows, height - y), tiles: [] });

  for (const tile of tiles) {
    const bottom = tile.y + tile.height;
    // Only uncompressed tiles cross bands, and they can be cut between any two rows.
    const rowBytes = tile.length / tile.height;
    for (let y = tile.y; y < bottom;) {
      const band = bands[Math.floor(y / bandRows)];
      const rows = Math.min(bottom, band.y + band.height) - y;
      const offset = tile.offset + (y - tile.y) * rowBytes;
      band.tiles.push(
        rows === tile.height ? tile : { ...tile, y, height: rows, offset, length: rows * rowBytes },
      );
      y += rows;
    }
  }
  return bands;
}

export function readLayout(
  bytes: Uint8Array,
  image: Directory,
  stored: Size,
  channels: number,
): Layout {
  const compressed = checkEncoding(image);
  const [bitsPerSample, ...otherDepths] = image.numbers("BitsPerSample") ?? [1];
  const usualDepth = Number.isInteger(bitsPerSample) && bitsPerSample >= 8 && bitsPerSample <= 16;
  if (!usualDepth || otherDepths.some((depth) => depth !== bitsPerSample))
    throw unsupported("an unusual bit depth");

  const tileOffsets = image.numbers("TileOffsets");
  const offsets = tileOffsets ?? image.numbers("StripOffsets") ?? [];
  const lengths = image.numbers(tileOffsets ? "TileByteCounts" : "StripByteCounts") ?? [];
  const full = tileOffsets
    ? { width: image.number("TileWidth"), height: image.number("TileLength") }
    : { ...stored, height: Math.min(image.number("RowsPerStrip", Infinity), stored.height) };
  const across = Math.ceil(stored.width / full.width);
  const down = Math.ceil(stored.height / full.height);
  const paddedWidth = across * full.width;
  const fits =
    [full.width, full.height].every((side) => Number.isInteger(side) && side > 0) &&
    offsets.length === across * down &&
    paddedWidth * down * full.height <= 2 * stored.width * stored.height + MAX_PADDED_PIXELS;
  if (!fits) throw damaged("its tiles do not fit its size");

  const rowBytes = Math.ceil((full.width * channels * bitsPerSample) / 8);
  let tiles = offsets.map((offset, index): Tile => {
    const x = (index % across) * full.width;
    const y = Math.floor(index / across) * full.height;
    const height = Math.min(full.height, stored.height - y);
    // Some writers get an uncompressed strip's byte count wrong, and its size says it anyway.
    const length = compressed ? lengths[index] : rowBytes * height;
    return { x, y, width: full.width, height, offset, length, jpeg: null };
  });
  checkExtents(tiles, image, bytes.length);
  if (compressed) tiles = tiles.map((tile) => withJpeg(bytes, tile, full, stored, channels));

  const bandRows = compressed ? Math.ceil(BAND_ROWS / full.height) * full.height : BAND_ROWS;
  if (bandRows * paddedWidth * channels > MAX_BAND_SAMPLES) throw unsupported("very large tiles");
  const bands = groupIntoBands(tiles, bandRows, stored.height);
  return { bitsPerSample, littleEndian: image.littleEndian, paddedWidth, bands };
}
