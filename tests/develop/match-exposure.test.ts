import { expect, test } from "vitest";

import { toDisplay } from "@/lib/develop/scene/display-curve";
import { exposureGap } from "@/lib/develop/tone/match-exposure";
import { defaultLook } from "@/lib/model/look";
import { deltaE, mean, patchLab } from "@/tests/support/colour";
import { develop } from "@/tests/support/darkroom";

import { dngOf, encode, pixelsOf, range } from "./support";

/** Five stops of soft shapes, with a blown window. */
function scene(x, y) {
  if (x > 44 && y < 20) return [30, 30, 30];
  const light = 0.15 * 2 ** (1.5 * Math.sin(x / 6) + Math.cos(y / 5));
  return [light * 1.2, light, light * (0.6 + x / 100)];
}

const viewfinder = (shift = 0) =>
  encode(pixelsOf(64, 48, (x, y) => scene(x + shift, y).map((light) => 255 * toDisplay(light))));

const rawUnder = (stops) => dngOf(64, 48, (x, y) => scene(x, y).map((light) => light / 2 ** stops));

test.each([0, 1, 2])("a RAW %i stops under prints as the viewfinder did", async (stops) => {
  const [raw, frame] = [rawUnder(stops), await viewfinder()];
  const look = { ...defaultLook("daylight-200", 1), grain: 0, halation: 0 };
  const [seen, saved] = [await develop(frame, { look }), await develop(raw, { look, frame })];
  const errors = range(15).map((index) => {
    const [x, y] = [4 + 8 * (index % 5), 8 + 16 * Math.floor(index / 5)];
    return deltaE(patchLab(seen, x, y, 3), patchLab(saved, x, y, 3));
  });
  expect(mean(errors)).toBeLessThan(1.5);
});

test.each([
  ["a black viewfinder", 0.1, 0, 0],
  ["a blown viewfinder", 0.1, 16, 0],
  ["a black picture", 0, 0.18, 0],
  ["a picture that is far darker", 0.001, 0.18, 4],
  ["a picture that is far brighter", 6, 0.18, -2],
])("%s gives a safe answer", (_, taken, seen, stops) => {
  const flat = (light) => new Float32Array(100).fill(light);
  expect(exposureGap(flat(taken), flat(seen))).toBe(stops);
});
