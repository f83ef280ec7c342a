import * as fc from "fast-check";
import { expect, test } from "vitest";

import {
  CAMERA_EXPOSURE,
  EFFECT_STRENGTH,
  KELVIN,
  PRINT_EXPOSURE,
  TINT,
  zoomScale,
} from "@/constants/scales";
import { snapTo } from "@/lib/model/scale";

const SCALES = [CAMERA_EXPOSURE, PRINT_EXPOSURE, KELVIN, TINT, EFFECT_STRENGTH, zoomScale(7.5)];

test("any value snaps to the nearest step within the scale, and then stays put", async () => {
  await fc.assert(
    fc.property(
      fc.constantFrom(...SCALES),
      fc.double({ min: -1, max: 2, noNaN: true }),
      (scale, along) => {
        const wanted = scale.min + along * (scale.max - scale.min);
        const snapped = snapTo(scale, wanted);
        const reachable = Math.min(scale.max, Math.max(scale.min, wanted));
        expect(Math.abs(snapped - reachable)).toBeLessThanOrEqual(scale.step / 2 + 1e-9);
        expect(snapTo(scale, snapped)).toBe(snapped);
        expect(snapped).not.toBe(-0);
      },
    ),
    { seed: 7 },
  );
});

test("exposure runs from −3 to +3 in thirds, through an unsigned zero", () => {
  const readings = [];
  for (
    let ev = -3;
    readings.length < 19;
    ev = snapTo(CAMERA_EXPOSURE, ev + CAMERA_EXPOSURE.stride)
  ) {
    readings.push(CAMERA_EXPOSURE.format(ev));
  }
  expect(readings.slice(7, 12)).toEqual(["−0.7 EV", "−0.3 EV", "0.0 EV", "+0.3 EV", "+0.7 EV"]);
  expect(readings.at(-1)).toBe("+3.0 EV");
});
