import type { JpegHeader } from "@/lib/raw/container/read-jpeg-header";

import type { Steps } from "./decode-band";
import type { HuffmanTable } from "./huffman-table";
import type { Target } from "./unpack-bits";

/**
 * Decodes one lossless JPEG, overwriting `data`, whose buffer must go on for four more bytes.
 * Throws a RangeError if it is damaged, as the DataView does when it is read past its end.
 * Returns whether its data ended where its samples did, give or take padding to a word.
 */
export function decodeJpeg(
  data: Uint8Array,
  header: JpegHeader,
  target: Target,
  steps: Steps,
): boolean {
  "worklet";
  const { samples, stride } = target;
  const { lineLength, lines, restartLines, predictor, tableOffsets, pointTransform } = header;
  const tables: HuffmanTable[] = [];
  for (let i = 0; i < tableOffsets.length; i++)
    tables[i] =
      tables[tableOffsets.indexOf(tableOffsets[i])] ?? steps.huffmanTable(data, tableOffsets[i]);
  const view = new DataView(data.buffer, data.byteOffset, data.length + 4);
  const scan = { view, tables, readEntry: steps.readEntry, samples, stride, lineLength, predictor };
  const seed = 1 << (header.precision - pointTransform - 1);
  const isPairs = tables.length === 2 && predictor === 1;
  const isTriples = tables.length === 3 && (predictor === 7 || predictor === 1);
  let exact = true;

  for (let top = 0, from = header.dataOffset; top < lines; top += restartLines) {
    const { end, next } = steps.unstuff(data, from);
    let bit = from * 8;
    for (let line = top; line < Math.min(top + restartLines, lines); line++) {
      const start = target.start + line * stride;
      if (line === top) bit = steps.decodeAnyLine(scan, bit, start, seed);
      else if (isPairs) bit = steps.decodePairs(scan, bit, start);
      else if (isTriples) bit = steps.decodeTriples(scan, bit, start);
      else bit = steps.decodeAnyLine(scan, bit, start, null);
      if (bit > end * 8) throw new RangeError("The data ends early");
    }
    if (end * 8 - bit > 64) exact = false;
    from = next;
  }

  for (let line = 0; pointTransform > 0 && line < lines; line++) {
    const start = target.start + line * stride;
    for (let i = start; i < start + lineLength; i++) samples[i] <<= pointTransform;
  }
  return exact;
}
