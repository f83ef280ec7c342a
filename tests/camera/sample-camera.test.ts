import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { createSampleCamera } from "@/lib/camera/sample/sample-camera";
import { fromDisplay } from "@/lib/develop/scene/display-curve";
import { transform } from "@/lib/model/matrix";
import { parseDng } from "@/lib/raw/parse-dng";
import { unpackRegion } from "@/lib/raw/unpack-region";
import { CONTROLS } from "@/tests/support/camera-controls";
import { mean } from "@/tests/support/colour";
import { loadSkia } from "@/tests/support/skia";

const skia = await loadSkia();
/** Evenly lit spots in the back camera's picture. */
const SPOTS = { sky: [460, 330], vase: [350, 1000], wall: [1150, 700], dress: [690, 1030] };
const PATCH = 16;

beforeEach(() => void vi.useFakeTimers({ toFake: ["setInterval", "clearInterval"] }));
afterEach(() => void vi.useRealTimers());

async function running(options?) {
  const camera = createSampleCamera(skia, options);
  const frames = [];
  await camera.start((frame) => frames.push(frame));
  const nextFrame = (change = {}) => {
    camera.setControls({ ...CONTROLS, ...change });
    vi.advanceTimersToNextTimer();
    return frames.at(-1);
  };
  return { camera, frames, nextFrame };
}

function lightInImage(image, [x, y]) {
  const pixels = image.readPixels(x, y, {
    width: PATCH,
    height: PATCH,
    colorType: 4,
    alphaType: 2,
  });
  const sums = [0, 0, 0, 0];
  pixels.forEach((code, i) => (sums[i % 4] += fromDisplay(code / 255) / PATCH ** 2));
  return sums.slice(0, 3);
}

function lightInDng(bytes, [x, y]) {
  const dng = parseDng(bytes);
  const sideways = { x: y, y: dng.stored.height - x - PATCH, width: PATCH, height: PATCH };
  const sums = [0, 0, 0];
  unpackRegion(bytes, dng, sideways).data.forEach((sample, i) => {
    const channel = dng.cfa[(Math.floor(i / PATCH) % 2) * 2 + (i % 2)];
    const level = (sample - dng.black.pattern[0]) / (dng.white[0] - dng.black.pattern[0]);
    sums[channel] += (level * (channel === 1 ? 2 : 4)) / PATCH ** 2;
  });
  const { neutral, toSrgb } = dng.colour(null);
  return transform(
    toSrgb,
    sums.map((sum, channel) => (sum / neutral[channel]) * 2 ** dng.baselineEv),
  );
}

function expectSameLight(actual, expected, gain) {
  const tolerance = 0.03 * Math.max(...expected);
  actual.forEach((value, i) =>
    expect(Math.abs(value / gain - expected[i])).toBeLessThan(tolerance),
  );
}

test("delivers thirty 3:4 frames a second from one image until it is stopped", async () => {
  const { camera, frames } = await running();
  vi.advanceTimersByTime(1000);
  expect(camera.state.getState().status).toBe("running");
  await camera.stop();
  vi.advanceTimersByTime(1000);

  expect(frames).toHaveLength(30);
  expect(new Set(frames.map((frame) => frame.image)).size).toBe(1);
  expect(frames[0].image.width() / frames[0].image.height()).toBe(3 / 4);
});

test("the last of overlapping starts and stops wins", async () => {
  const camera = createSampleCamera(skia);
  const [first, second] = [vi.fn(), vi.fn()];
  await Promise.all([camera.start(first), camera.stop()]);
  expect([camera.state.getState().status, vi.getTimerCount()]).toEqual(["stopped", 0]);

  await Promise.all([camera.start(first), camera.stop(), camera.start(second)]);
  vi.advanceTimersByTime(100);
  expect([first.mock.calls.length, second.mock.calls.length]).toEqual([0, 3]);
});

test.each([
  { rawUnderEv: 0, kelvin: 5500, exposureEv: 0 },
  { rawUnderEv: 2, kelvin: 3200, exposureEv: -1 },
])("the sideways DNG has the frame's colours without its tone mapping: %o", async (given) => {
  const { exposureEv, ...options } = given;
  const { camera, nextFrame } = await running(options);
  const { image } = nextFrame({ exposureEv });
  const shot = await camera.capture({ raw: true });
  const dng = parseDng(shot.content.bytes);

  expect(shot).toMatchObject({ format: "dng", sensorEv: exposureEv, mirrored: false });
  expect(dng).toMatchObject({ orientation: 6, stored: { width: 1600, height: 1200 } });
  expect(dng.colour(null).balance.kelvin / options.kelvin).toBeCloseTo(1, 2);
  const lifts = Object.values(SPOTS).map((spot) => {
    const [raw, shown] = [lightInDng(shot.content.bytes, spot), lightInImage(image, spot)];
    expectSameLight(raw, shown, raw[1] / shown[1]);
    return Math.log2(shown[1] / raw[1]) - options.rawUnderEv;
  });
  const [sky, , wall] = lifts;
  expect(sky).toBeLessThan(0);
  expect(wall).toBeGreaterThan(0.5);
  expect(Math.max(...lifts.map(Math.abs))).toBeLessThan(1.5);
});

