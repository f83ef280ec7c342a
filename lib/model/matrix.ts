export type Vector3 = readonly [number, number, number];
/** Row-major. */
export type Matrix3 = readonly [...Vector3, ...Vector3, ...Vector3];

export function diagonal(v: Vector3): Matrix3 {
  "worklet";
  return [v[0], 0, 0, 0, v[1], 0, 0, 0, v[2]];
}

export function divide(a: Vector3, b: Vector3): Vector3 {
  "worklet";
  return [a[0] / b[0], a[1] / b[1], a[2] / b[2]];
}

export function transform(m: Matrix3, v: Vector3): Vector3 {
  "worklet";
  return [
    m[0] * v[0] + m[1] * v[1] + m[2] * v[2],
    m[3] * v[0] + m[4] * v[1] + m[5] * v[2],
    m[6] * v[0] + m[7] * v[1] + m[8] * v[2],
  ];
}

/** The product in the order written, so the last matrix is applied first. */
export function multiply(...matrices: Matrix3[]): Matrix3 {
  "worklet";
  return matrices.reduce((a, b) => {
    const x = transform(a, [b[0], b[3], b[6]]);
    const y = transform(a, [b[1], b[4], b[7]]);
    const z = transform(a, [b[2], b[5], b[8]]);
    return [x[0], y[0], z[0], x[1], y[1], z[1], x[2], y[2], z[2]];
  });
}

/** A singular matrix gives entries that are not finite. */
export function invert(m: Matrix3): Matrix3 {
  "worklet";
  const [a, b, c, d, e, f, g, h, i] = m;
  const det = a * (e * i - f * h) + b * (f * g - d * i) + c * (d * h - e * g);
  // prettier-ignore
  return [
    (e * i - f * h) / det, (c * h - b * i) / det, (b * f - c * e) / det,
    (f * g - d * i) / det, (a * i - c * g) / det, (c * d - a * f) / det,
    (d * h - e * g) / det, (b * g - a * h) / det, (a * e - b * d) / det,
  ];
}

/** `a` at weight 0 and `b` at weight 1. */
export function blend(a: Matrix3, b: Matrix3, weight: number): Matrix3 {
  "worklet";
  const at = (i: number) => a[i] + (b[i] - a[i]) * weight;
  return [at(0), at(1), at(2), at(3), at(4), at(5), at(6), at(7), at(8)];
}

/** Scales each row so that the matrix takes (1, 1, 1) to `white`. */
export function withWhite(m: Matrix3, white: Vector3): Matrix3 {
  "worklet";
  return multiply(diagonal(divide(white, transform(m, [1, 1, 1]))), m);
}
