import { COLOUR_LIMIT } from "@/lib/develop/scene/display-curve";
import { clamp } from "@/lib/model/scale";

import { agreementOf, align, slopesOf } from "./align";
import { luminanceOf, type Metering, tonesOf } from "./metering";
import { eachNode, type GridValues, type ToneGrid } from "./tone-grid";

/** Tones of a frame beyond these are crushed or blown, and say only "at least this dark or bright". */
const FRAME_RANGE = [-6.5, 4];
/** Likeness from which a frame is followed at all, and from which it is followed in full. */
const LIKENESS = [0.2, 0.45];
/** Each round is more local, and leaves out pixels that are further than `doubt` stops from the last. */
const ROUNDS = [
  { reach: [0.57, 0.17], doubt: 0.9 },
  { reach: [0.38, 0.17], doubt: 0.7 },
  { reach: [0.17, 0.17], doubt: 0.55 },
  { reach: [0.17, 0.05], doubt: 0.45 },
] as const;
/** In stops a pixel. Pixels across an edge mix two tones, and stay misaligned by a little. */
const EDGE_SLOPE = 0.3;
/** A difference in colour, as a share of luminance, that means another subject. */
const OTHER_COLOUR = 0.45;
const SATURATION = [0.6, 1.6];

/** The light that a picture is to match: what the viewfinder showed, before `gainEv`. */
export interface Reference {
  shown: Metering;
  gainEv: number;
  /** False for light that never went through a display's curve. */
  isFrame: boolean;
}

/** What takes a picture to its frame, at each node of the picture's grid. */
export interface FrameMatch {
  gainEv: GridValues;
  saturation: GridValues;
}

/** Red's and blue's departure from grey, as shares of luminance. */
function coloursOf(metering: Metering): Float32Array {
  const luminance = luminanceOf(metering);
  return new Float32Array(2 * luminance.length).map(
    (_, at) => metering.light[3 * (at >> 1) + 2 * (at & 1)] / luminance[at >> 1] - 1,
  );
}

const isInRange = (tone: number) => tone > FRAME_RANGE[0] && tone < FRAME_RANGE[1];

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
  { shown, isFrame }: Reference,
): FrameMatch {
  const colourLimit = isFrame ? COLOUR_LIMIT : Infinity;
  const { frame, likeness } = align(picture, shown);
  const seen = tonesOf(frame).map((tone) => clamp(tone, FRAME_RANGE[0], FRAME_RANGE[1]));
  const [ownColour, seenColour] = [picture, frame].map(coloursOf);
  const [ownSlopes, seenSlopes] = [tones, seen].map((of) => slopesOf(picture, of));

  const ownChroma = tones.map(
    (_, pixel) => ownColour[2 * pixel] ** 2 + ownColour[2 * pixel + 1] ** 2 + 1e-6,
  );
  const saturations = ownChroma.map((chroma, pixel) => {
    // Such a colour has lost some of its strongest channel, which is not a paler grade.
    if (Math.max(...frame.light.subarray(3 * pixel, 3 * pixel + 3)) > colourLimit) return 1;
    const shared =
      ownColour[2 * pixel] * seenColour[2 * pixel] +
      ownColour[2 * pixel + 1] * seenColour[2 * pixel + 1];
    return clamp(shared / chroma, SATURATION[0], SATURATION[1]);
  });
  const evidence = saturations.map((saturation, pixel) => {
    const [red, green, blue] = frame.light.subarray(3 * pixel, 3 * pixel + 3);
    // A yellow at the limit is brighter than it looks, by an unknown amount.
    if (Math.max(red, green) > colourLimit && blue < 0.3 * red) return 0;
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

  // The first guess comes only from where the two plainly show the same shapes.
  const agreement = agreementOf(picture, frame);
  const none = eachNode(() => 0);
  const wanted = seen.map((tone, pixel) => tone - tones[pixel]);
  let weights = evidence.map((weight, pixel) =>
    isInRange(seen[pixel]) ? weight * Math.max(agreement[pixel], 0) ** 2 : 0,
  );
  const byTone = grid.average({ values: wanted, weights, reach: [0.85, 0.45], fallback: none });
  let gainEv = grid.average({ values: wanted, weights, reach: [0.8, 0.1], fallback: byTone });

  for (const { reach, doubt } of ROUNDS) {
    const errors = grid
      .read(gainEv)
      .map(
        (gain, pixel) => seen[pixel] - clamp(tones[pixel] + gain, FRAME_RANGE[0], FRAME_RANGE[1]),
      );
    weights = evidence.map(
      (weight, pixel) => weight * trust(errors[pixel], doubt * (1.01 + agreement[pixel])),
    );
    const earlier = gainEv;
    gainEv = grid
      .average({ values: errors, weights, reach, fallback: none })
      .map((change, node) => earlier[node] + change);
  }
  const saturation = grid.average({
    values: saturations,
    weights: weights.map((weight, pixel) => weight * Math.min(4 * ownChroma[pixel], 1)),
    reach: [0.27, 0.17],
    fallback: eachNode(() => 1),
  });

  const share = clamp((likeness - LIKENESS[0]) / (LIKENESS[1] - LIKENESS[0]), 0, 1);
  return {
    gainEv: grid.withoutReversals(gainEv.map((gain) => share * gain)),
    saturation: saturation.map((value) => 1 + share * (value - 1)),
  };
}
