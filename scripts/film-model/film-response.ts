import type { Vector3 } from "@/lib/model/matrix";

import { type Emulsion, HUES, WEDGE_STOPS } from "./emulsions";
import { fromOklch, toOklch } from "./oklch";
import { spline } from "./spline";

const MIDDLE_GREY = 0.18;
/** Light scatters in the emulsion, so no layer sees much less than this share of the brightest. */
const SCATTER = 0.016;
/** Intense light of any colour floods the other layers too, so that neon burns out to white. */
const FLOOD = { share: 0.5, knee: 11 };
/** Separate curves turn bright skin yellow and skies cyan. The lab corrects this much of that. */
const HUE_CORRECTION = 0.55;
/** A colour of this Oklab saturation takes three quarters of its hue's `stops`. */
const STRONG_COLOUR = 0.14;
/** A colour of this Oklab saturation takes about a third of the emulsion's `vibrance`. */
const FAINT_COLOUR = 0.06;
/** The stops from middle grey at which an emulsion's `shadows`, `middle` and `highlights` apply. */
const ZONES = [-3, 0, 2.5];
/** Tints fade to a trace in black and to nothing in white, which are reached at these stops. */
const [BLACK_AT, WHITE_AT] = [-6, 5];

const eachLayer = (value: (layer: number) => number): Vector3 => [value(0), value(1), value(2)];
const toStops = (light: number) => Math.log2(light / MIDDLE_GREY);

/** Zero for negative values and the value itself for positive ones, with a bend of that width. */
const ramp = (value: number, width: number) =>
  Math.max(value, 0) + width * Math.log1p(Math.exp(-Math.abs(value) / width));

/** From CIE L*. */
const reflectance = (lightness: number) =>
  lightness > 8 ? ((lightness + 16) / 116) ** 3 : Math.max(lightness, 0) / 903.3;

const encode = (linear: number) =>
  linear <= 0.0031308 ? 12.92 * linear : 1.055 * linear ** (1 / 2.4) - 0.055;

function scatter(light: Vector3): Vector3 {
  const peak = Math.max(...light, 1e-9);
  return eachLayer((layer) => ramp(light[layer], SCATTER * peak));
}

function flood(light: Vector3): Vector3 {
  const peak = Math.max(...light);
  const share = FLOOD.share * (peak / (peak + FLOOD.knee)) ** 2;
  return eachLayer((layer) => light[layer] + (peak - light[layer]) * share);
}

/** One column of an emulsion's `hues`, as a smooth function of the angle. */
function roundTheHues(hues: Emulsion["hues"], column: number) {
  const names = Object.keys(HUES) as (keyof typeof HUES)[];
  const turns = [-360, 0, 360];
  return spline(
    turns.flatMap((turn) => names.map((name) => HUES[name] + turn)),
    turns.flatMap(() => names.map((name) => hues[name][column])),
  );
}

/** From scene light to the exposure of the three layers. */
function spectralResponse({ hues, shadows, middle, highlights, vibrance }: Emulsion) {
  const [turn, purity, stops] = [0, 1, 2].map((column) => roundTheHues(hues, column));
  const colourAt = spline(
    ZONES,
    [shadows, middle, highlights].map((zone) => zone.colour),
  );
  return (light: Vector3) => {
    const { level, saturation, hue } = toOklch(scatter(light));
    const faintness = Math.exp(-saturation / FAINT_COLOUR);
    const seen = fromOklch({
      level: level * 2 ** (stops(hue) * Math.tanh(saturation / STRONG_COLOUR)),
      saturation: saturation * purity(hue) * colourAt(toStops(level)) * (1 + vibrance * faintness),
      hue: hue + turn(hue),
    });
    return flood(scatter(seen));
  };
}

/** From the layers' exposure to the print's linear reflectance. */
function characteristicCurves({ wedge, shadows, middle, highlights }: Emulsion) {
  const lightnessAt = spline(WEDGE_STOPS, wedge);
  const tints = [0, 1, 2].map((layer) =>
    spline(
      [BLACK_AT, ...ZONES, WHITE_AT],
      [shadows.tint[layer] / 4, ...[shadows, middle, highlights].map(({ tint }) => tint[layer]), 0],
    ),
  );
  const neutral = (exposure: number) => reflectance(lightnessAt(toStops(exposure)));

  return (exposure: Vector3) => {
    const [least, most] = [Math.min(...exposure), Math.max(...exposure)];
    const slope = most > least ? (neutral(most) - neutral(least)) / (most - least) : 0;
    return eachLayer((layer) => {
      const stops = toStops(exposure[layer]);
      // The middle layer keeps the hue if it stays at the same place between the other two.
      const hueError =
        neutral(exposure[layer]) - neutral(least) - slope * (exposure[layer] - least);
      return reflectance(lightnessAt(stops) + tints[layer](stops)) - HUE_CORRECTION * hueError;
    });
  };
}

/** From linear sRGB scene light to an sRGB-encoded picture on a perfect white base. */
export function filmResponse(film: Emulsion): (light: Vector3) => number[] {
  const expose = spectralResponse(film);
  const develop = characteristicCurves(film);
  return (light) => develop(expose(light)).map(encode);
}
