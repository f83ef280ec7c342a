import * as fc from "fast-check";
import { expect, test } from "vitest";

import { lensAt, lensFor, nextZoomStop, reachableZoom, stepZoom } from "@/lib/camera/lenses";

const PHONE = [0.5, 1, 5].map((zoom) => lensAt(zoom, 12.2e6));

function walk(step, from) {
  const visited = [from];
  for (let next = step(from); !visited.includes(next); next = step(next)) visited.push(next);
  return visited;
}

test("no way of zooming crops a photo below 1.3 MP", () => {
  const zooms = fc
    .subarray([0.5, 0.6, 2, 3, 5, 10])
    .map((others) => [1, ...others].sort((a, b) => a - b));
  const zoom = fc.double({ min: 0.1, max: 60, noNaN: true });
  const property = fc.property(
    zooms,
    fc.integer({ min: 1.3e6, max: 50e6 }),
    zoom,
    (own, pixels, wanted) => {
      const lenses = own.map((at) => lensAt(at, pixels));
      const pinched = reachableZoom(lenses, wanted);
      const stepped = [-0.5, 0.5].map((by) => stepZoom(lenses, pinched, pinched + by));
      for (const reached of [pinched, ...stepped, nextZoomStop(lenses, pinched)]) {
        const crop = reached / lensFor(lenses, reached).zoom;
        expect(crop).toBeGreaterThanOrEqual(1);
        expect(pixels / crop ** 2).toBeGreaterThan(1.299e6);
      }
    },
  );
  fc.assert(property, { seed: 11 });
});

test("a pinch settles on a lens that it nearly reached, and jumps the gap before the telephoto", () => {
  const wanted = [0.2, 0.7, 0.97, 1.03, 2.5, 3.6, 4.2, 40];
  expect(wanted.map((zoom) => reachableZoom(PHONE, zoom))).toEqual([0.5, 0.7, 1, 1, 2.5, 3, 5, 15]);
});

test("the keys stop at each lens and cross the gap both ways", () => {
  const step = (by) => (from) => stepZoom(PHONE, from, from + by);
  expect(walk(step(1.5), 0.5).slice(0, 6)).toEqual([0.5, 1, 2.5, 3, 5, 6.5]);
  expect(walk(step(-1.5), 6)).toEqual([6, 5, 3, 1.5, 1, 0.5]);
});

test.each([
  [PHONE, [1, 5, 0.5]],
  [PHONE.slice(0, 2), [1, 2, 0.5]],
  [[lensAt(1, 0.4e6)], [1]],
])("taps go round the lenses, with a 2× crop in place of a telephoto (%#)", (lenses, stops) => {
  expect(walk((from) => nextZoomStop(lenses, from), 1)).toEqual(stops);
});
