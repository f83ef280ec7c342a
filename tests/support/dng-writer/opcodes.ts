import type { Size } from "@/lib/model/geometry";

import { UNDEFINED, type Fields } from "./tiff";

/** GainMap's parameters. Pairs are [vertical, horizontal]. */
export interface GainMap {
  area: [top: number, left: number, bottom: number, right: number];
  plane: number;
  planes: number;
  pitch: number;
  points: number[];
  spacing: number[];
  origin: number[];
  mapPlanes: number;
  gains: number[];
}

export type Opcode = { list: 1 | 2 | 3; required?: boolean } & (
  | { map: GainMap }
  | { vignette: { k: number[]; x: number; y: number } }
  | { id: number; parameters: number[] }
);

function bigEndian(kind: "setUint32" | "setFloat32" | "setFloat64", values: number[]): Uint8Array {
  const size = kind === "setFloat64" ? 8 : 4;
  const view = new DataView(new ArrayBuffer(values.length * size));
  values.forEach((value, i) => view[kind](i * size, value));
  return new Uint8Array(view.buffer);
}

function encode(opcode: Opcode): [id: number, parameters: Uint8Array] {
  if ("id" in opcode) return [opcode.id, bigEndian("setUint32", opcode.parameters)];
  if ("vignette" in opcode) {
    const { k, x, y } = opcode.vignette;
    return [3, bigEndian("setFloat64", [...k, x, y])];
  }
  const { area, plane, planes, pitch, points, spacing, origin, mapPlanes, gains } = opcode.map;
  const parts = [
    bigEndian("setUint32", [...area, plane, planes, pitch, pitch, ...points]),
    bigEndian("setFloat64", [...spacing, ...origin]),
    bigEndian("setUint32", [mapPlanes]),
    bigEndian("setFloat32", gains),
  ];
  return [9, Buffer.concat(parts)];
}

export function opcodeFields(opcodes: Opcode[]): Fields {
  const fields: Fields = {};
  [51008, 51009, 51022].forEach((tag, index) => {
    const listed = opcodes.filter(({ list }) => list === index + 1);
    const parts = listed.flatMap((opcode) => {
      const [id, parameters] = encode(opcode);
      const header = [id, 0x01030000, opcode.required ? 0 : 1, parameters.length];
      return [bigEndian("setUint32", header), parameters];
    });
    if (listed.length > 0)
      fields[tag] = [UNDEFINED, Buffer.concat([bigEndian("setUint32", [listed.length]), ...parts])];
  });
  return fields;
}

function mapGain(map: GainMap, active: Size, x: number, y: number, plane: number): number {
  const [top, left, bottom, right] = map.area;
  const inside = y >= top && y < bottom && x >= left && x < right;
  const onPitch = (y - top) % map.pitch === 0 && (x - left) % map.pitch === 0;
  if (!inside || !onPitch || plane < map.plane || plane >= map.plane + map.planes) return 1;
  const [v, u] = [(y + 0.5) / active.height, (x + 0.5) / active.width].map((position, axis) =>
    Math.min(Math.max((position - map.origin[axis]) / map.spacing[axis], 0), map.points[axis] - 1),
  );
  const layer = Math.min(plane - map.plane, map.mapPlanes - 1);
  const at = (row: number, column: number) =>
    map.gains[(row * map.points[1] + column) * map.mapPlanes + layer];
  const along = (row: number) =>
    at(row, Math.floor(u)) * (1 - (u % 1)) + at(row, Math.ceil(u)) * (u % 1);
  return along(Math.floor(v)) * (1 - (v % 1)) + along(Math.ceil(v)) * (v % 1);
}

/** The gain that the opcodes give one sample of the active area, worked out for it alone. */
export function gainAt(
  opcodes: Opcode[],
  active: Size,
  { x, y, colour, bayer }: { x: number; y: number; colour: number; bayer: boolean },
): number {
  return opcodes.reduce((gain, opcode) => {
    if ("id" in opcode) return gain;
    if ("map" in opcode)
      return gain * mapGain(opcode.map, active, x, y, bayer && opcode.list === 2 ? 0 : colour);
    const [cx, cy] = [opcode.vignette.x * active.width, opcode.vignette.y * active.height];
    const reach = Math.hypot(Math.max(cx, active.width - cx), Math.max(cy, active.height - cy));
    const r = Math.hypot(x + 0.5 - cx, y + 0.5 - cy) / reach;
    return gain * opcode.vignette.k.reduce((sum, k, i) => sum + k * r ** (2 * i + 2), 1);
  }, 1);
}
