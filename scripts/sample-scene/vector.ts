import { clamp } from "@/lib/model/scale";

/** A position, a direction or a linear sRGB colour. */
export interface Vector {
  x: number;
  y: number;
  z: number;
}

export const vec = (x: number, y = x, z = x): Vector => ({ x, y, z });
export const scale = (a: Vector, k: number) => vec(a.x * k, a.y * k, a.z * k);
export const times = (a: Vector, b: Vector) => vec(a.x * b.x, a.y * b.y, a.z * b.z);
/** a + k·b */
export const add = (a: Vector, b: Vector, k = 1) =>
  vec(a.x + b.x * k, a.y + b.y * k, a.z + b.z * k);
export const dot = (a: Vector, b: Vector) => a.x * b.x + a.y * b.y + a.z * b.z;
export const unit = (a: Vector) => scale(a, 1 / Math.sqrt(dot(a, a)));
export const mix = (a: Vector, b: Vector, t: number) => add(scale(a, 1 - t), b, t);
export const cross = (a: Vector, b: Vector) =>
  vec(a.y * b.z - a.z * b.y, a.z * b.x - a.x * b.z, a.x * b.y - a.y * b.x);

/** Rises smoothly from 0 at `from` to 1 at `to`, which may be the lower of the two. */
export function ramp(from: number, to: number, value: number): number {
  const t = clamp((value - from) / (to - from), 0, 1);
  return t * t * (3 - 2 * t);
}

/** From 0 to 1, fixed for each pair of integers. */
export function hash(i: number, j: number): number {
  let bits = Math.imul(i, 374761393) + Math.imul(j, 668265263);
  bits = Math.imul(bits ^ (bits >>> 13), 1274126177);
  return ((bits ^ (bits >>> 16)) >>> 0) / 2 ** 32;
}

/** Smooth value noise from 0 to 1, with about one feature per unit. */
export function noise(x: number, y: number, octaves = 1): number {
  const i = Math.floor(x);
  const j = Math.floor(y);
  const u = ramp(0, 1, x - i);
  const v = ramp(0, 1, y - j);
  const value =
    (hash(i, j) * (1 - u) + hash(i + 1, j) * u) * (1 - v) +
    (hash(i, j + 1) * (1 - u) + hash(i + 1, j + 1) * u) * v;
  return octaves === 1 ? value : 0.55 * value + 0.45 * noise(x * 2.1 + 5, y * 2.1, octaves - 1);
}

/** The unit vector that leans from `axis` by an angle of the given sine, `turn` of the way round. */
export function around(axis: Vector, sine: number, turn: number): Vector {
  const side = unit(cross(axis, Math.abs(axis.z) < 0.9 ? vec(0, 0, 1) : vec(1, 0, 0)));
  const angle = 2 * Math.PI * turn;
  const lean = add(scale(side, Math.cos(angle)), cross(axis, side), Math.sin(angle));
  return add(scale(axis, Math.sqrt(1 - sine * sine)), lean, sine);
}
