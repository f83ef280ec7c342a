import type { Size } from "@/lib/model/geometry";

/** Broad light is judged on copies this long. */
export const METERING_EDGE = 96;
export const SRGB_LUMINANCE = [0.2126, 0.7152, 0.0722] as const;
export const MIDDLE_GREY = 0.18;
const DARKEST = 2 ** -16;

/** A small upright copy of a picture in linear sRGB, three values a pixel. */
export interface Metering extends Size {
  light: Float32Array;
}

export function luminanceOf({ light }: Metering): Float32Array {
  const [red, green, blue] = SRGB_LUMINANCE;
  return new Float32Array(light.length / 3).map((_, index) =>
    Math.max(
      red * light[3 * index] + green * light[3 * index + 1] + blue * light[3 * index + 2],
      DARKEST,
    ),
  );
}

/** Each pixel's luminance in stops above middle grey, once `gainEv` has been multiplied in. */
export const tonesOf = (metering: Metering, gainEv = 0) =>
  luminanceOf(metering).map((luminance) => Math.log2(luminance / MIDDLE_GREY) + gainEv);
