import { expect, test } from "@playwright/test";
import { PNG } from "pngjs";

import { defaultLook } from "@/lib/model/look";
import { openSession } from "@/scripts/developer/session";
import { deltaE, lab, mean, patchLab, pixelAt, toLinear } from "@/tests/support/colour";
import { hasSamples, readSample, samplePath } from "@/tests/support/samples";

// The sample files in real light and with real faults, which are too large for Skia on the CPU.
test.skip(!hasSamples, "The sample files are absent");

const look = { ...defaultLook("daylight-200", 1), grain: 0 };

let session;
test.beforeAll(async () => void (session = await openSession()));
test.afterAll(() => session.close());

const decode = (bytes) => PNG.sync.read(Buffer.from(bytes));
const print = async (name, recipe = {}) =>
  decode(await session.develop(samplePath(name), { look, format: "png", ...recipe }));
const plain = (name, exposureEv = 0, recipe = {}) =>
  print(name, { plain: true, look: { ...look, exposureEv }, ...recipe });

const labAt = (picture, x, y) => lab(pixelAt(picture, x, y).map(toLinear));
const chromaOf = ([, a, b]) => Math.hypot(a, b);
const steps = (from, to, step) =>
  Array.from({ length: Math.ceil((to - from) / step) }, (_, index) => from + index * step);
const places = ({ width, height }, step, margin = 0) =>
  steps(margin, height - margin, step).flatMap((y) =>
    steps(margin, width - margin, step).map((x) => [x, y]),
  );

test("dim pictures come within 3.5 of the truth in lightness and in colour", async () => {
  const [lightness, colour] = [[], []];
  for (const name of ["face", "crowd", "tungsten"]) {
    const [picture, truth] = [
      await plain(`hard-light/dim-${name}.dng`),
      decode(readSample(`hard-light/dim-${name}-truth.png`)),
    ];
    const errors = places(truth, 3).map(([x, y]) =>
      labAt(picture, x, y).map((value, axis) => value - labAt(truth, x, y)[axis]),
    );
    lightness.push(Math.sqrt(mean(errors.map(([l]) => l * l))));
    colour.push(Math.sqrt(mean(errors.map((error) => chromaOf(error) ** 2))));
  }
  expect(mean(lightness)).toBeLessThan(2.8);
  expect(mean(colour)).toBeLessThan(3.3);
});

test("noisy blacks stay neutral at +3 EV", async () => {
  const picture = await plain("hard-light/noisy-blacks.dng", 3);
  expect(mean(places(picture, 5).map(([x, y]) => chromaOf(labAt(picture, x, y))))).toBeLessThan(
    1.5,
  );
});

test("a sky and skin keep their hue as they brighten to white", async () => {
  for (const name of ["sky", "skin"]) {
    const picture = await plain(`hard-light/${name}-ramp.dng`, -3);
    const tones = steps(1, picture.width, 2).map((x) => patchLab(picture, x, 48, 1));
    const hueOf = ([, a, b]) => (Math.atan2(b, a) * 180) / Math.PI;
    const own = hueOf(patchLab(picture, 60, 48, 40));
    for (const [index, tone] of tones.entries()) {
      if (chromaOf(tone) > 5) expect(Math.abs(hueOf(tone) - own), name).toBeLessThan(10);
      expect(deltaE(tone, tones[Math.max(index - 1, 0)]), name).toBeLessThan(3);
    }
  }
});

test("a backlit RAW prints as its frame does", async () => {
  const frame = "hard-light/backlit-frame.jpg";
  const [seen, saved] = [
    await print(frame),
    await print("hard-light/backlit.dng", { frame: samplePath(frame) }),
  ];
  const errors = places(seen, 8, 4)
    .map(([x, y]) => deltaE(patchLab(seen, x, y, 3), patchLab(saved, x, y, 3)))
    .sort((a, b) => a - b);
  expect(mean(errors)).toBeLessThan(1.5);
  expect(errors[Math.floor(0.95 * errors.length)]).toBeLessThan(3.5);
});

test("each quirk gives its right result", async () => {
  const quirk = (name, recipe) => plain(`quirks/${name}`, 0, recipe);
  for (const recipe of [{}, { kelvin: 5500 }]) {
    const wall = patchLab(await quirk("swapped-illuminants.dng", recipe), 144, 192, 20);
    expect(deltaE(wall, lab([137, 136, 132].map(toLinear)))).toBeLessThan(recipe.kelvin ? 5 : 1);
  }
  for (const name of ["listed-hot-pixels.dng", "constant-dead-pixels.dng"]) {
    expect(new Set(new Uint32Array((await quirk(name)).data.buffer)).size, name).toBe(1);
  }
  const chart = await plain("charts/iphone-bayer.dng");
  for (const [name, left, top] of [
    ["short-byte-count.dng", 0, 0],
    ["crop-of-zeros.dng", 0, 0],
    ["user-crop.dng", 96, 72],
  ]) {
    const picture = await quirk(name);
    expect([picture.width, picture.height], name).toEqual([384 - 2 * left, 288 - 2 * top]);
    expect(
      deltaE(patchLab(picture, 160 - left, 150 - top, 4), patchLab(chart, 160, 150, 4)),
      name,
    ).toBeLessThan(2);
  }
  const dots = await quirk("barrel-distortion.dng");
  for (const [x, y] of [
    [64, 32],
    [704, 32],
    [384, 288],
    [704, 544],
  ]) {
    expect(deltaE(patchLab(dots, x, y, 4), patchLab(dots, 384, 288, 4))).toBeLessThan(2);
  }
  for (const [name, size] of [
    ["no-end-marker.jpg", [600, 400]],
    ["no-end-marker-with-clip.jpg", [600, 400]],
    ["rotated.webp", [640, 480]],
  ]) {
    const { width, height } = await quirk(name);
    expect([width, height], name).toEqual(size);
  }
});
