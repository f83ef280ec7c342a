import { crc32, deflateSync } from "node:zlib";

import type { Size } from "@/lib/model/geometry";

export interface Table extends Size {
  /** Three values from 0 to 1. */
  colourAt(x: number, y: number): number[];
}

function chunk(type: string, data: Uint8Array): Buffer {
  const bytes = Buffer.concat([Buffer.alloc(4), Buffer.from(type), data, Buffer.alloc(4)]);
  bytes.writeUInt32BE(data.length);
  bytes.writeUInt32BE(crc32(bytes.subarray(4, -4)), bytes.length - 4);
  return bytes;
}

/** An 8-bit PNG in base64, with no colour profile that a decoder could apply to the numbers. */
export function encodeTable({ width, height, colourAt }: Table): string {
  const header = Buffer.from([0, 0, 0, 0, 0, 0, 0, 0, 8, 2, 0, 0, 0]);
  header.writeUInt32BE(width, 0);
  header.writeUInt32BE(height, 4);

  const DIFFERENCE_FROM_LEFT = 1;
  const rows = Array.from({ length: height }, (_, y) => {
    const values = Array.from({ length: width }, (_, x) => colourAt(x, y)).flat();
    const row = Uint8ClampedArray.from(values, (value) => value * 255);
    return Uint8Array.of(DIFFERENCE_FROM_LEFT, ...[...row].map((v, at) => v - (row[at - 3] ?? 0)));
  });
  return Buffer.concat([
    Buffer.from("\x89PNG\r\n\x1a\n", "latin1"),
    chunk("IHDR", header),
    chunk("IDAT", deflateSync(Buffer.concat(rows), { level: 9 })),
    chunk("IEND", new Uint8Array()),
  ]).toString("base64");
}
