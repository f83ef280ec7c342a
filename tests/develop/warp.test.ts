import { expect, test } from "vitest";

import { mean, pixelAt, toLinear } from "@/tests/support/colour";
import { develop } from "@/tests/support/darkroom";
import { writeTestDng } from "@/tests/support/dng-writer";
import { opcodeFields } from "@/tests/support/dng-writer/opcodes";

import { range } from "./support";

const [WIDTH, HEIGHT] = [160, 120];
const CENTRE = [0.48, 0.53];
const DOTS = [
  [16, 14],
  [144, 14],
  [80, 60],
  [30, 100],
  [140, 104],
];

/** Where a point is stored, by the DNG specification's formula. */
function source([k0, k1, k2, k3, t0, t1], x, y) {
  const [cx, cy] = [CENTRE[0] * WIDTH, CENTRE[1] * HEIGHT];
  const m = Math.hypot(Math.max(cx, WIDTH - cx), Math.max(cy, HEIGHT - cy));
  const [dx, dy] = [(x - cx) / m, (y - cy) / m];
  const r2 = dx * dx + dy * dy;
  const f = k0 + k1 * r2 + k2 * r2 ** 2 + k3 * r2 ** 3;
  return [
    cx + m * (f * dx + t0 * 2 * dx * dy + t1 * (r2 + 2 * dx * dx)),
    cy + m * (f * dy + t1 * 2 * dx * dy + t0 * (r2 + 2 * dy * dy)),
  ];
}

function warpedDots(planes) {
  const glowAt = (plane, x, y) =>
    mean(
      DOTS.map((dot) => source(plane, ...dot)).map(([u, v]) =>
        Math.exp(-((x + 0.5 - u) ** 2 + (y + 0.5 - v) ** 2) / 12),
      ),
    );
  const at = () => [0.1, 0.1, 0.1];
  // The planes are the sensor's colours, in an RGGB mosaic.
  const sense = (level, x, y) =>
    level * (1 + 20 * glowAt(planes[((x & 1) + (y & 1)) % planes.length], x, y));
  const view = new DataView(new ArrayBuffer(20 + 48 * planes.length));
  view.setUint32(0, planes.length);
  [...planes.flat(), ...CENTRE].forEach((value, index) => view.setFloat64(4 + 8 * index, value));
  const parameters = range(view.byteLength / 4).map((word) => view.getUint32(4 * word));
  return writeTestDng(
    { width: WIDTH, height: HEIGHT, at },
    {},
    { raw: opcodeFields([{ list: 3, id: 1, parameters }]), sense },
  ).bytes;
}

/** How far a channel's dot is from a point. */
function miss(picture, [x, y], channel) {
  const reach = Math.round((8 * picture.width) / WIDTH);
  const around = range(2 * reach).flatMap((row) =>
    range(2 * reach).map((column) => [Math.round(x) - reach + column, Math.round(y) - reach + row]),
  );
  const weights = around.map(([u, v]) =>
    Math.max(toLinear(pixelAt(picture, u, v)[channel]) - 0.15, 0),
  );
  const centre = [0, 1].map(
    (axis) =>
      mean(around.map((point, index) => (point[axis] + 0.5) * weights[index])) / mean(weights),
  );
  return Math.hypot(centre[0] - x, centre[1] - y);
}

const BARREL = [1, -0.12, 0.03, 0.005, 0.004, -0.006];

test.each([
  ["at full size", {}, ([x, y]) => [x, y]],
  [
    "when reduced and mirrored",
    { longEdge: 80, mirrored: true },
    ([x, y]) => [(WIDTH - x) / 2, y / 2],
  ],
])("WarpRectilinear puts every dot back %s", async (_, options, place) => {
  const picture = await develop(warpedDots([BARREL]), options);
  for (const dot of DOTS) expect(miss(picture, place(dot), 1)).toBeLessThan(0.3);
});

test("a warp for each colour takes away its fringes", async () => {
  const picture = await develop(
    warpedDots([1.015, 1, 0.985].map((scale) => BARREL.with(0, scale))),
  );
  for (const channel of [0, 1, 2])
    for (const dot of DOTS) expect(miss(picture, dot, channel)).toBeLessThan(0.6);
});
