import * as fc from "fast-check";
import { expect, test } from "vitest";

import {
  centreCrop,
  cropToFrame,
  fitLongEdge,
  mirrorOrientation,
  transformRect,
  turnOrientation,
} from "@/lib/model/geometry";

const ORIENTATIONS = [1, 2, 3, 4, 5, 6, 7, 8];
const UNIT = { x: 0, y: 0, width: 1, height: 1 };

/** Where a point near the start of the first stored row is shown. */
function shown(orientation) {
  const point = { x: 0.25, y: 0.125, width: 0, height: 0 };
  const { x, y } = transformRect(point, cropToFrame(UNIT, orientation, UNIT));
  return [x, y];
}

test("orientations are those of EXIF", () => {
  expect(ORIENTATIONS.map(shown)).toEqual([
    [0.25, 0.125],
    [0.75, 0.125],
    [0.75, 0.875],
    [0.25, 0.875],
    [0.125, 0.25],
    [0.875, 0.25],
    [0.875, 0.75],
    [0.125, 0.75],
  ]);
});

test.each(ORIENTATIONS)("orientation %i mirrors and turns as a picture does", (orientation) => {
  const [x, y] = shown(orientation);
  expect(shown(mirrorOrientation(orientation))).toEqual([1 - x, y]);
  expect(shown(turnOrientation(orientation, 1))).toEqual([1 - y, x]);
  expect(shown(turnOrientation(orientation, -1))).toEqual([y, 1 - x]);
});

test("any crop fills its frame exactly", async () => {
  const side = fc.integer({ min: 1, max: 9000 });
  const size = fc.record({ width: side, height: side });
  const zoom = fc.integer({ min: 1, max: 10 });
  await fc.assert(
    fc.property(size, size, zoom, fc.constantFrom(...ORIENTATIONS), (from, frame, by, turn) => {
      const crop = centreCrop(from, frame, by);
      expect(Math.min(crop.x, crop.y)).toBeGreaterThan(-1e-6);
      const placed = transformRect(crop, cropToFrame(crop, turn, frame));
      for (const [key, value] of Object.entries({ x: 0, y: 0, ...frame })) {
        expect(placed[key]).toBeCloseTo(value, 3);
      }
    }),
    { seed: 1 },
  );
});

test("fitting never enlarges and never reaches zero", () => {
  expect(fitLongEdge({ width: 3024, height: 4032 }, 1440)).toEqual({ width: 1080, height: 1440 });
  expect(fitLongEdge({ width: 30, height: 40 }, 1440)).toEqual({ width: 30, height: 40 });
  expect(fitLongEdge({ width: 9000, height: 2 }, 100)).toEqual({ width: 100, height: 1 });
});
