import { expect, test } from "vitest";

import { STOCK_IDS, STOCKS } from "@/constants/stocks";
import { toDisplay } from "@/lib/develop/scene/display-curve";

import { bare, channel, frameScene, labAt, lampAndPaper, print, ringLab, sceneOf } from "./print";
import { toCode, toLinear } from "../support/colour";

const CHART = { width: 384, height: 288 };
const ROW = { x: 0, y: 144, width: 384, height: 1 };

const look = bare("tungsten-500", { halation: STOCKS["tungsten-500"].defaultHalation });
const plain = print(lampAndPaper, CHART, bare("tungsten-500"));
const glowing = print(lampAndPaper, CHART, look);
const addedRed = (x, from, to) =>
  ringLab(glowing, [x, 144], 20 + from, 20 + to)[1] -
  ringLab(plain, [x, 144], 20 + from, 20 + to)[1];

test("rings a lamp in red, and leaves white paper alone", () => {
  expect(addedRed(96, 2, 5)).toBeGreaterThan(16);
  expect(addedRed(288, 2, 5)).toBeLessThan(0.5);
});

test("has a tight core and a long tail", () => {
  expect(addedRed(96, 14, 17)).toBeLessThan(addedRed(96, 2, 5) / 2);
  expect(addedRed(96, 28, 32)).toBeGreaterThan(1);
});

test("does not redden the land under a blown sky", () => {
  const landscape = sceneOf("at.y < 0.375 ? 16.0 : 0.05");
  const [before, after] = [bare("tungsten-500"), look].map((l) => print(landscape, CHART, l));
  const added = (y) => labAt(after, 192, y)[1] - labAt(before, 192, y)[1];
  expect(added(147)).toBeLessThan(6);
  expect(added(170)).toBeLessThan(3);
});

test("barely touches a bright white shirt", () => {
  const shirt = sceneOf("all(lessThan(abs(at - 0.5), float2(0.15))) ? 2.0 : 0.05");
  const [before, after] = [bare("tungsten-500"), look].map((l) => print(shirt, CHART, l));
  expect(labAt(after, 192, 130)[1] - labAt(before, 192, 130)[1]).toBeLessThan(4);
});

test("shows no trace of its small map at 48 megapixels", () => {
  const part = { x: 2500, y: 3000, width: 600, height: 1 };
  const reds = channel(print(lampAndPaper, { width: 8064, height: 6048 }, look, { part }), 0);
  const slopes = reds.slice(20).map((red, at) => red - reds[at]);
  const bends = slopes.slice(20).map((slope, at) => Math.abs(slope - slopes[at]));
  expect(reds[0] - reds[599]).toBeGreaterThan(50);
  expect(Math.max(...slopes)).toBeLessThanOrEqual(0);
  expect(Math.max(...bends)).toBeLessThanOrEqual(6);
});

/** The a* that halation adds at a place on the middle row. */
function rednessAt(scene, x) {
  const [before, after] = [bare("tungsten-500"), look].map((l) =>
    print(scene, CHART, l, { part: ROW }),
  );
  return labAt(after, x, 0)[1] - labAt(before, x, 0)[1];
}

test.each([
  [2, 60, 6],
  [4, 160, 16],
  [8, 160, 6],
  [4, 384, 6],
])(
  "a bar %i pixels wide across a window %i wide at %i times white is flooded",
  (width, window, light) => {
    const inside = (side) => `abs(at.x * 384 - 192) < ${side / 2}`;
    const tube = sceneOf(`${inside(width)} ? ${light}.0 : 0.02`);
    const bar = sceneOf(
      `${inside(window)} && abs(at.y * 384 - 144) < ${window / 2} && !(${inside(width)}) ? ${light}.0 : 0.02`,
    );
    const redAt = (scene, x) => toLinear(print(scene, CHART, look, { part: ROW }).data[4 * x]);
    expect(rednessAt(bar, 192)).toBeGreaterThan(60);
    expect(redAt(bar, 192)).toBeGreaterThan(1.05 * redAt(tube, 193 + width / 2));
  },
);

test("the folds of a blown white shirt are not flooded", () => {
  expect(rednessAt(sceneOf("abs(at.x * 384 - 192) < 4 ? 1.0 : 6.0"), 192)).toBeLessThan(3);
});

test("a branch keeps its colour against a blue sky, and stays dark on a film that barely halates", () => {
  const branchOn = (sky) => sceneOf(`abs(at.x * 384 - 192) < 2 ? float3(0.03) : float3(${sky})`);
  expect(rednessAt(branchOn([0.3, 0.7, 2.2]), 192)).toBeLessThan(3);
  for (const id of STOCK_IDS.filter((id) => !STOCKS[id].tungsten)) {
    const usual = bare(id, { halation: STOCKS[id].defaultHalation });
    expect(labAt(print(branchOn(6), CHART, usual, { part: ROW }), 192, 0)[0], id).toBeLessThan(45);
  }
});

test("a bright sky does not turn pink", () => {
  expect(rednessAt(sceneOf("2.5"), 192)).toBeLessThan(1);
});

test.each([
  ["red", [8, 0.1, 0.05]],
  ["pale red", [16, 0.35, 0.25]],
  ["amber", [10, 2.5, 0.1]],
  ["green", [0.1, 8, 0.4]],
  ["blue", [0.1, 0.4, 8]],
])("a camera's frame shows over half of the glow of %s neon", (_, neon) => {
  const raw = rednessAt(sceneOf(`abs(at.x * 384 - 192) < 2 ? float3(${neon}) : float3(0.02)`), 197);
  expect(raw).toBeGreaterThan(15);
  for (const encode of [(light) => 255 * toDisplay(light), toCode]) {
    const [tube, wall] = [neon, [0.02, 0.02, 0.02]].map((light) => light.map(encode));
    const frame = frameScene(CHART, (x) => (Math.abs(x - 191.5) < 2 ? tube : wall), look);
    expect(rednessAt(frame, 197) / raw).toBeGreaterThan(0.52);
  }
});

test("a red coat that a camera clipped in daylight barely glows", () => {
  const inCoat = (x, y) => Math.abs(x - 192) < 40 && Math.abs(y - 144) < 70;
  const frame = frameScene(CHART, (x, y) => (inCoat(x, y) ? [255, 40, 40] : [130, 130, 130]), look);
  expect(rednessAt(frame, 235)).toBeLessThan(5);
});
