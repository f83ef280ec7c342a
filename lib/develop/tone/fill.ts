import { eachNode, type GridValues, type ToneGrid } from "./tone-grid";

/** The most, in stops, that full fill lifts shadows and holds highlights back. */
const MAX_LIFT = 2.4;
const MAX_HOLD = 1.5;
/** The share of an area's distance from middle grey that is taken away at first. */
const COMPRESSION = 0.62;

/**
 * The stops that bring broad areas towards middle grey, for each node. Detail keeps its contrast.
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
    const above = tone + framedEv[node];
    const most = above < 0 ? MAX_LIFT : MAX_HOLD;
    return framedEv[node] - most * Math.tanh((COMPRESSION * above) / most);
  });
  return grid.withoutReversals(both).map((gain, node) => gain - framedEv[node]);
}
