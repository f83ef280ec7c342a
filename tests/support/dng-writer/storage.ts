import type { Size } from "@/lib/model/geometry";

import { encodeLosslessJpeg, type JpegOptions } from "./lossless-jpeg";
import { createTiff, BYTE, LONG, SHORT, ASCII, type Fields } from "./tiff";

/** How samples are laid out in the file. None of it changes the picture. */
export interface Storage {
  littleEndian: boolean;
  /** The raw image sits among a mask and a depth map under a magenta preview, not in IFD0. */
  inSubIfd: boolean;
  bits: number;
  /** Null for strips. */
  tileWidth: number | null;
  rows: number;
  /** Tiles are written last to first. */
  backwards: boolean;
  jpeg:
    | (Omit<JpegOptions, "lineLength" | "precision"> & {
        /** A line of the JPEG holds a row, two rows or half a row; `trimmed` omits edge padding. */
        shape: "row" | "double" | "half" | "trimmed";
      })
    | null;
}

export interface Image extends Size {
  channels: number;
  samples: Uint16Array;
}

function cut(image: Image, x: number, y: number, width: number, height: number): Uint16Array {
  const { channels } = image;
  const tile = new Uint16Array(width * height * channels);
  const length = Math.min(width, image.width - x) * channels;
  for (let row = 0; row < Math.min(height, image.height - y); row++) {
    const start = ((y + row) * image.width + x) * channels;
    tile.set(image.samples.subarray(start, start + length), row * width * channels);
  }
  return tile;
}

function pack(tile: Uint16Array, rowLength: number, { bits, littleEndian }: Storage): Uint8Array {
  if (bits === 16)
    return littleEndian ? Buffer.from(tile.buffer) : Buffer.from(tile.buffer).swap16();
  const rowBytes = Math.ceil((rowLength * bits) / 8);
  const bytes = new Uint8Array((rowBytes * tile.length) / rowLength);
  tile.forEach((sample, i) => {
    const bit = Math.floor(i / rowLength) * rowBytes * 8 + (i % rowLength) * bits;
    const spread = sample << (24 - bits - (bit & 7));
    for (let byte = 0; byte < 3; byte++) bytes[(bit >> 3) + byte] |= spread >> (16 - 8 * byte);
  });
  return bytes;
}

function encodeTile(image: Image, storage: Storage, x: number, y: number): Uint8Array {
  const { jpeg, tileWidth, rows } = storage;
  const trimmed = tileWidth === null || jpeg?.shape === "trimmed";
  const width = trimmed ? Math.min(tileWidth ?? Infinity, image.width - x) : tileWidth;
  const height = trimmed ? Math.min(rows, image.height - y) : rows;
  const tile = cut(image, x, y, width, height);
  const rowLength = width * image.channels;
  if (!jpeg) return pack(tile, rowLength, storage);

  // What does not divide this tile evenly falls back to the plain choice.
  const wanted = rowLength * { row: 1, trimmed: 1, double: 2, half: 0.5 }[jpeg.shape];
  const lineLength = Number.isInteger(wanted) && tile.length % wanted === 0 ? wanted : rowLength;
  const components = lineLength % jpeg.components === 0 ? jpeg.components : image.channels;
  return encodeLosslessJpeg(tile, {
    ...jpeg,
    lineLength,
    components: lineLength % components === 0 ? components : 1,
    precision: storage.bits,
  });
}

/** Stores samples in a DNG. `raw` and `main` are added to the raw image's directory and to IFD0. */
export function encodeDng(image: Image, storage: Storage, raw: Fields = {}, main: Fields = {}) {
  const { width, height, channels } = image;
  const tiff = createTiff(storage.littleEndian);
  const tiles: Uint8Array[] = [];
  for (let y = 0; y < height; y += storage.rows)
    for (let x = 0; x < width; x += storage.tileWidth ?? width)
      tiles.push(encodeTile(image, storage, x, y));
  const offsets = storage.backwards
    ? [...tiles].reverse().map(tiff.add).reverse()
    : tiles.map(tiff.add);
  const lengths = tiles.map((tile) => tile.length);

  const placement: Fields = storage.tileWidth
    ? {
        322: [LONG, [storage.tileWidth]],
        323: [LONG, [storage.rows]],
        324: [LONG, offsets],
        325: [LONG, lengths],
      }
    : { 273: [LONG, offsets], 278: [LONG, [storage.rows]], 279: [LONG, lengths] };
  const rawFields: Fields = {
    254: [LONG, [0]],
    256: [LONG, [width]],
    257: [LONG, [height]],
    258: [SHORT, Array(channels).fill(storage.bits)],
    259: [SHORT, [storage.jpeg ? 7 : 1]],
    262: [SHORT, [channels === 1 ? 32803 : 34892]],
    277: [SHORT, [channels]],
    284: [SHORT, [1]],
    33421: channels === 1 ? [SHORT, [2, 2]] : null,
    33422: channels === 1 ? [BYTE, [0, 1, 1, 2]] : null,
    ...placement,
    ...raw,
  };
  const mainFields: Fields = {
    271: [ASCII, Buffer.from("Test\0")],
    272: [ASCII, Buffer.from("Writer\0")],
    50706: [BYTE, [1, 4, 0, 0]],
    50708: [ASCII, Buffer.from("Test Writer\0")],
    50721: [SHORT, [1, 0, 0, 0, 1, 0, 0, 0, 1]],
    ...main,
  };
  if (!storage.inSubIfd) return tiff.finish(tiff.directory({ ...rawFields, ...mainFields }));

  const decoy = (kind: number, photometric: number, pixel: number[]): Fields => ({
    254: [LONG, [kind]],
    256: [LONG, [8]],
    257: [LONG, [6]],
    258: [SHORT, pixel.map(() => 8)],
    259: [SHORT, [1]],
    262: [SHORT, [photometric]],
    273: [LONG, [tiff.add(new Uint8Array(Array(48).fill(pixel).flat()))]],
    277: [SHORT, [pixel.length]],
    278: [LONG, [6]],
    279: [LONG, [48 * pixel.length]],
  });
  const children = [decoy(0x10004, 52527, [9]), decoy(1, 34892, [9, 0, 9]), rawFields];
  const subIfds = [...children, decoy(8, 51177, [9])].map(tiff.directory);
  const preview = decoy(1, 2, [255, 0, 255]);
  return tiff.finish(tiff.directory({ ...preview, 330: [LONG, subIfds], ...mainFields }));
}
