import { describe, expect, test } from "vitest";

import { STOCK_IDS, STOCKS } from "@/constants/stocks";
import { toDisplay } from "@/lib/develop/scene/display-curve";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { writeDng } from "@/lib/raw/write-dng";

import { bare, channel, correlation, flat, grey, print } from "./print";
import { encode, pixelsOf } from "../develop/support";
import { mean } from "../support/colour";
import { develop } from "../support/darkroom";

/** A strip of a 12-megapixel frame. */
const STRIP = { width: 4032, height: 8 };
/** Odd, so that the edges fall at every phase of the sensor's grid and of any other. */
const PERIOD = 251;
const STEP_AT = 125;
const lightAt = (x) => (x % PERIOD < STEP_AT ? 0.09 : 0.36);

const FILES = {
  dng: writeDng({
    ...STRIP,
    rgb: new Float32Array(STRIP.width * STRIP.height * 3).map((_, at) =>
      lightAt(Math.floor(at / 3) % STRIP.width),
    ),
    light: DAYLIGHT.balancedFor,
    baselineEv: 0,
    orientation: 1,
  }),
  png: await encode(
    pixelsOf(STRIP.width, STRIP.height, (x) => Array(3).fill(255 * toDisplay(lightAt(x)))),
  ),
};

/** Where a rising series first reaches a value. */
function crossing(values, level) {
  const after = values.findIndex((value) => value >= level);
  return after - (values[after] - level) / (values[after] - values[after - 1]);
}

/** The mean 10–90% rise of the strip's edges in pixels, and their overshoot as a share of the step. */
async function measureEdges(file, id) {
  const row = channel(await develop(file, { look: bare(id) }), 1).slice(4 * STRIP.width);
  const edges = Array.from({ length: 15 }, (_, edge) => {
    const codes = row.slice(edge * PERIOD + STEP_AT - 60, edge * PERIOD + STEP_AT + 60);
    const shares = codes.map((code) => (code - codes[0]) / (codes.at(-1) - codes[0]));
    return [crossing(shares, 0.9) - crossing(shares, 0.1), Math.max(...shares) - 1];
  });
  return {
    rise: mean(edges.map(([rise]) => rise)),
    overshoot: mean(edges.map(([, over]) => over)),
  };
}

/** The full width of the grain's autocorrelation at half its height, in pixels. */
function grainWidth(id) {
  const look = bare(id, { grain: STOCKS[id].defaultGrain });
  const part = { x: 0, y: 0, width: 512, height: 256 };
  const codes = channel(print(flat(grey(0)), { width: 4032, height: 3024 }, look, { part }), 1);
  const unlikeness = [0, 1, 2, 3].map(
    (lag) => 1 - correlation(codes.slice(lag), codes.slice(0, codes.length - lag)),
  );
  return 2 * crossing(unlikeness, 0.5);
}

describe.each(["dng", "png"])("an edge in a 12-megapixel %s", (format) => {
  const edges = {};
  const edgeOn = async (id) => (edges[id] ??= await measureEdges(FILES[format], id));

  test.each(STOCK_IDS)("is wider than %s's grain, but not blurred or outlined", async (id) => {
    const { rise, overshoot } = await edgeOn(id);
    expect(rise).toBeGreaterThan(Math.max(1.55, grainWidth(id)));
    expect(rise).toBeLessThan(4.5);
    expect(overshoot).toBeGreaterThan(0.005);
    expect(overshoot).toBeLessThan(0.08);
  });

  test("is sharpest on slide film, and softest on the two black-and-white stocks", async () => {
    for (const id of STOCK_IDS) await edgeOn(id);
    const order = STOCK_IDS.toSorted((a, b) => edges[a].rise - edges[b].rise);
    expect([order[0], ...order.slice(4)]).toEqual(["slide-100", "mono-400", "mono-3200"]);
  });
});

test.each(["slide-100", "mono-400"])(
  "even an edge from black to white is soft on %s",
  async (id) => {
    const file = await encode(
      pixelsOf(STRIP.width, STRIP.height, (x) => Array(3).fill(x % PERIOD < STEP_AT ? 0 : 255)),
    );
    expect((await measureEdges(file, id)).rise).toBeGreaterThan(1.5);
  },
);
