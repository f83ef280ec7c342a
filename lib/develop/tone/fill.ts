import { eachNode, type GridValues, type ToneGrid } from "./tone-grid";

/** The most, in stops, that full fill lifts shadows and holds highlights back. */
const MAX_LIFT = 2.8;
const MAX_HOLD = 1.3;
/** The tone, in stops above middle grey, that fill leaves alone. Lower, a white sky would turn grey. */
const PIVOT = 0.9;
/** The share of an area's distance from there that is taken away at first. */
const COMPRESSION = 0.62;

/**
 * The stops that bring broad areas towards the mid-tones, for each node. Detail keeps its contrast.
 * `tones` is the picture's as `grid` holds them, and `framedEv` what has been added to them already.
 */
export function planFill(tones: Float32Array, grid: ToneGrid, framedEv: GridValues): GridValues {
  const broad = grid.average({
    values: tones,
    weights: tones.map(() => 1),
    reach: [0.42, 0.22],
    fallback: eachNode((tone) => tone),
  });
  const both = broad.map((tone, node) => {
    const above = tone + framedEv[node] - PIVOT;
    const most = above < 0 ? MAX_LIFT : MAX_HOLD;
    return framedEv[node] - most * Math.tanh((COMPRESSION * above) / most);
  });
  return grid.withoutReversals(both).map((gain, node) => gain - framedEv[node]);
}
