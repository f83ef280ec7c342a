import type { Pixels } from "@/lib/gpu/pixels";
import type { Rect } from "@/lib/model/geometry";

export type Triple = number[];

/** From an sRGB code value, 0 to 255, to linear light. */
export function toLinear(code: number): number {
  const value = code / 255;
  return value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4;
}

/** From linear light, clipped, to an unrounded sRGB code value from 0 to 255. */
export function toCode(light: number): number {
  const value = Math.min(Math.max(light, 0), 1);
  return 255 * (value <= 0.0031308 ? 12.92 * value : 1.055 * value ** (1 / 2.4) - 0.055);
}

/** CIE L*, a* and b* of linear sRGB. */
export function lab([r, g, b]: Triple): Triple {
  const [x, y, z] = [
    (0.4124564 * r + 0.3575761 * g + 0.1804375 * b) / 0.95047,
    0.2126729 * r + 0.7151522 * g + 0.072175 * b,
    (0.0193339 * r + 0.119192 * g + 0.9503041 * b) / 1.08883,
  ].map((value) => (value > 216 / 24389 ? Math.cbrt(value) : ((24389 / 27) * value + 16) / 116));
  return [116 * y - 16, 500 * (x - y), 200 * (y - z)];
}

/** ΔE76 between two Lab colours. */
export const deltaE = (a: Triple, b: Triple) => Math.hypot(a[0] - b[0], a[1] - b[1], a[2] - b[2]);

export const mean = (values: number[]) => values.reduce((a, b) => a + b, 0) / values.length;

/** Red, green and blue code values. */
export function pixelAt({ data, width }: Pixels, x: number, y: number): Triple {
  return [...data.subarray((y * width + x) * 4, (y * width + x) * 4 + 3)];
}

/** The mean of a rectangle in linear sRGB. */
export function meanLight(pixels: Pixels, { x, y, width, height }: Rect): Triple {
  const sum = [0, 0, 0];
  for (let row = y; row < y + height; row++) {
    for (let column = x; column < x + width; column++) {
      pixelAt(pixels, column, row).forEach((code, channel) => (sum[channel] += toLinear(code)));
    }
  }
  return sum.map((total) => total / (width * height));
}

/** The Lab colour of the square that reaches `radius` pixels around a point. */
export function patchLab(pixels: Pixels, x: number, y: number, radius = 8): Triple {
  const square = { x: x - radius, y: y - radius, width: 2 * radius, height: 2 * radius };
  return lab(meanLight(pixels, square));
}
