import { PNG } from "pngjs";
import { afterAll, beforeAll, describe, expect, test } from "vitest";

import { PAPERS } from "@/constants/print";
import { STOCK_IDS } from "@/constants/stocks";
import { defaultLook } from "@/lib/model/look";
import { toCode } from "@/tests/support/colour";
import { writeTestDng } from "@/tests/support/dng-writer";
import { sensorNoise } from "@/tests/support/sensor-noise";

import { openMesa } from "./mesa";

/** In ΔE76, where about 2.3 is just visible: on average, and at most in 999 pixels of 1000. */
const TOLERANCE = { mean: 0.5, rare: 4.5 };
/** Noise that is lifted this far rounds another way from pixel to pixel, but looks the same. */
const FOR_LIFTED_NOISE = { mean: 1.5, rare: 10 };

const SMALL = { width: 256, height: 192 };
/** As wide as a sensor, since 16 bits cannot count pixels past 2048. */
const WIDE = { width: 4032, height: 48 };
/** A phone's viewfinder, and the frames that it shows. */
const LIVE = { width: 960, height: 1280 };
const FRAME = { width: 640, height: 480 };

const COLOURS = [
  [1, 1, 1],
  [1, 0.55, 0.4],
  [1, 0.1, 0.08],
  [0.25, 1, 0.2],
  [0.2, 0.4, 1],
  [1, 0.9, 0.15],
];

/** A band of each colour, from 10 stops under white to 2 over it, crossed by fine lines. */
const ramps = ({ width, height }, gain = 1) => ({
  width,
  height,
  at(x, y) {
    const level = gain * 2 ** ((12 * x) / width - 10) * (x % 37 < 2 ? 0.3 : 1);
    return COLOURS[Math.floor((y * COLOURS.length) / height)].map((share) => share * level);
  },
});

function pngOf({ width, height, at }) {
  const png = new PNG({ width, height });
  for (let index = 0; index < width * height; index++) {
    const light = at(index % width, Math.floor(index / width));
    png.data.set([...light.map((value) => toCode(Math.min(value, 1))), 255], 4 * index);
  }
  return new Uint8Array(PNG.sync.write(png));
}

const PHONE = { bits: 12, blackRepeat: [2, 2], baselineEv: 1, shading: ["bayerMaps"] };
const PRO_RAW = { cfa: null, linearization: true, shading: [] };
const dngOf = (picture, features, faults) =>
  writeTestDng(picture, { ...PHONE, ...features }, faults).bytes;

const LOOK = defaultLook("daylight-200", 1);
const EFFECTS = { halation: 80, haze: 50, lightLeaks: 60, grain: 70, vignette: 60 };
const EDITS = { exposureEv: 3, fill: 60, balance: { kelvin: 3800, tint: 10 } };

const noisy = (size, longEdge) => ({
  file: dngOf(ramps(size, 0.3), {}, { sense: sensorNoise(1, 0.0004) }),
  longEdge,
  edited: FOR_LIFTED_NOISE,
});
const FILES = {
  "a Bayer DNG": () => ({ file: dngOf(ramps(SMALL)) }),
  "a noisy DNG as wide as a sensor": () => noisy(WIDE, WIDE.width),
  "a noisy DNG at half size": () => noisy(FRAME, 200),
  "a Bayer DNG at the screen's size": () => ({ file: dngOf(ramps(WIDE)), longEdge: 1440 }),
  "a ProRAW at the screen's size": () => ({ file: dngOf(ramps(WIDE), PRO_RAW), longEdge: 1440 }),
  "a ProRAW with a warp": () => ({
    file: dngOf(ramps(SMALL), { ...PRO_RAW, cosmeticOpcodes: true }),
  }),
  "a DNG with its frame": () => ({ file: dngOf(ramps(SMALL)), frame: pngOf(ramps(SMALL, 2)) }),
  "a finished picture": () => ({ file: pngOf(ramps(SMALL)) }),
};

// Mesa computes in 16 bits only with x86's half-float instructions.
describe.runIf(process.platform === "linux" && process.arch === "x64")("at 16 bits", () => {
  let mesa;
  beforeAll(async () => void (mesa = await openMesa()));
  afterAll(() => mesa.close());

  async function expectSame(what, job, tolerance = TOLERANCE) {
    const { tones, mean, rare } = await mesa.compare(what, { longEdge: SMALL.width, ...job });
    expect(tones, "Tones in the picture").toBeGreaterThan(100);
    expect(mean, "The mean difference").toBeLessThan(tolerance.mean);
    expect(rare, "The largest common difference").toBeLessThan(tolerance.rare);
  }

  test("a shader that keeps a place in `half` is caught, and the same in `float` is not", async () => {
    const stripes = (type) => ({
      sksl: `half4 main(float2 at) { ${type} x = at.x; return half4(half3(fract(x / 131)), 1); }`,
      size: WIDE,
    });
    await expect(expectSame("shader", stripes("half"))).rejects.toThrow("difference");
    await expectSame("shader", stripes("float"));
  });

  test.each(Object.keys(FILES))("%s develops the same, as shot and edited", async (name) => {
    const { edited, ...files } = FILES[name]();
    await expectSame("print", { ...files, look: LOOK });
    await expectSame("print", { ...files, look: { ...LOOK, ...EDITS } }, edited);
  });

  test.each(STOCK_IDS)("%s prints the same with every effect", async (stockId) => {
    const index = STOCK_IDS.indexOf(stockId);
    const paper = PAPERS[index % PAPERS.length];
    const look = { ...defaultLook(stockId, 1), ...EFFECTS, paper, mono: index === 1 };
    await expectSame("print", { file: dngOf(ramps(SMALL)), look });
  });

  test("a print as wide as a sensor keeps its grain, paper and vignette", async () => {
    const look = { ...LOOK, ...EFFECTS, paper: "matte" };
    await expectSame("print", { file: dngOf(ramps(WIDE)), look, longEdge: WIDE.width });
  });

  test("the Editor's preview is the same", async () => {
    const look = { ...LOOK, ...EFFECTS, ...EDITS };
    await expectSame("preview", { file: dngOf(ramps(SMALL)), look });
  });

  test.each([
    ["its default look", LOOK, {}],
    ["no effects", { ...LOOK, halation: 0, grain: 0 }, {}],
    [
      "coarse grain, lifted and rebalanced",
      defaultLook("mono-3200", 1),
      { gainEv: 2, balance: EDITS.balance },
    ],
    ["a look from the Editor", { ...LOOK, ...EFFECTS, paper: "warm" }, {}],
  ])("the viewfinder is the same with %s", async (_name, look, framing) => {
    await expectSame("viewfinder", { file: pngOf(ramps(FRAME)), look, framing, size: LIVE });
  });
});
