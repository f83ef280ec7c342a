import { TAG, type TagName, TYPE_BYTES } from "./tags";

export const [BYTE, ASCII, SHORT, LONG, RATIONAL, UNDEFINED, SIGNED_RATIONAL] = [
  1, 2, 3, 4, 5, 7, 10,
];
/** The room that is left for samples follows the header, and the directories follow that. */
export const HEADER_BYTES = 8;
const DENOMINATOR = 1e6;

/** TIFF wants a directory's fields in the order of their numbers. */
export type Field = [name: TagName, type: number, values: readonly number[]];

export const asciiField = (name: TagName, text: string): Field => [
  name,
  ASCII,
  Array.from(`${text}\0`, (letter) => letter.charCodeAt(0)),
];

/** Values of up to four bytes lie in their entry, and longer ones after the directory. */
function spilled([, type, values]: Field): number {
  const length = values.length * TYPE_BYTES[type];
  return length > 4 ? length + (length & 1) : 0;
}

const entriesLength = (fields: Field[]) => 2 + 12 * fields.length + 4;

/** With the values that follow it. */
export const directoryLength = (fields: Field[]) =>
  fields.reduce((total, field) => total + spilled(field), entriesLength(fields));

function writeDirectory(view: DataView, start: number, fields: Field[]) {
  let spill = start + entriesLength(fields);
  view.setUint16(start, fields.length, true);
  fields.forEach((field, index) => {
    const [name, type, values] = field;
    const entry = start + 2 + 12 * index;
    view.setUint16(entry, TAG[name], true);
    view.setUint16(entry + 2, type, true);
    view.setUint32(entry + 4, values.length, true);
    let at = entry + 8;
    if (spilled(field) > 0) {
      view.setUint32(at, spill, true);
      at = spill;
      spill += spilled(field);
    }
    for (const value of values) {
      if (TYPE_BYTES[type] === 1) view.setUint8(at, value);
      else if (type === SHORT) view.setUint16(at, value, true);
      else if (type === LONG) view.setUint32(at, value, true);
      else {
        view.setInt32(at, Math.round(value * DENOMINATOR), true);
        view.setInt32(at + 4, DENOMINATOR, true);
      }
      at += TYPE_BYTES[type];
    }
  });
}

/** A little-endian TIFF: `room` bytes for samples, then IFD0 and whatever directories it points to. */
export function writeTiff(directories: Field[][], room = 0): Uint8Array {
  let start = HEADER_BYTES + room;
  const bytes = new Uint8Array(
    directories.reduce((total, fields) => total + directoryLength(fields), start),
  );
  const view = new DataView(bytes.buffer);
  bytes.set([0x49, 0x49, 42, 0]);
  view.setUint32(4, start, true);
  for (const fields of directories) {
    writeDirectory(view, start, fields);
    start += directoryLength(fields);
  }
  return bytes;
}
