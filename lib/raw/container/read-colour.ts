import {
  diagonal,
  divide,
  type Matrix3,
  multiply,
  transform,
  type Vector3,
  withWhite,
} from "@/lib/model/matrix";
import { DAYLIGHT } from "@/lib/model/white-balance";
import {
  balanceOfNeutral,
  cameraColour,
  type Calibration,
  type Profile,
} from "@/lib/raw/colour/camera-colour";
import { D50 } from "@/lib/raw/colour/spaces";
import { balanceOf } from "@/lib/raw/colour/temperature";
import { withTrueLabels } from "@/lib/raw/colour/true-labels";
import { rebalancedColour } from "@/lib/raw/rebalance";
import { damaged } from "@/lib/raw/refusals";
import type { CameraColour, Dng } from "@/lib/raw/types";

import { type Directory, readStated } from "./read-directories";
import type { TagName } from "./tags";

/** By EXIF LightSource number. Fluorescent classes take the middle of their range. */
const ILLUMINANT_KELVIN: Partial<Record<number, number>> = {
  1: 5500, // daylight
  2: 4150, // fluorescent
  3: 2856, // tungsten
  4: 5500, // flash
  9: 5500, // fine weather
  10: 6500, // cloudy
  11: 7500, // shade
  12: 6400, // daylight fluorescent
  13: 5050, // day white fluorescent
  14: 4150, // cool white fluorescent
  15: 3525, // white fluorescent
  16: 2925, // warm white fluorescent
  17: 2856, // A
  18: 4874, // B
  19: 6774, // C
  20: 5503, // D55
  21: 6504, // D65
  22: 7504, // D75
  23: 5003, // D50
  24: 3200, // studio tungsten
};
/** Real cameras need coefficients of 2 or 3. Far larger ones come from a nearly singular matrix. */
const MAX_COEFFICIENT = 32;
/** Rounding to 128ths, as phones do, moves a ForwardMatrix's white by 1 or 2%. */
const MAX_WHITE_ERROR = 0.1;

const balanceOfXy = (x: number, y: number) => balanceOf([x, y, 1 - x - y]);

function readMatrix(main: Directory, name: TagName): Matrix3 | null {
  const m = readStated(main, name, 9);
  return m && [m[0], m[1], m[2], m[3], m[4], m[5], m[6], m[7], m[8]];
}

/** One that does not take white to D50, such as the identity, is a stand-in and gives wild colours. */
function readForward(main: Directory, set: 1 | 2): Matrix3 | null {
  const forward = readMatrix(main, `ForwardMatrix${set}`);
  if (!forward) return null;
  const white = divide(transform(forward, [1, 1, 1]), D50);
  const sound = white.every((value) => Math.abs(value / white[1] - 1) < MAX_WHITE_ERROR);
  return sound ? withWhite(forward, D50) : null;
}

function readPositive(main: Directory, name: TagName): Vector3 | null {
  const v = readStated(main, name, 3);
  if (v?.some((value) => value <= 0)) throw damaged(`its ${name} is out of range`);
  return v && [v[0], v[1], v[2]];
}

/** Zero when unknown. A custom light counts if it is given as a chromaticity, not a spectrum. */
function readKelvin(main: Directory, set: 1 | 2): number {
  const named = ILLUMINANT_KELVIN[main.number(`CalibrationIlluminant${set}`, 0)];
  const data = named ? null : main.bytes(`IlluminantData${set}`);
  if (!data || data.length < 18 || data[0] || data[1]) return named ?? 0;
  const view = new DataView(data.buffer, data.byteOffset);
  const ratio = (at: number) =>
    view.getUint32(at, main.littleEndian) / view.getUint32(at + 4, main.littleEndian);
  return balanceOfXy(ratio(2), ratio(10)).kelvin;
}

/** CameraCalibration holds only for the profile that it was measured against. */
function signaturesMatch(main: Directory): boolean {
  const signature = (name: TagName) => main.numbers(name)?.filter(Boolean).join() ?? "";
  return signature("CameraCalibrationSignature") === signature("ProfileCalibrationSignature");
}

function readCalibration(main: Directory, set: 1 | 2): Calibration | null {
  const toReference = readMatrix(main, `ColorMatrix${set}`);
  if (!toReference) return null;
  const analog = diagonal(readPositive(main, "AnalogBalance") ?? [1, 1, 1]);
  const unit = signaturesMatch(main) ? readMatrix(main, `CameraCalibration${set}`) : null;
  return {
    kelvin: readKelvin(main, set),
    toReference,
    toCamera: unit ? multiply(analog, unit) : analog,
    forward: readForward(main, set),
  };
}

function readProfile(main: Directory): Profile {
  const second = readCalibration(main, 2);
  const first = readCalibration(main, 1) ?? second;
  if (!first) throw damaged("it has no colour matrix");
  if (!second?.kelvin || !first.kelvin || first.kelvin === second.kelvin) return [first, first];
  // A lone ForwardMatrix serves both lights.
  first.forward ??= second.forward;
  second.forward ??= first.forward;
  return withTrueLabels(first.kelvin < second.kelvin ? [first, second] : [second, first]);
}

function colourAsShot(main: Directory, profile: Profile): CameraColour {
  const neutral = readPositive(main, "AsShotNeutral");
  if (neutral) return cameraColour(profile, balanceOfNeutral(profile, neutral), neutral);
  const xy = readStated(main, "AsShotWhiteXY", 2);
  if (xy && !(xy[0] > 0 && xy[1] > 0 && xy[0] + xy[1] < 1))
    throw damaged("its AsShotWhiteXY is out of range");
  return cameraColour(profile, xy ? balanceOfXy(xy[0], xy[1]) : DAYLIGHT.balancedFor, null);
}

export function readColour(main: Directory): Dng["colour"] {
  const profile = readProfile(main);
  const asShot = colourAsShot(main, profile);
  const extremes = [2500, 10000].map((kelvin) => cameraColour(profile, { kelvin, tint: 0 }, null));
  const sound = [asShot, ...extremes].every(
    ({ balance, toSrgb }) =>
      Number.isFinite(balance.tint) && toSrgb.every((value) => Math.abs(value) < MAX_COEFFICIENT),
  );
  if (!sound) throw damaged("its colour matrices make no sense");

  return (balance, shotFor) => {
    "worklet";
    return balance ? rebalancedColour(profile, asShot, shotFor ?? asShot.balance, balance) : asShot;
  };
}