test("in dim light each sample has photon noise of its own, which grows with its level", async () => {
  const take = async (light) => {
    const { bytes } = (await (await running({ light })).camera.capture({ raw: true })).content;
    const dng = parseDng(bytes);
    /** The level of a patch's reds, and their noise, from the differences between neighbours. */
    return ([x, y]) => {
      const { data } = unpackRegion(bytes, dng, { x: y, y: 1200 - x, width: 32, height: 32 });
      const reds = [...data.keys()].filter((i) => i % 2 === 0 && i % 64 < 30);
      const level = mean(reds.map((i) => data[i])) - dng.black.pattern[0];
      return { level, noise: Math.sqrt(mean(reds.map((i) => (data[i] - data[i + 2]) ** 2)) / 2) };
    };
  };
  const [bright, dim] = [await take("bright"), await take("dim")];
  const [sky, wall] = [dim(SPOTS.sky), dim(SPOTS.wall)];
  expect(sky.noise).toBeGreaterThan(2 * bright(SPOTS.sky).noise);
  expect(sky.noise).toBeGreaterThan(1.5 * wall.noise);
  expect(sky.level / sky.noise).toBeGreaterThan(2 * (wall.level / wall.noise));
});

test("the telephoto shows the middle of the scene with all of its own pixels", async () => {
  const { camera, nextFrame } = await running();
  const wide = lightInImage(nextFrame().image, SPOTS.dress);
  const frame = nextFrame({ zoom: 2.2 });
  const close = lightInImage(frame.image, [2 * SPOTS.dress[0] - 592, 2 * SPOTS.dress[1] - 792]);
  expectSameLight(close, wide, close[1] / wide[1]);
  expect([frame.sensorZoom, frame.image.width()]).toEqual([2, 1200]);
  expect((await camera.capture({ raw: false })).sensorZoom).toBe(2);
});

test("the flash lights the middle of the file and not the frame, on the back camera only", async () => {
  const { camera, nextFrame } = await running({ rawUnderEv: 0 });
  const { image } = nextFrame();
  const unlit = await camera.capture({ raw: true });
  expect(nextFrame({ flash: true }).image).toBe(image);
  const lit = await camera.capture({ raw: true });
  const gain = (spot) =>
    lightInDng(lit.content.bytes, spot)[1] / lightInDng(unlit.content.bytes, spot)[1];
  expect([unlit.flashFired, lit.flashFired]).toEqual([false, true]);
  expect(gain(SPOTS.dress)).toBeGreaterThan(1.3);
  expect(gain([60, 330])).toBeLessThan(0.5);

  nextFrame({ flash: true, facing: "front" });
  expect((await camera.capture({ raw: false })).flashFired).toBe(false);
});

test("exposure bias is in the frame's pixels, and a small zoom is left to the crop", async () => {
  const { nextFrame } = await running();
  const before = lightInImage(nextFrame().image, SPOTS.vase);
  const frame = nextFrame({ exposureEv: 1, zoom: 1.2 });

  expect(frame).toMatchObject({ sensorEv: 1, sensorZoom: 1 });
  expectSameLight(lightInImage(frame.image, SPOTS.vase), before, 2);
});

test("the front camera shows another view, mirrored, and its JPEG matches it", async () => {
  const { camera, nextFrame } = await running();
  const back = lightInImage(nextFrame().image, SPOTS.vase);
  const frame = nextFrame({ facing: "front" });
  const front = lightInImage(frame.image, SPOTS.vase);
  const shot = await camera.capture({ raw: false });
  const still = skia.Image.MakeImageFromEncoded(skia.Data.fromBytes(shot.content.bytes));

  expect([frame.orientation, shot.mirrored, shot.format]).toEqual([2, true, "jpeg"]);
  expect([back[2] > back[0], front[2] > front[0]]).toEqual([true, false]);
  expectSameLight(lightInImage(still, SPOTS.vase), front, 1);
});
