// These loops are nearly all the time that unpacking takes, and Hermes interprets them. It pays for
// every operator, call and array access, and copies every variable of a loop on each turn. So there
// is no bit buffer: one DataView read gives at least 25 bits, enough for a whole pixel of either
// layout that phones write, and anything longer goes through `readEntry`.
import type { HuffmanTable, readEntry } from "./huffman-table";

export interface Scan {
  /** Unstuffed entropy-coded data. */
  view: DataView;
  /** One for each component. */
  tables: HuffmanTable[];
  readEntry: typeof readEntry;
  samples: Uint16Array;
  stride: number;
  lineLength: number;
  predictor: number;
}

// Each decodes one line into `samples` from `start`, and returns the bit position after it.

/** `seed` is null unless the line has none above it, when it predicts the first pixel. */
export function decodeAnyLine(scan: Scan, bit: number, start: number, seed: number | null): number {
  "worklet";
  const { view, tables, samples, stride } = scan;
  const step = tables.length;
  const predictor = seed === null ? scan.predictor : 1;
  const end = start + scan.lineLength;
  let entry = 0;
  for (let i = start; i < start + step; i++) {
    entry = scan.readEntry(view, bit, tables[i - start]);
    bit += entry & 127;
    samples[i] = (seed ?? samples[i - stride]) + (entry >> 7);
  }
  let { quick } = tables[0];
  let left = samples[start];
  let above = seed ?? samples[start - stride];
  for (let i = start + step, component = 0; i < end; i++) {
    entry = quick[(view.getInt32(bit >>> 3) << (bit & 7)) >>> 19];
    if (entry === 32) entry = scan.readEntry(view, bit, tables[component]);
    bit += entry & 127;
    entry >>= 7;
    if (predictor === 1) entry += left;
    else {
      const corner = step === 1 ? above : samples[i - step - stride];
      above = samples[i - stride];
      if (predictor === 6) entry += above + ((left - corner) >> 1);
      else if (predictor === 7) entry += (left + above) >> 1;
      else if (predictor === 5) entry += left + ((above - corner) >> 1);
      else if (predictor === 4) entry += left + above - corner;
      else entry += predictor === 2 ? above : corner;
    }
    samples[i] = left = entry & 65535;
    if (step > 1) {
      left = samples[i + 1 - step];
      if (++component === step) component = 0;
      quick = tables[component].quick;
    }
  }
  return bit;
}

/** Two components and predictor 1, as Bayer images are written. */
export function decodePairs(scan: Scan, bit: number, start: number): number {
  "worklet";
  const { view, tables, samples } = scan;
  const quickA = tables[0].quick;
  const quickB = tables[1].quick;
  let a = samples[start - scan.stride];
  let b = samples[start - scan.stride + 1];
  for (let i = start, end = start + scan.lineLength; i < end; i += 2) {
    const window = view.getInt32(bit >>> 3) << (bit & 7);
    let first = quickA[window >>> 19];
    let second = quickB[(window << first) >>> 19];
    let bits = (first + second) & 127;
    if (bits > 25) {
      first = scan.readEntry(view, bit, tables[0]);
      second = scan.readEntry(view, bit + (first & 127), tables[1]);
      bits = (first + second) & 127;
    }
    bit += bits;
    samples[i] = a += first >> 7;
    samples[i + 1] = b += second >> 7;
  }
  return bit;
}

/** Three components, with predictor 7 as ProRAW is written, or with predictor 1. */
export function decodeTriples(scan: Scan, bit: number, start: number): number {
  "worklet";
  const { view, tables, samples } = scan;
  const quickA = tables[0].quick;
  const quickB = tables[1].quick;
  const quickC = tables[2].quick;
  // Predictor 1 is the same average, with the pixel on the left in place of the one above.
  const back = scan.predictor === 7 ? scan.stride : 3;
  let above = start - scan.stride;
  // Averaged with themselves, these predict the first pixel from the one above it.
  let a = samples[above];
  let b = samples[above + 1];
  let c = samples[above + 2];
  for (let i = start, end = start + scan.lineLength; i < end; i += 3, above = i - back) {
    const window = view.getInt32(bit >>> 3) << (bit & 7);
    let first = quickA[window >>> 19];
    let second = quickB[(window << first) >>> 19];
    let third = quickC[(window << (first + second)) >>> 19];
    let bits = (first + second + third) & 127;
    if (bits > 25) {
      if (((first + second) & 127) > 25) {
        first = scan.readEntry(view, bit, tables[0]);
        second = scan.readEntry(view, bit + (first & 127), tables[1]);
      }
      third = scan.readEntry(view, bit + ((first + second) & 127), tables[2]);
      bits = (first + second + third) & 127;
    }
    bit += bits;
    samples[i] = a = (((a + samples[above]) >> 1) + (first >> 7)) & 65535;
    samples[i + 1] = b = (((b + samples[above + 1]) >> 1) + (second >> 7)) & 65535;
    samples[i + 2] = c = (((c + samples[above + 2]) >> 1) + (third >> 7)) & 65535;
  }
  return bit;
}
