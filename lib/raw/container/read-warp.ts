import type { Size } from "@/lib/model/geometry";
import type { Warp } from "@/lib/raw/types";
import { warpPoint } from "@/lib/raw/warp-point";

const PLANE_VALUES = 6;
/** As a share of the radius. No phone's lens needs more, and it bounds the work for one tile. */
const MAX_SHIFT = 0.35;
/** In pixels. A warp that moves nothing further than this is not worth resampling for. */
const MIN_SHIFT = 0.25;
const PROBES = 8;

/** The furthest that a warp moves any of a grid of points. */
function largestShift(warp: Warp, { width, height }: Size): number {
  const steps = Array.from({ length: PROBES + 1 }, (_, step) => step / PROBES);
  const points = steps.flatMap((y) => steps.map((x) => ({ x: x * width, y: y * height })));
  const shifts = warp.planes.flatMap((plane) =>
    points.map((point) => {
      const { x, y } = warpPoint(warp, plane, point);
      return Math.hypot(x - point.x, y - point.y);
    }),
  );
  return Math.max(...shifts);
}

/** WarpRectilinear's parameters. Null if they change nothing or make no sense. */
export function readWarp(view: DataView, active: Size): Warp | null {
  const count = (view.byteLength - 20) / (8 * PLANE_VALUES);
  if ((count !== 1 && count !== 3) || view.getUint32(0) !== count) return null;
  const values = Array.from({ length: count * PLANE_VALUES + 2 }, (_, index) =>
    view.getFloat64(4 + 8 * index),
  );
  const planes = Array.from({ length: count }, (_, plane) => {
    const own = values.slice(plane * PLANE_VALUES);
    return { radial: own.slice(0, 4), tangential: own.slice(4, 6) };
  });
  const allAlike = planes.every((plane) => JSON.stringify(plane) === JSON.stringify(planes[0]));
  const [x, y] = values.slice(-2);
  const warp = {
    centre: { x: x * active.width, y: y * active.height },
    radius: Math.hypot(Math.max(x, 1 - x) * active.width, Math.max(y, 1 - y) * active.height),
    planes: allAlike ? planes.slice(0, 1) : planes,
  };
  const shift = largestShift(warp, active);
  const centred = x >= 0 && x <= 1 && y >= 0 && y <= 1;
  return centred && shift > MIN_SHIFT && shift < MAX_SHIFT * warp.radius ? warp : null;
}
