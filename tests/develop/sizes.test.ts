import { expect, test } from "vitest";

import { defaultLook } from "@/lib/model/look";
import { lab, mean, pixelAt, toCode, toLinear } from "@/tests/support/colour";
import {
  AS_SHOT,
  develop,
  losslessEncoder,
  nodeDarkroom,
  nodeParts,
  sourceOf,
} from "@/tests/support/darkroom";

import { dngOf, drawScene, encode, grey, largestDifference, pixelsOf, range } from "./support";

const row = (picture) =>
  range(picture.width).map((x) => pixelAt(picture, x, picture.height >> 1)[1]);

test.each([
  [1, null],
  [3, 3000],
  [6, null],
  [7, 3000],
  [8, 1440],
  [2, 500],
])("tiles join without seams in orientation %i at long edge %s", async (orientation, longEdge) => {
  const wave = (x) => grey(0.3 + 0.2 * Math.sin(x / 9));
  const picture = await develop(dngOf(4500, 9, wave, { orientation }), { longEdge });
  const scale = 4500 / picture.width;
  // What a box filter leaves of the wave.
  const depth = 0.2 * (Math.sin(scale / 18) / (scale / 18));
  const wanted = pixelsOf(picture.width, picture.height, (x) =>
    grey(toCode(0.3 + depth * Math.sin(((x + 0.5) * scale - 0.5) / 9))),
  );
  const inner = (pixels) => ({ data: row(pixels).slice(2, -2) });
  expect(picture.width).toBe(longEdge ?? 4500);
  expect(largestDifference(inner(picture), inner(wanted))).toBeLessThanOrEqual(3);
});

test("no texture or surface is larger than a phone's limit of 4096", async () => {
  const parts = await nodeParts();
  const sides = [];
  const Image = Object.create(parts.skia.Image);
  Image.MakeImage = (info, ...rest) => {
    sides.push(info.width, info.height);
    return parts.skia.Image.MakeImage(info, ...rest);
  };
  const darkroom = await nodeDarkroom({
    skia: { ...parts.skia, Image },
    makeEncoder: losslessEncoder,
  });
  for (const cfa of [[0, 1, 1, 2], null]) {
    const bytes = dngOf(9000, 4, () => grey(0.2), { cfa });
    const negative = await darkroom.open(sourceOf(bytes), AS_SHOT);
    expect(await negative.print(defaultLook("slide-100", 1), null)).toMatchObject({ width: 9000 });
  }
  expect(Math.max(...sides)).toBeLessThanOrEqual(2100);
});

test.each([1440, 300])("fine lines average in linear light, with no moiré, at %i", async (edge) => {
  const lines = (x) => grey(0.35 + 0.3 * Math.sin(x * 2.1));
  const picture = await develop(dngOf(4200, 30, lines, { cfa: null }), { longEdge: edge });
  const light = row(picture).slice(2, -2).map(toLinear);
  expect(mean(light)).toBeCloseTo(0.35, 2);
  expect(Math.max(...light) - Math.min(...light)).toBeLessThan(0.06);
});

test("a large picture shrinks to a single pixel of its mean light", async () => {
  const wave = (x) => grey(0.3 + 0.2 * Math.cos((x * Math.PI) / 1400));
  const picture = await develop(dngOf(1400, 4, wave), { longEdge: 1 });
  expect(picture).toMatchObject({ width: 1, height: 1 });
  expect(toLinear(picture.data[1])).toBeCloseTo(0.3, 1);
});

test("a twig against a blown sky is still there in a small picture", async () => {
  const twig = await encode(pixelsOf(64, 8, (x) => grey(x >= 32 && x < 35 ? 0 : 255)));
  expect(Math.min(...row(await develop(twig, { longEdge: 16 })))).toBeLessThan(245);
});

