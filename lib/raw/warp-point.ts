import type { Point } from "@/lib/model/geometry";

import type { Warp } from "./types";

/** Where a point of the corrected picture lies among the stored pixels, as the DNG specification has it. */
export function warpPoint(
  { centre, radius }: Warp,
  plane: Warp["planes"][number],
  point: Point,
): Point {
  const [k0, k1, k2, k3] = plane.radial;
  const [t0, t1] = plane.tangential;
  const [x, y] = [(point.x - centre.x) / radius, (point.y - centre.y) / radius];
  const r2 = x * x + y * y;
  const scale = k0 + r2 * (k1 + r2 * (k2 + r2 * k3)) + 2 * (t1 * x + t0 * y);
  return {
    x: centre.x + radius * (x * scale + t1 * r2),
    y: centre.y + radius * (y * scale + t0 * r2),
  };
}
