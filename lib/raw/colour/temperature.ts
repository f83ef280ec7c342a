import type { Vector3 } from "@/lib/model/matrix";
import { clamp } from "@/lib/model/scale";
import type { WhiteBalance } from "@/lib/model/white-balance";

/** Tint is the distance from the black-body locus in CIE 1960 uv, on the scale Adobe uses. */
const TINT_PER_UV = 3000;
const MIN_KELVIN = 1500;
const MAX_KELVIN = 50000;
/** The warmest, greenest settings name a light with less than no blue, which cannot exist. */
const MIN_Z = 0.12;

/** The black-body locus in CIE 1960 uv, by Krystek's rational approximation. */
function locus(kelvin: number) {
  "worklet";
  const t = kelvin;
  return {
    u:
      (0.860117757 + 1.54118254e-4 * t + 1.28641212e-7 * t * t) /
      (1 + 8.42420235e-4 * t + 7.08145163e-7 * t * t),
    v:
      (0.317398726 + 4.22806245e-5 * t + 4.20481691e-8 * t * t) /
      (1 - 2.89741816e-5 * t + 1.61456053e-7 * t * t),
  };
}

/** A point on the locus and the unit vector from it towards green. */
function isotherm(kelvin: number) {
  "worklet";
  const { u, v } = locus(kelvin);
  const hotter = locus(kelvin + 1);
  const step = Math.hypot(hotter.u - u, hotter.v - v);
  return { u, v, greenU: (hotter.v - v) / step, greenV: (u - hotter.u) / step };
}

/** The XYZ of a light, with luminance 1. */
export function whiteOf(balance: WhiteBalance): Vector3 {
  "worklet";
  const line = isotherm(clamp(balance.kelvin, MIN_KELVIN, MAX_KELVIN));
  const u = line.u + (line.greenU * balance.tint) / TINT_PER_UV;
  const v = line.v + (line.greenV * balance.tint) / TINT_PER_UV;
  return [(1.5 * u) / v, 1, Math.max((2 - 0.5 * u - 5 * v) / v, MIN_Z)];
}

/** The correlated colour temperature and tint of an XYZ of any luminance. */
export function balanceOf(white: Vector3): WhiteBalance {
  "worklet";
  const sum = white[0] + 15 * white[1] + 3 * white[2];
  const u = (4 * white[0]) / sum;
  const v = (6 * white[1]) / sum;
  let low = MIN_KELVIN;
  let high = MAX_KELVIN;
  while (high - low > 0.01) {
    const middle = Math.sqrt(low * high);
    const line = isotherm(middle);
    if ((v - line.v) * line.greenU > (u - line.u) * line.greenV) low = middle;
    else high = middle;
  }
  const line = isotherm(low);
  const distance = (u - line.u) * line.greenU + (v - line.v) * line.greenV;
  return { kelvin: low, tint: distance * TINT_PER_UV };
}
