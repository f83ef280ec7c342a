import { expect, test } from "vitest";

import { STOCK_IDS, STOCKS } from "@/constants/stocks";

import {
  bare,
  channel,
  codeOf,
  correlation,
  deviation,
  flat,
  grey,
  print,
  sceneOf,
  shrink,
} from "./print";
import { mean } from "../support/colour";

const VIEWFINDER = { width: 480, height: 640 };
const FULL_SIZE = { width: 3024, height: 4032 };
const CORNER = { x: 0, y: 0, width: 128, height: 128 };

function grainy(id, frame, { stops = 0, part = CORNER, ...changes } = {}) {
  const look = bare(id, { grain: STOCKS[id].defaultGrain, ...changes });
  return print(flat(grey(stops)), frame, look, { part });
}
const greens = (...what) => channel(grainy(...what), 1);

test.each(STOCK_IDS)("%s's grain leaves mean brightness alone", (id) => {
  for (const stops of [-3, 0, 2]) {
    const shift = mean(greens(id, VIEWFINDER, { stops })) - codeOf(grey(stops), bare(id))[1];
    expect(Math.abs(shift)).toBeLessThan(0.7);
  }
});

test.each(["mono-400", "mono-3200"])("%s's full-size grit leaves mean brightness alone", (id) => {
  const part = { x: 0, y: 0, width: 256, height: 256 };
  for (const stops of [-4, -2, 0, 1, 2, 4]) {
    const shift = mean(greens(id, FULL_SIZE, { stops, part })) - codeOf(grey(stops), bare(id))[1];
    expect(Math.abs(shift), `at ${stops}`).toBeLessThan(1.5);
  }
});

test("silver grain is light specks in shadows and dark specks in highlights", () => {
  const skewAt = (stops) => {
    const codes = greens("mono-3200", FULL_SIZE, { stops });
    const [centre, spread] = [mean(codes), deviation(codes)];
    return mean(codes.map((code) => ((code - centre) / spread) ** 3));
  };
  expect(skewAt(-2)).toBeGreaterThan(0.8);
  expect(skewAt(2)).toBeLessThan(-0.8);
});

test("mono-3200's grit makes a soft edge ragged", () => {
  const edge = sceneOf("0.18 * exp2(clamp(at.x * 4032 - 16, -2, 2) / 2)");
  const part = { x: 0, y: 0, width: 32, height: 256 };
  const look = bare("mono-3200", { grain: STOCKS["mono-3200"].defaultGrain });
  const codes = channel(print(edge, FULL_SIZE, look, { part }), 1);
  const middle = codeOf(grey(0), bare("mono-3200"))[1];
  const places = Array.from(
    { length: 256 },
    (_, y) => codes.slice(32 * y + 13, 32 * y + 19).filter((code) => code < middle).length,
  );
  expect(deviation(places)).toBeGreaterThan(0.7);
});

test("grain peaks in the mid-tones and is nearly gone in black and white", () => {
  const at = (stops) => deviation(greens("mono-3200", VIEWFINDER, { stops }));
  expect(at(0)).toBeGreaterThan(Math.max(at(-2), at(1)));
  expect(at(-7)).toBeLessThan(at(0) / 4);
  expect(at(4)).toBeLessThan(at(0) / 10);
});

test.each([{ width: 384, height: 288 }, VIEWFINDER, FULL_SIZE])(
  "mono-3200's grain is plain to see at $width×$height, and far above mono-400's",
  (frame) => {
    const heavy = deviation(greens("mono-3200", frame));
    expect(heavy).toBeGreaterThan(7);
    expect(heavy / deviation(greens("mono-400", frame))).toBeGreaterThan(1.7);
  },
);

test("grain area grows with speed: 3200 looks as 400 does when enlarged √8 times", () => {
  const enlarged = { width: 480 * Math.sqrt(8), height: 640 * Math.sqrt(8) };
  expect(
    correlation(greens("mono-3200", VIEWFINDER), greens("mono-400", enlarged)),
  ).toBeGreaterThan(0.98);
});

test.each(["daylight-200", "mono-400", "mono-3200"])(
  "%s's full-size grain, scaled down, is the preview's",
  (id) => {
    const part = (side) => ({ x: 0, y: 0, width: side, height: side });
    const preview = greens(id, { width: 504, height: 672 }, { grain: 80, part: part(64) });
    const scaled = channel(shrink(grainy(id, FULL_SIZE, { grain: 80, part: part(384) }), 6), 1);
    expect(correlation(preview, scaled)).toBeGreaterThan(0.7);
    expect(deviation(preview) / deviation(scaled)).toBeGreaterThan(0.85);
    expect(deviation(preview) / deviation(scaled)).toBeLessThan(1.15);
  },
);

test("each seed has its own grain", () => {
  const [one, two] = [1, 2].map((leakSeed) => greens("mono-400", VIEWFINDER, { leakSeed }));
  expect(Math.abs(correlation(one, two))).toBeLessThan(0.05);
});

test("grain is as strong in the far corner of a 48-megapixel print as in the near one", () => {
  const frame = { width: 8064, height: 6048 };
  const [near, far] = [0, 1].map((end) => {
    const part = { x: end * (8064 - 256), y: end * (6048 - 256), width: 256, height: 256 };
    return deviation(greens("mono-400", frame, { part }));
  });
  expect(far / near).toBeCloseTo(1, 1);
});

test("no patch of grain is a copy of another", () => {
  // The tile is 47 pixels wide here, so the search spans several repeats. Plain tiling gives 1.
  const [side, window] = [320, 96];
  const part = { x: 0, y: 0, width: side, height: side };
  const codes = greens("mono-400", VIEWFINDER, { grain: 100, part });
  const [centre, spread] = [mean(codes), deviation(codes)];
  const noise = Float32Array.from(codes, (code) => (code - centre) / spread);

  let strongest = 0;
  for (let down = 0; down <= side - window; down++) {
    for (let across = down < 3 ? 3 : 0; across <= side - window; across++) {
      let sum = 0;
      for (let y = 0; y < window; y += 2) {
        for (let x = 0; x < window; x += 2) {
          sum += noise[y * side + x] * noise[(y + down) * side + x + across];
        }
      }
      strongest = Math.max(strongest, sum / (window / 2) ** 2);
    }
  }
  expect(strongest).toBeLessThan(0.4);
});
