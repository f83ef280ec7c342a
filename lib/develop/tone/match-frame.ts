import { clamp } from "@/lib/model/scale";

import { align, slopesOf } from "./align";
import { luminanceOf, type Metering, tonesOf } from "./metering";
import { eachNode, GRID, type GridValues, type ToneGrid } from "./tone-grid";

/** Tones of a frame beyond these are crushed or blown, and say only "at least this dark or bright". */
const FRAME_RANGE = [-6.5, 4];
/** Per stop of tone, how fast a phone's gain may fall or rise. */
const CURVE_SLOPE = [-0.65, 0.35];
/** Likeness from which a frame is followed at all, and from which it is followed in full. */
const LIKENESS = [0.2, 0.45];
/** Each round is more local, and leaves out pixels that are further than `doubt` stops from the last. */
const ROUNDS = [
  { reach: [12, 1], doubt: 1 },
  { reach: [4, 1], doubt: 0.7 },
  { reach: [1, 1], doubt: 0.55 },
  { reach: [1, 0], doubt: 0.45 },
] as const;
/** In stops a pixel. Pixels across an edge mix two tones, and stay misaligned by a little. */
const EDGE_SLOPE = 0.3;
/** A difference in colour, as a share of luminance, that means another subject. */
const OTHER_COLOUR = 0.45;
const SATURATION = [0.6, 1.6];

/** What takes a picture to its frame, at each node of the picture's grid. */
export interface FrameMatch {
  gainEv: GridValues;
  saturation: GridValues;
}

/** The gain for each tone, from pairing tones by rank, which no movement upsets. */
function curveByRank(tones: Float32Array, seen: Float32Array): (tone: number) => number {
  const [own, theirs] = [tones.slice().sort(), seen.slice().sort()];
  const gainAt = (tone: number) => {
    const above = own.findIndex((other) => other >= tone);
    const rank = clamp(
      above < 0 ? own.length : above,
      Math.floor(0.01 * own.length),
      Math.floor(0.99 * (own.length - 1)),
    );
    return theirs[rank] - own[rank];
  };
  const middle = Math.round(
    clamp(own[own.length >> 1], GRID.darkestTone, GRID.darkestTone + GRID.slices - 1),
  );
  const curve = new Map([[middle, gainAt(middle)]]);
  for (const step of [1, -1]) {
    const [least, most] = step > 0 ? CURVE_SLOPE : [-CURVE_SLOPE[1], -CURVE_SLOPE[0]];
    for (
      let tone = middle + step, last = gainAt(middle);
      Math.abs(tone - middle) < GRID.slices;
      tone += step
    ) {
      curve.set(tone, (last += clamp(gainAt(tone) - last, least, most)));
    }
  }
  return (tone) => curve.get(tone) ?? 0;
}

/** Red's and blue's departure from grey, as shares of luminance. */
function coloursOf(metering: Metering): Float32Array {
  const luminance = luminanceOf(metering);
  return new Float32Array(2 * luminance.length).map(
    (_, at) => metering.light[3 * (at >> 1) + 2 * (at & 1)] / luminance[at >> 1] - 1,
  );
}

/** Falls smoothly from 1 to nothing as an error reaches its limit. */
const trust = (error: number, limit: number) => Math.max(1 - (error / limit) ** 2, 0) ** 2;

/**
 * Finds how the viewfinder's frame lit each part of a picture. `tones` is the picture's after its one
 * overall gain, and `grid` holds them. Whatever differs between the two by more than broad light can
 * explain is taken to have moved, and is lit as its surroundings are.
 */
export function matchFrame(
  picture: Metering,
  tones: Float32Array,
  grid: ToneGrid,
  shown: Metering,
): FrameMatch {
  const { frame, likeness } = align(picture, shown);
  const seen = tonesOf(frame).map((tone) => clamp(tone, FRAME_RANGE[0], FRAME_RANGE[1]));
  const [ownColour, seenColour] = [picture, frame].map(coloursOf);
  const [ownSlopes, seenSlopes] = [tones, seen].map((of) => slopesOf(picture, of));

  const ownChroma = tones.map(
    (_, pixel) => ownColour[2 * pixel] ** 2 + ownColour[2 * pixel + 1] ** 2 + 1e-6,
  );
  const saturations = ownChroma.map((chroma, pixel) => {
    const shared =
      ownColour[2 * pixel] * seenColour[2 * pixel] +
      ownColour[2 * pixel + 1] * seenColour[2 * pixel + 1];
    return clamp(shared / chroma, SATURATION[0], SATURATION[1]);
  });
  const evidence = saturations.map((saturation, pixel) => {
    const [x, y] = [2 * pixel, 2 * pixel + 1];
    const steepness =
      ownSlopes[x] ** 2 + ownSlopes[y] ** 2 + seenSlopes[x] ** 2 + seenSlopes[y] ** 2;
    const colourError = Math.hypot(
      seenColour[x] - saturation * ownColour[x],
      seenColour[y] - saturation * ownColour[y],
    );
    return (
      trust(colourError, OTHER_COLOUR * (1 + Math.sqrt(ownChroma[pixel]))) /
      (1 + steepness / EDGE_SLOPE ** 2)
    );
  });

  let gainEv = eachNode(curveByRank(tones, seen));
  let weights = evidence;
  for (const [index, { reach, doubt }] of ROUNDS.entries()) {
    const expected = grid.read(gainEv);
    const errors = expected.map(
      (gain, pixel) => seen[pixel] - clamp(tones[pixel] + gain, FRAME_RANGE[0], FRAME_RANGE[1]),
    );
    weights = evidence.map((weight, pixel) => weight * trust(errors[pixel], doubt));
    // The first round starts afresh, so that a tone which only one of the two has keeps nothing of its rank.
    const [base, values] =
      index === 0
        ? [eachNode(() => 0), expected.map((gain, pixel) => gain + errors[pixel])]
        : [gainEv, errors];
    const fallback =
      index === 0
        ? grid.average({ values, weights, reach: [12, 12], fallback: base })
        : eachNode(() => 0);
    gainEv = grid
      .average({ values, weights, reach, fallback })
      .map((gain, node) => base[node] + gain);
  }
  const saturation = grid.average({
    values: saturations,
    weights: weights.map((weight, pixel) => weight * Math.min(4 * ownChroma[pixel], 1)),
    reach: [2, 1],
    fallback: eachNode(() => 1),
  });

  const share = clamp((likeness - LIKENESS[0]) / (LIKENESS[1] - LIKENESS[0]), 0, 1);
  return {
    gainEv: grid.withoutReversals(gainEv.map((gain) => share * gain)),
    saturation: saturation.map((value) => 1 + share * (value - 1)),
  };
}
