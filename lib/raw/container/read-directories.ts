import { textAt } from "@/lib/model/formats";
import { damaged, unlessRefused } from "@/lib/raw/refusals";

import { TAG, TYPE_BYTES, type TagName } from "./tags";

/** One TIFF image file directory. Values are read on demand, so a broken unused tag is harmless. */
export interface Directory {
  littleEndian: boolean;
  /** Where it starts in the file. */
  offset: number;
  /** Null when absent. Throws unless there are `count` values, if that is given. */
  numbers(name: TagName, count?: number): number[] | null;
  /** The first value, or `otherwise` when absent. Throws if there is neither. */
  number(name: TagName, otherwise?: number): number;
  /** A view into the file. */
  bytes(name: TagName): Uint8Array | null;
}

const MAX_DIRECTORIES = 32;
const MAX_ENTRIES = 1024;
/** The longest list that a valid file needs: a 16-bit LinearizationTable. */
const MAX_VALUES = 65536;
const ENTRY_BYTES = 12;

function readValue(view: DataView, at: number, type: number, little: boolean): number {
  switch (type) {
    case 3:
      return view.getUint16(at, little);
    case 4:
    case 13:
      return view.getUint32(at, little);
    // Cameras write 0/0 for "not known".
    case 5:
      return view.getUint32(at, little) / view.getUint32(at + 4, little) || 0;
    case 6:
      return view.getInt8(at);
    case 8:
      return view.getInt16(at, little);
    case 9:
      return view.getInt32(at, little);
    case 10:
      return view.getInt32(at, little) / view.getInt32(at + 4, little) || 0;
    case 11:
      return view.getFloat32(at, little);
    case 12:
      return view.getFloat64(at, little);
    default:
      return view.getUint8(at);
  }
}

function openDirectory(
  view: DataView,
  offset: number,
  entries: Map<number, number>,
  little: boolean,
): Directory {
  function field(name: TagName) {
    const entry = entries.get(TAG[name]);
    if (entry === undefined) return null;
    const type = view.getUint16(entry + 2, little);
    const count = view.getUint32(entry + 4, little);
    if (count === 0) return null;
    const length = count * TYPE_BYTES[type];
    const start = length <= 4 ? entry + 8 : view.getUint32(entry + 8, little);
    if (!(length > 0 && start + length <= view.byteLength))
      throw damaged(`its ${name} is unreadable`);
    return { type, count, start, length };
  }

  function value(name: TagName, { type, start }: { type: number; start: number }, index: number) {
    const number = readValue(view, start + index * TYPE_BYTES[type], type, little);
    if (!Number.isFinite(number)) throw damaged(`its ${name} is not a number`);
    return number;
  }

  return {
    littleEndian: little,
    offset,
    numbers(name, count) {
      const found = field(name);
      if (!found) return null;
      if (found.count > MAX_VALUES || found.count !== (count ?? found.count))
        throw damaged(`its ${name} has the wrong length`);
      return Array.from({ length: found.count }, (_, index) => value(name, found, index));
    },
    number(name, otherwise) {
      const found = field(name);
      if (found) return value(name, found, 0);
      if (otherwise === undefined) throw damaged(`its ${name} is missing`);
      return otherwise;
    },
    bytes(name) {
      const found = field(name);
      return found && new Uint8Array(view.buffer, view.byteOffset + found.start, found.length);
    },
  };
}

/** Some Android phones fill the tags that they have no values for with zeros. */
export function readStated(directory: Directory, name: TagName, count: number): number[] | null {
  const values = directory.numbers(name, count);
  return values?.some(Boolean) ? values : null;
}

/** Whether the bytes begin as a TIFF file does. */
export function hasTiffHeader(bytes: Uint8Array): boolean {
  const start = textAt(bytes, 0, 4);
  return start === "II*\0" || start === "MM\0*";
}

/** IFD0, then every directory that can be reached from it and lies within the file. Never throws. */
export function readDirectories(bytes: Uint8Array): Directory[] {
  if (bytes.length < 8 || !hasTiffHeader(bytes)) return [];
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  const little = bytes[0] === 0x49;
  const directories: Directory[] = [];
  const offsets = [view.getUint32(4, little)];
  const follow = (offset: number) => {
    if (offsets.length < MAX_DIRECTORIES && !offsets.includes(offset)) offsets.push(offset);
  };

  // The list grows while it is walked.
  for (let i = 0; i < offsets.length; i++) {
    const first = offsets[i] + 2;
    if (!Number.isInteger(first) || first < 10 || first > bytes.length) continue;
    const count = view.getUint16(offsets[i], little);
    const end = first + count * ENTRY_BYTES;
    if (count > MAX_ENTRIES || end > bytes.length) continue;
    const entries = new Map<number, number>();
    for (let at = first; at < end; at += ENTRY_BYTES) entries.set(view.getUint16(at, little), at);
    const directory = openDirectory(view, offsets[i], entries, little);
    directories.push(directory);
    if (offsets.length === MAX_DIRECTORIES) continue;
    for (const name of ["SubIFDs", "ExifIFD"] as const)
      unlessRefused(() => directory.numbers(name))?.forEach(follow);
    if (end + 4 <= bytes.length) follow(view.getUint32(end, little));
  }
  return directories;
}
