import { enclose, type Rect } from "@/lib/model/geometry";
import type { Warp } from "@/lib/raw/types";
import { warpPoint } from "@/lib/raw/warp-point";

const PROBES = 8;

/** `warpPoint` as a shader. Both it and its child count in the full-size picture's pixels. */
export function warpFilter({ centre, radius, planes }: Warp) {
  const lightOf = (plane: number) =>
    `light.eval(source(at, radial[${plane}], tangential[${plane}]))`;
  const sksl = `
uniform shader light;
uniform float2 centre;
uniform float radius;
uniform float4 radial[${planes.length}];
uniform float2 tangential[${planes.length}];

float2 source(float2 at, float4 k, float2 t) {
  float2 away = (at - centre) / radius;
  float r2 = dot(away, away);
  float scale = k.x + r2 * (k.y + r2 * (k.z + r2 * k.w)) + 2.0 * dot(t.yx, away);
  return centre + radius * (away * scale + t.yx * r2);
}

float4 main(float2 at) {
  return ${planes.length === 1 ? lightOf(0) : `float4(${lightOf(0)}.r, ${lightOf(1)}.g, ${lightOf(2)}.b, 1.0)`};
}`;
  const radial = planes.flatMap((plane) => plane.radial);
  const tangential = planes.flatMap((plane) => plane.tangential);
  return { sksl, uniforms: { centre: [centre.x, centre.y], radius, radial, tangential } };
}

/** The stored pixels that a part of the corrected picture comes from. */
export function warpSource(warp: Warp | null, rect: Rect): Rect {
  if (!warp) return rect;
  const steps = Array.from({ length: PROBES + 1 }, (_, step) => step / PROBES);
  const points = steps.flatMap((down) =>
    steps.flatMap((across) => {
      const point = { x: rect.x + across * rect.width, y: rect.y + down * rect.height };
      return warp.planes.map((plane) => warpPoint(warp, plane, point));
    }),
  );
  const [xs, ys] = [points.map(({ x }) => x), points.map(({ y }) => y)];
  const [x, y] = [Math.min(...xs), Math.min(...ys)];
  // An edge bulges a little between the points that were tried.
  return enclose({ x, y, width: Math.max(...xs) - x, height: Math.max(...ys) - y }, 2);
}