test("shadows lifted three stops show no bands, in a print or a preview", async () => {
  const shadow = (x) => [1.2, 1, 0.8].map((tint) => tint * (0.0005 + x * 0.00004));
  const bytes = dngOf(400, 4, shadow);
  const wanted = pixelsOf(400, 4, (x) => shadow(x).map((light) => toCode(8 * light)));
  expect(largestDifference(await develop(bytes, { gainEv: 3 }), wanted)).toBeLessThanOrEqual(1);

  const negative = await (await nodeDarkroom()).open(sourceOf(bytes), AS_SHOT);
  const preview = await negative.preview(400);
  negative.dispose();
  const lifted = await drawScene(
    preview.scene(defaultLook("daylight-200", 1)),
    { width: 400, height: 4 },
    3,
  );
  expect(largestDifference(lifted, wanted)).toBeLessThanOrEqual(1);
});

test("a preview shows tungsten film the balance that its print has", async () => {
  const bytes = dngOf(8, 8, () => grey(0.18), { illuminants: ["A", "D65"] });
  const preview = await (await (await nodeDarkroom()).open(sourceOf(bytes), AS_SHOT)).preview(8);
  const blueOn = async (stockId) => {
    const picture = await drawScene(preview.scene(defaultLook(stockId, 1)), {
      width: 8,
      height: 8,
    });
    return -lab(pixelAt(picture, 4, 4).map(toLinear))[2];
  };
  expect(Math.abs(await blueOn("daylight-200"))).toBeLessThan(1);
  expect(await blueOn("tungsten-500")).toBeGreaterThan(4);
});

test("a full-size print scaled down matches a small one", async () => {
  const scene = (x, y) =>
    Math.hypot(x - 100, y - 24) < 8 ? grey(40) : [0.02 + x / 900, 0.1, 0.02 + y / 200];
  const bytes = dngOf(240, 48, scene);
  const look = {
    ...defaultLook("tungsten-500", 3),
    grain: 0,
    haze: 40,
    lightLeaks: 50,
    vignette: 50,
  };
  const [full, small] = [
    await develop(bytes, { look }),
    await develop(bytes, { look, longEdge: 80 }),
  ];
  const differences = range(80 * 16).flatMap((index) => {
    const [x, y] = [index % 80, Math.floor(index / 80)];
    const block = range(9).map((i) => pixelAt(full, 3 * x + (i % 3), 3 * y + Math.floor(i / 3)));
    return pixelAt(small, x, y).map((code, i) => Math.abs(code - mean(block.map((p) => p[i]))));
  });
  expect(mean(differences)).toBeLessThan(1.5);
});

test("a preview follows fill and balance as the print does", async () => {
  const bytes = dngOf(64, 48, (x, y) => (x < 32 ? [0.03, 0.02, 0.015] : grey(0.4 + y / 100)), {
    illuminants: ["A", "D65"],
  });
  const change = { fill: 70, balance: { kelvin: 4200, tint: 12 } };
  const preview = await (await (await nodeDarkroom()).open(sourceOf(bytes), AS_SHOT)).preview(64);
  const live = await drawScene(
    preview.scene({ ...defaultLook("daylight-200", 1), ...change }),
    preview,
  );
  expect(largestDifference(live, await develop(bytes, change))).toBeLessThanOrEqual(2);
});

test("a part of a print is those pixels of the whole", async () => {
  const bytes = dngOf(1700, 12, (x, y) => grey(0.2 + 0.1 * Math.sin(x * y)), { orientation: 6 });
  const negative = await (
    await nodeDarkroom({ makeEncoder: losslessEncoder })
  ).open(sourceOf(bytes), AS_SHOT);
  const look = { ...defaultLook("mono-400", 1), vignette: 40 };
  const [whole, part] = [
    await negative.print(look, null),
    await negative.print(look, null, { part: { x: 1001, y: 3, width: 40, height: 6 } }),
  ];
  const wanted = pixelsOf(40, 6, (x, y) =>
    pixelAt({ ...whole, data: whole.bytes }, 1001 + x, 3 + y),
  );
  expect(largestDifference({ data: part.bytes }, wanted)).toBeLessThanOrEqual(1);
});
